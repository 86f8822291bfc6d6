import {daysAgo, invoke, makeUser, rpc, seedLog, sql} from '../support';

let user;
let logId;
let cursor;

const fetchChangedLogs = async () =>
  (await rpc(user, 'my_log_changes', {checked_at: cursor.checkedAt, log_count: cursor.logCount}))
    .logs;

beforeAll(async () => {
  user = await makeUser();
});

beforeEach(async () => {
  await sql`delete from public.action_logs where user_id = ${user.id}`;
  logId = await seedLog(user);
  await sql`
    update public.action_logs
    set created_at = now() - interval '1 hour', updated_at = now() - interval '1 hour'
    where id = ${logId}`;
  ({cursor} = await rpc(user, 'my_log_changes'));
});

test('a call with no cursor asks for a reload', async () => {
  expect((await rpc(user, 'my_log_changes')).logs).toBeNull();
});

test('an unchanged log is not reported', async () => {
  expect(await fetchChangedLogs()).toEqual([]);
});

test("another user's log is not reported", async () => {
  await seedLog(await makeUser());
  expect(await fetchChangedLogs()).toEqual([]);
});

test('a new log is reported', async () => {
  const id = await seedLog(user);
  expect(await fetchChangedLogs()).toMatchObject([{id}]);
});

test('an edited log is reported', async () => {
  await invoke(user, 'edit-action', {id: logId, amount: 2, doneOn: daysAgo(0), timeZone: 'UTC'});
  expect(await fetchChangedLogs()).toMatchObject([{id: logId, amount: 2}]);
});

test('a log whose question was answered is reported', async () => {
  await invoke(user, 'answer-bonus', {
    logId,
    questionId: 'transport_daily_bike_trip',
    choiceIndex: 0,
  });
  expect(await fetchChangedLogs()).toMatchObject([{id: logId, bonusAnswered: true}]);
});

test('a change that commits after the cursor was issued is reported', async () => {
  await sql.begin(async transaction => {
    await transaction`update public.action_logs set note = 'Late', updated_at = now() where id = ${logId}`;
    ({cursor} = await rpc(user, 'my_log_changes'));
  });
  expect(await fetchChangedLogs()).toMatchObject([{note: 'Late'}]);
});

test('a deletion asks for a reload, even if a new log keeps the count equal', async () => {
  await invoke(user, 'delete-action', {id: logId});
  await seedLog(user);
  expect(await fetchChangedLogs()).toBeNull();
});

test('more than 50 changes ask for a reload', async () => {
  for (let index = 0; index < 51; index++) await seedLog(user);
  expect(await fetchChangedLogs()).toBeNull();
});
