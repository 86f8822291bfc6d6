import {memberPageReply, type ReportReason} from '@kelpling/rules';
import {rpc} from './calls';
import {sql} from './project';
import type {TestAccount} from './users';

interface Entity {
  id: string;
}

/** The row of `subject` in the group's member list, as `viewer` receives it. */
export async function fetchMember(viewer: TestAccount, group: Entity, subject: Entity) {
  const {items} = memberPageReply.parse(await rpc(viewer, 'group_members', {group_id: group.id}));
  return items.find(member => member.userId === subject.id);
}

/** The `userRef` that `viewer` would receive for `subject` on the global board. */
export async function fetchUserRef(viewer: Entity, subject: Entity) {
  const [row] = await sql<{user_ref: string}[]>`
    select user_ref from private.get_personas(${viewer.id}, 'public') where user_id = ${subject.id}`;
  return row?.user_ref;
}

export async function fetchNewestReportId(target: Entity) {
  const [row] = await sql<Entity[]>`
    select id from public.reports where target_id = ${target.id} order by created_at desc`;
  return row?.id;
}

/** Returns the report's id. */
export async function reportUser(reporter: TestAccount, subject: Entity, reason: ReportReason) {
  await rpc(reporter, 'report_user', {user_ref: await fetchUserRef(reporter, subject), reason});
  return fetchNewestReportId(subject);
}
