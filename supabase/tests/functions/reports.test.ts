import {randomUUID} from 'node:crypto';
import {LIMITS, reportedLogsReply, reportQueueReply, restrictedTargetsReply} from '@kelpling/rules';
import {callFunction, daysAgo, makeGroup, makeUser, refusal, rpc, seedLog, sql} from '../support';
import {fetchNewestReportId, fetchUserRef, reportUser} from '../support/safety';

let staff, educator, reporter, subject;

beforeAll(async () => {
  [staff, educator, reporter] = await Promise.all([
    makeUser({role: 'reviewer'}),
    makeUser({role: 'educator'}),
    makeUser(),
  ]);
});
beforeEach(async () => {
  subject = await makeUser();
});
afterEach(
  () => sql`delete from public.reports where reporter_id in (${reporter.id}, ${educator.id})`,
);

async function fetchQueueItems(name) {
  const items = reportQueueReply.parse(await rpc(staff, 'report_queue'));
  return items.filter(item => item.name === name);
}
const decideReport = (reportId, decision, seenName = subject.displayName) =>
  rpc(staff, 'decide_report', {report_id: reportId, decision, seen_name: seenName});
const fetchNotices = async user => (await rpc(user, 'my_profile')).notices;

describe('reporting', () => {
  test('reports with one target and reason are one queue item that names no reporter', async () => {
    await reportUser(reporter, subject, 'name');
    const reportId = await reportUser(educator, subject, 'name');
    expect(await rpc(staff, 'report_queue')).toContainEqual({
      id: reportId,
      kind: 'user',
      name: subject.displayName,
      description: '',
      companion: 'turtle',
      isRestricted: false,
      reason: 'name',
      reportCount: 2,
    });
  });

  test('the count equals the number of queue items', async () => {
    await reportUser(reporter, subject, 'name');
    await reportUser(educator, subject, 'name');
    // In one statement, because other tests may be reporting.
    const [{count, queue}] = await sql.begin(async tx => {
      await tx`select set_config('request.jwt.claim.sub', ${staff.id}, true)`;
      return tx`select public.report_queue_count() as count, public.report_queue() as queue`;
    });
    expect(count).toBe(queue.length);
  });

  test('a user’s reports are capped for a day, decided or not', async () => {
    for (let count = 0; count < LIMITS.reportsPerDay; count++) {
      await decideReport(await reportUser(reporter, subject, 'other'), 'dismiss');
    }
    await expect(reportUser(reporter, subject, 'other')).rejects.toThrow('too_many_reports');

    await sql`
      update public.reports set created_at = created_at - interval '1 day'
      where reporter_id = ${reporter.id}`;
    await reportUser(reporter, subject, 'other');
    expect(await fetchQueueItems(subject.displayName)).toHaveLength(1);
  });

  test('a report on a deleted user is refused', async () => {
    const args = {user_ref: await fetchUserRef(reporter, subject), reason: 'name'};
    await sql`delete from auth.users where id = ${subject.id}`;
    await expect(rpc(reporter, 'report_user', args)).rejects.toThrow('person_not_found');
  });
});

describe('deciding', () => {
  test.each([
    ['report_queue', {}],
    ['report_queue_count', {}],
    ['restricted_targets', {}],
    ['reported_logs', {report_id: randomUUID()}],
    ['decide_report', {report_id: randomUUID(), decision: 'dismiss', seen_name: 'Mia'}],
    ['lift_restriction', {target_id: randomUUID()}],
  ])('%s refuses an educator', async (name, args) => {
    await expect(rpc(educator, name, args)).rejects.toThrow('forbidden');
  });

  test('staff neither see nor decide a report about themselves', async () => {
    const reportId = await reportUser(reporter, staff, 'name');
    expect(await fetchQueueItems(staff.displayName)).toEqual([]);
    await expect(decideReport(reportId, 'dismiss', staff.displayName)).rejects.toThrow('forbidden');
  });

  test('a dismissal changes nothing for the user', async () => {
    const expected = await rpc(subject, 'my_profile');
    await decideReport(await reportUser(reporter, subject, 'name'), 'dismiss');
    expect(await rpc(subject, 'my_profile')).toEqual(expected);
  });

  test('a report made after the queue was read stays open', async () => {
    const seenId = await reportUser(reporter, subject, 'name');
    const newerId = await reportUser(educator, subject, 'name');
    await decideReport(seenId, 'dismiss');
    expect(await fetchQueueItems(subject.displayName)).toMatchObject([
      {id: newerId, reportCount: 1},
    ]);
  });

  test('a reset replaces the name with the alias and notifies the user', async () => {
    await decideReport(await reportUser(reporter, subject, 'name'), 'reset_name');
    const {displayName, alias, notices} = await rpc(subject, 'my_profile');
    expect(displayName).toBe(alias);
    expect(notices).toEqual([{id: expect.any(String), kind: 'name_reset', groupName: null}]);
  });

  test('only its user can acknowledge a notice', async () => {
    await decideReport(await reportUser(reporter, subject, 'name'), 'reset_name');
    const [{id}] = await fetchNotices(subject);
    await rpc(reporter, 'acknowledge_notice', {notice_id: id});
    expect(await fetchNotices(subject)).toHaveLength(1);
    expect((await rpc(subject, 'acknowledge_notice', {notice_id: id})).notices).toEqual([]);
  });

  test('a user taken off the boards can be put back, and is notified of both', async () => {
    await decideReport(await reportUser(reporter, subject, 'other'), 'remove_from_boards');
    const targets = restrictedTargetsReply.parse(await rpc(staff, 'restricted_targets'));
    const target = targets.find(({name}) => name === subject.displayName);

    await rpc(staff, 'lift_restriction', {target_id: target.id});
    expect(await rpc(subject, 'my_profile')).toMatchObject({
      isOffBoards: false,
      notices: [{kind: 'removed_from_boards'}, {kind: 'restored_to_boards'}],
    });
  });

  test('a hidden group is not found until it is restored, and its owner is notified', async () => {
    const group = await makeGroup(educator);
    await rpc(reporter, 'report_group', {group_id: group.id, reason: 'name'});
    await decideReport(await fetchNewestReportId(group), 'hide_group', group.name);
    expect(await rpc(reporter, 'find_groups', {query: group.name})).toEqual([]);

    await rpc(staff, 'lift_restriction', {target_id: group.id});
    expect(await rpc(reporter, 'find_groups', {query: group.name})).toHaveLength(1);
    expect(await fetchNotices(educator)).toMatchObject([
      {kind: 'group_hidden', groupName: group.name},
      {kind: 'group_restored', groupName: group.name},
    ]);
  });

  test('a decision for the other kind of target is refused', async () => {
    const reportId = await reportUser(reporter, subject, 'name');
    await expect(decideReport(reportId, 'hide_group')).rejects.toThrow('invalid_request');
  });
});

describe('a report of false actions', () => {
  const fetchLogs = reportId => rpc(staff, 'reported_logs', {report_id: reportId});
  const rejectLog = ({id, updatedAt}) =>
    callFunction(staff, 'review-action', {
      logId: id,
      seenUpdatedAt: updatedAt,
      decision: 'reject',
      reason: 'amount_unlikely',
    });

  test('lists only recent counted logs, without notes or photos', async () => {
    const id = await seedLog(subject, {note: 'Private'});
    await seedLog(subject, {status: 'pending'});
    await sql`
      update public.action_logs set updated_at = now() - interval '31 days'
      where id = ${await seedLog(subject)}`;

    expect(await fetchLogs(await reportUser(reporter, subject, 'false_actions'))).toEqual([
      {
        id,
        actionTypeId: 'cycle',
        amount: 10,
        doneOn: daysAgo(0),
        points: 50,
        updatedAt: expect.any(String),
      },
    ]);
  });

  test('is the only reason that reveals logs', async () => {
    await seedLog(subject);
    expect(await fetchLogs(await reportUser(reporter, subject, 'name'))).toEqual([]);
  });

  test('lets staff reject counted logs until it is decided', async () => {
    await Promise.all([seedLog(subject), seedLog(subject)]);
    const reportId = await reportUser(reporter, subject, 'false_actions');
    const [first, second] = reportedLogsReply.parse(await fetchLogs(reportId));
    expect((await rejectLog(first)).status).toBe(200);

    await decideReport(reportId, 'dismiss');
    expect(await rejectLog(second)).toEqual(refusal('forbidden'));
  });
});
