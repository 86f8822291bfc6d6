import {makeAccount, makeGroup, makeUser, rpc, sql} from '../../support';
import {fetchUserRef, reportUser} from '../../support/safety';
import type {WriteCases} from '../types';

let staff, reporter;

beforeAll(async () => {
  [staff, reporter] = await Promise.all([makeUser({role: 'reviewer'}), makeUser()]);
});
afterAll(() => sql`delete from public.reports where reporter_id = ${reporter.id}`);

/** The write's state is everything that moderation stores about `subject`. */
const createWrite = (subject, caller, name, args) => ({
  send: () => rpc(caller, name, args),
  readState: () => sql`
    select display_name, is_off_boards,
      array(select r::text from public.reports r where reporter_id = ${reporter.id} order by 1) as reports,
      array(select b::text from public.user_blocks b where blocked_id = u.id) as blocks,
      array(select n::text from public.moderation_notices n where user_id = u.id order by 1) as notices
    from public.users u
    where id = ${subject.id}`,
});

async function arrangeUserWrite(name, args = {}) {
  const subject = await makeUser();
  const userRef = await fetchUserRef(reporter, subject);
  return {userRef, ...createWrite(subject, reporter, name, {user_ref: userRef, ...args})};
}

async function arrangeDecision(decision) {
  const subject = await makeUser();
  const reportId = await reportUser(reporter, subject, 'name');
  const args = {report_id: reportId, decision, seen_name: subject.displayName};
  return {subject, args, ...createWrite(subject, staff, 'decide_report', args)};
}

export default {
  repeated: [
    {name: 'report_user', arrange: () => arrangeUserWrite('report_user', {reason: 'name'})},
    {name: 'block_user', arrange: () => arrangeUserWrite('block_user')},
    {
      name: 'unblock_user',
      async arrange() {
        const write = await arrangeUserWrite('unblock_user');
        await rpc(reporter, 'block_user', {user_ref: write.userRef});
        return write;
      },
    },
    {
      name: 'report_group',
      async arrange() {
        const owner = await makeUser({role: 'educator'});
        const {id} = await makeGroup(owner, {visibility: 'public'});
        return createWrite(owner, reporter, 'report_group', {group_id: id, reason: 'other'});
      },
    },
    {name: 'decide_report', arrange: () => arrangeDecision('reset_name')},
    {
      name: 'lift_restriction',
      async arrange() {
        const {subject, send} = await arrangeDecision('remove_from_boards');
        await send();
        return createWrite(subject, staff, 'lift_restriction', {target_id: subject.id});
      },
    },
    {
      name: 'acknowledge_notice',
      async arrange() {
        const {subject, send} = await arrangeDecision('reset_name');
        await send();
        const {notices} = await rpc(subject, 'my_profile');
        return createWrite(subject, subject, 'acknowledge_notice', {notice_id: notices[0].id});
      },
    },
  ],
  outdated: [
    {
      name: 'decide_report after the user changed their name',
      expectedCode: 'report_changed',
      async arrange() {
        const write = await arrangeDecision('reset_name');
        await rpc(write.subject, 'update_profile', {display_name: 'Marina'});
        return write;
      },
    },
    {
      name: 'decide_report after another decision',
      expectedCode: 'report_closed',
      async arrange() {
        const write = await arrangeDecision('reset_name');
        await rpc(staff, 'decide_report', {...write.args, decision: 'dismiss'});
        return write;
      },
    },
  ],
  oversized: [
    ...['check_display_name', 'update_profile'].map(name => ({
      name,
      expectedCode: 'invalid_display_name' as const,
      send: text => rpc(reporter, name, {display_name: text}),
    })),
    {
      name: 'create_profile',
      expectedCode: 'invalid_display_name',
      async send(text) {
        const args = {display_name: text, birth_year_month: '2005-06', language: 'en'};
        return rpc(await makeAccount(), 'create_profile', args);
      },
    },
  ],
} satisfies WriteCases;
