import {admin, makeUser, newClient, rpc} from '../support';
import {healthy, offline, phoneOf, until} from './phone';

let user;
let phone;

const logsOf = async someone => (await rpc(someone, 'my_logs')).items;
const signedOut = () => until(() => phone.account === null);
const ending = () => phone.app.useSession.getState().ending;

beforeEach(async () => {
  user = await makeUser();
  phone = await phoneOf(user);
});

test('started offline with an expired token, it opens its cache and later sends', async () => {
  await phone.app.fetchCurrentProfile(phone.account);
  phone.network = offline;
  phone.expireToken();
  await phone.restart();
  expect(phone.account.queryClient.getQueryData(['profile'])).toMatchObject({id: user.id});

  phone.log();
  await until(() => !phone.app.onlineManager.isOnline());
  phone.network = healthy;
  phone.reconnect();
  await phone.drained();
  expect(await logsOf(user)).toHaveLength(1);
});

test('a rate-limited renewal does not end the session', async () => {
  const limited = jest.fn(() => Response.json({code: 'over_request_rate_limit'}, {status: 429}));
  phone.network = limited;
  phone.expireToken();
  phone.log();
  await until(() => limited.mock.calls.length > 0);

  phone.network = healthy;
  phone.reconnect();
  await phone.drained();
  expect(await logsOf(user)).toHaveLength(1);
});

test('on a shared tablet, a log waits unseen for its owner', async () => {
  const classmate = await makeUser();
  phone.network = offline;
  const id = phone.log();
  await phone.delayed();
  await phone.app.endSession('signedOut');

  phone.network = healthy;
  await phone.signIn(classmate);
  expect(phone.entries).toEqual([]);
  phone.log({amount: 1});
  await phone.drained();
  expect(await logsOf(user)).toEqual([]);

  await phone.app.endSession('signedOut');
  await phone.signIn(user);
  await phone.drained();
  expect(await logsOf(user)).toMatchObject([{id}]);
  expect(await logsOf(classmate)).toMatchObject([{amount: 1}]);
});

test("a user's client sends nothing once someone else has signed in", async () => {
  const {client} = phone.account;
  await phone.app.endSession('signedOut');
  await phone.signIn(await makeUser());

  phone.network = jest.fn(healthy);
  expect((await client.rpc('my_profile')).data).toBeNull();
  expect(phone.network).not.toHaveBeenCalled();
  expect(phone.account).not.toBeNull();
});

test('signing out offline leaves no token and no cache', async () => {
  await phone.app.fetchCurrentProfile(phone.account);
  phone.network = offline;
  await phone.app.endSession('signedOut');
  expect(phone.contents()).not.toMatch(new RegExp(`${user.id}|token`));

  phone.network = healthy;
  await phone.restart();
  expect(phone.account).toBeNull();
});

test("signing out revokes this phone's session and no other", async () => {
  const {session} = (await phone.app.auth.getSession()).data;
  await new Promise(told => {
    phone.network = (_, send) => send().finally(told);
    phone.app.endSession('signedOut');
  });

  expect((await newClient().auth.refreshSession(session)).error).not.toBeNull();
  expect((await user.client.auth.refreshSession()).error).toBeNull();
});

describe('when the session dies with a log unsent', () => {
  let logId;

  beforeEach(async () => {
    await phone.app.fetchCurrentProfile(phone.account);
    phone.network = offline;
    logId = phone.log({withPhoto: true});
  });

  async function comeBack() {
    phone.network = healthy;
    await phone.restart();
    await signedOut();
  }

  test('the caches go and the log stays', async () => {
    await user.client.auth.signOut({scope: 'global'});
    phone.expireToken();
    await comeBack();
    expect(ending()).toBe('expired');
    expect(phone.contents()).not.toContain(user.displayName);

    await phone.signIn(user);
    expect(phone.entries).toMatchObject([{logId}]);
    await phone.drained();
  });

  test('everything goes if the server says that the user is gone', async () => {
    await admin.auth.admin.deleteUser(user.id);
    await comeBack();
    expect(ending()).toBe('deleted');
    expect(phone.contents()).not.toContain(user.id);
  });
});
