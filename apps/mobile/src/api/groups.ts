import {
  activityPageReply,
  type Day,
  type Group,
  groupListReply,
  groupReply,
  groupSummaryReply,
  invitePreviewReply,
  inviteReply,
  type JoinGroupRequest,
  memberPageReply,
  normalizeSingleLine,
  type SaveGroupRequest,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import {callDatabase, callFunction} from './calls';
import type {Client} from './clients';

export const fetchMyGroups = (client: Client) =>
  callDatabase(client, 'my_groups', {}, groupListReply);

export const findGroups = (client: Client, query: string) =>
  callDatabase(client, 'find_groups', {query: normalizeSingleLine(query)}, groupListReply);

export const fetchMemberPage = (client: Client, groupId: string, after: string | null) =>
  callDatabase(client, 'group_members', {group_id: groupId, after}, memberPageReply);

export const fetchActivityPage = (client: Client, groupId: string, after: string | null) =>
  callDatabase(client, 'group_activity', {group_id: groupId, after}, activityPageReply);

export const previewInvite = (client: Client, code: string) =>
  callDatabase(client, 'preview_invite', {code}, invitePreviewReply);

export const fetchGroupSummary = (client: Client, groupId: string, today: Day) =>
  callDatabase(client, 'group_summary', {group_id: groupId, today}, groupSummaryReply);

export const createInvite = (client: Client, groupId: string, requestId: string) =>
  callFunction(client, 'create-invite', {groupId, requestId}, inviteReply);

export const saveGroup = (client: Client, request: SaveGroupRequest) =>
  callFunction(client, 'save-group', request, groupReply);

export const joinGroup = (client: Client, request: JoinGroupRequest) =>
  callFunction(client, 'join-group', request, groupReply);

export const leaveGroup = (client: Client, {id, succession}: Group) =>
  callDatabase(client, 'leave_group', {group_id: id, seen_succession: succession}, z.unknown());

export const removeMember = (client: Client, groupId: string, memberId: string) =>
  callDatabase(client, 'remove_member', {group_id: groupId, member_id: memberId}, z.unknown());
