import {
  blockListReply,
  profileReply,
  type Report,
  type ReportDecision,
  reportedLogsReply,
  reportQueueReply,
  type ReportReason,
  restrictedTargetsReply,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import {callDatabase} from './calls';
import type {Client} from './clients';

export type ReportSubject = {userRef: string} | {groupId: string};

export const fetchBlocks = (client: Client) =>
  callDatabase(client, 'my_blocks', {}, blockListReply);

export const setUserBlocked = (client: Client, userRef: string, isBlocked: boolean) =>
  callDatabase(client, isBlocked ? 'block_user' : 'unblock_user', {user_ref: userRef}, z.unknown());

export const sendReport = (client: Client, subject: ReportSubject, reason: ReportReason) =>
  'userRef' in subject
    ? callDatabase(client, 'report_user', {user_ref: subject.userRef, reason}, z.unknown())
    : callDatabase(client, 'report_group', {group_id: subject.groupId, reason}, z.unknown());

export const acknowledgeNotice = (client: Client, noticeId: string) =>
  callDatabase(client, 'acknowledge_notice', {notice_id: noticeId}, profileReply);

export const fetchReportCount = (client: Client) =>
  callDatabase(client, 'report_queue_count', {}, z.number());

export const fetchReportQueue = (client: Client) =>
  callDatabase(client, 'report_queue', {}, reportQueueReply);

export const fetchReportedLogs = (client: Client, reportId: string) =>
  callDatabase(client, 'reported_logs', {report_id: reportId}, reportedLogsReply);

export const fetchRestrictedTargets = (client: Client) =>
  callDatabase(client, 'restricted_targets', {}, restrictedTargetsReply);

export function decideReport(client: Client, report: Report, decision: ReportDecision) {
  const parameters = {report_id: report.id, decision, seen_name: report.name};
  return callDatabase(client, 'decide_report', parameters, z.unknown());
}

export const liftRestriction = (client: Client, targetId: string) =>
  callDatabase(client, 'lift_restriction', {target_id: targetId}, z.unknown());
