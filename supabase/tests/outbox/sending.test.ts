import {LIMITS} from '@kelpling/rules';
import {atOnce, uploadPhoto} from '../functions/logging';
import {invoke, makeUser, rpc, sql} from '../support';
import {healthy, offline, phoneOf, until} from './phone';

let user;
let phone;

const storedLogs = async () => (await rpc(user, 'my_logs')).items;
const storedPhotos = () => sql`select name from storage.objects where name like ${`${user.id}/%`}`;
const failing = (part, status) => (path, send) =>
  path.includes(part) ? new Response('Try later', {status}) : send();

function goOnline() {
  phone.network = healthy;
  phone.reconnect();
}

beforeEach(async () => {
  user = await makeUser();
  phone = await phoneOf(user);
});

test('logs made offline survive a restart, and arrive in order', async () => {
  phone.network = offline;
  const ids = [phone.log(), phone.log({withPhoto: true}), phone.log()];
  await phone.restart();
  expect(phone.entries.map(entry => entry.logId)).toEqual(ids);

  goOnline();
  await phone.drained();
  expect((await storedLogs()).map(log => log.id)).toEqual(ids.toReversed());
  expect(await storedPhotos()).toEqual([{name: `${user.id}/${ids[1]}.jpg`}]);
  expect(phone.disk.get('files').size).toBe(0);
});

test('a log that fills the daily limit is counted once when its reply is lost', async () => {
  phone.network = (_, send) => send().then(offline);
  phone.log({amount: 60});
  await phone.delayed();

  phone.network = healthy;
  await phone.restart();
  await phone.drained();
  expect(await storedLogs()).toMatchObject([{amount: 60, status: 'counted'}]);
});

test('sends although NetInfo says that there is no connection', async () => {
  phone.app.onlineManager.setOnline(false);
  phone.log();
  await phone.drained();
  expect(await storedLogs()).toHaveLength(1);
  expect(phone.app.onlineManager.isOnline()).toBe(true);
});

test.each([401, 403, 404, 429, 500, 502])('retries by itself after a bare %d', async status => {
  phone.network = failing('log-action', status);
  phone.log();
  await phone.delayed();

  phone.network = healthy;
  await phone.drained();
  expect(await storedLogs()).toHaveLength(1);
});

test('a refused log keeps its reason, holds up nothing, and can be corrected', async () => {
  phone.log({amount: 50});
  const refusedId = phone.log({amount: 20});
  phone.log({amount: 5});
  await until(() => phone.entries.length === 1);
  const [refused] = phone.entries;
  expect(refused.refusal).toEqual({code: 'over_daily_limit', details: {remaining: 10}});

  phone.account.outbox.correct(refused, {...refused, draft: {...refused.draft, amount: 4}});
  await phone.drained();
  expect(await storedLogs()).toMatchObject([{id: refusedId, amount: 4}, {amount: 5}, {amount: 50}]);
});

test('a refused log is accepted on a retry once the limit is free', async () => {
  const id = phone.log({amount: 50});
  phone.log({amount: 20});
  await until(() => phone.entries[0].refusal);

  await invoke(user, 'delete-action', {id});
  phone.account.outbox.retryLog(phone.entries[0]);
  await phone.drained();
  expect(await storedLogs()).toMatchObject([{amount: 20}]);
});

test('discarding a log after server faults deletes it, if it had arrived', async () => {
  phone.network = async (path, send) =>
    path.includes('log-action') ? send().then(() => new Response('', {status: 500})) : send();
  phone.log();
  await phone.delayed();
  expect(await storedLogs()).toHaveLength(1);

  phone.account.outbox.discardLog(phone.entries[0]);
  await phone.drained();
  expect(await storedLogs()).toEqual([]);
});

test('sending without a photo whose upload reply was lost leaves no file', async () => {
  phone.network = (_, send) => send().then(offline);
  phone.log({withPhoto: true});
  await phone.delayed();
  expect(await storedPhotos()).toHaveLength(1);

  phone.network = healthy;
  phone.account.outbox.sendWithoutPhoto(phone.entries[0]);
  await phone.drained();
  expect(await storedPhotos()).toEqual([]);
});

test('an upload past the limit on unattached photos refuses its log', async () => {
  await atOnce(LIMITS.unattachedPhotos, () => uploadPhoto(user));
  phone.log({withPhoto: true});
  await until(() => phone.entries[0].refusal);
  expect(phone.entries[0].refusal.code).toBe('too_many_photos');
});

test('discarding a refused log removes its photo from the phone and the server', async () => {
  phone.log({amount: 61, withPhoto: true});
  await until(() => phone.entries[0].refusal);
  expect(await storedPhotos()).toHaveLength(1);

  phone.account.outbox.discardLog(phone.entries[0]);
  await phone.drained();
  expect(await storedPhotos()).toEqual([]);
  expect(phone.disk.get('files').size).toBe(0);
});

test('a due password change pauses the queue and refuses nothing', async () => {
  await sql`update public.users set must_change_password = true where id = ${user.id}`;
  phone.log({withPhoto: true});
  await phone.delayed();
  expect(phone.entries).toMatchObject([{refusal: null, photo: {failures: 0}}]);

  await phone.app.auth.updateUser({password: 'a new password'});
  await phone.drained();
  expect(await storedLogs()).toHaveLength(1);
});

describe('a photo that fails three uploads while online', () => {
  beforeEach(async () => {
    const network = jest.fn(failing('/storage/', 500));
    phone.network = network;
    phone.log({withPhoto: true});
    await until(() => phone.entries[0].photo.failures === 3);
    phone.log({amount: 1});
    await until(() => phone.entries.length === 1);

    expect(network.mock.calls.filter(([path]) => path.includes('/storage/'))).toHaveLength(3);
    phone.network = healthy;
  });

  test('can be tried again', async () => {
    phone.account.outbox.retryLog(phone.entries[0]);
    await phone.drained();
    expect((await storedLogs())[0]).toMatchObject({amount: 10, photoKey: expect.any(String)});
  });

  test('can be left out', async () => {
    phone.account.outbox.sendWithoutPhoto(phone.entries[0]);
    await phone.drained();
    expect((await storedLogs())[0]).toMatchObject({amount: 10, photoKey: null});
    expect(phone.disk.get('files').size).toBe(0);
  });
});

describe('an answer', () => {
  let right;

  beforeEach(async () => {
    [right] = await sql`
      select q.id as "questionId", q.correct_index as "choiceIndex"
      from public.action_types t join public.bonus_questions q on q.id = t.bonus_question_id
      where t.id = 'cycle'`;
  });

  test("waits behind its log and can't be changed", async () => {
    phone.network = offline;
    const logId = phone.log();
    phone.account.outbox.addAnswer({logId, ...right, choiceIndex: right.choiceIndex ? 0 : 1});
    phone.account.outbox.addAnswer({logId, ...right});

    goOnline();
    await phone.drained();
    expect(await storedLogs()).toMatchObject([{bonusAnswered: true, bonusPoints: 0}]);
  });

  test('is not spent when the server does not allow the question', async () => {
    const logId = phone.log();
    phone.account.outbox.addAnswer({logId, questionId: 'retired', choiceIndex: 0});
    await phone.drained();

    phone.account.outbox.addAnswer({logId, ...right});
    await phone.drained();
    expect(await storedLogs()).toMatchObject([{bonusAnswered: true, bonusPoints: 10}]);
  });
});
