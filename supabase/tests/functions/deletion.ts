import {
  type DeleteAccountRequest,
  deletionPreviewReply,
  toDeleteAccountRequest,
} from '@kelpling/rules';
import {callFunction, makeGroup, rpc, sql, type TestAccount} from '../support';
import {makeClassroom} from './classroom';

export const SUCCESS = {status: 200, body: {}};

/** Sends the plain request that the website sends. */
export function requestDeletion(user: TestAccount, confirm = 'DELETE') {
  return callFunction(user, 'delete-account', {confirm});
}

export async function fetchPreview(user: TestAccount) {
  return deletionPreviewReply.parse(await rpc(user, 'deletion_preview'));
}

/** Builds the request that the app sends for the current preview. */
export async function createConfirmedRequest(user: TestAccount): Promise<DeleteAccountRequest> {
  return toDeleteAccountRequest(await fetchPreview(user));
}

/** A classroom whose educator has a row in every table that refers to users. */
export async function makeFullClassroom() {
  const classroom = await makeClassroom();
  const {educator, colleague} = classroom;
  await rpc(educator, 'accept_rules');
  const leftGroup = await makeGroup(colleague, {visibility: 'public', members: [educator]});
  await rpc(educator, 'leave_group', {group_id: leftGroup.id});
  await sql`
    insert into public.user_blocks (blocker_id, blocked_id)
    values (${educator.id}, ${colleague.id}), (${colleague.id}, ${educator.id})`;
  await sql`
    insert into public.reports (reporter_id, user_id, reason, decision)
    values (${educator.id}, ${colleague.id}, 'name', 'dismiss'),
      (${colleague.id}, ${educator.id}, 'false_actions', 'dismiss')`;
  await sql`
    insert into public.moderation_notices (user_id, kind)
    values (${educator.id}, enum_first(null::public.notice_kind))`;
  return classroom;
}
