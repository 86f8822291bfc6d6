// What a deletion does to a device, with Auth's real refusals and the real existence check.
import {invoke, makeUser, rpc} from '../support';
import {healthy, offline, phoneOf, until} from './phone';

const REQUEST = {confirm: 'DELETE'};

let user;
let phone;
let logId;

const deleteOnPhone = () =>
  jest.requireActual('@/queries/deletion').deleteAccount(phone.account, REQUEST);

/** Logs never get through, so that one is always waiting. */
const createNetwork = onDeletion => (path, send) => {
  if (path.endsWith('/log-action')) return offline();
  return path.endsWith('/delete-account') ? onDeletion(path, send) : send();
};

async function waitForEnding() {
  await until(() => phone.account === null);
  return phone.app.useSession.getState().ending;
}

async function restartWithExpiredToken() {
  phone.network = createNetwork(healthy);
  phone.expireToken();
  await phone.restart();
}

beforeEach(async () => {
  user = await makeUser();
  phone = await phoneOf(user);
  phone.network = createNetwork(healthy);
  logId = phone.log({withPhoto: true});
  await phone.delayed();
});

test('a second device erases everything, though its token has expired', async () => {
  phone.kill();
  await invoke(user, 'delete-account', REQUEST);
  expect(phone.contents()).toContain(logId);

  await restartWithExpiredToken();
  expect(await waitForEnding()).toBe('deleted');
  expect(phone.contents()).not.toContain(user.id);
});

test('a revoked session after a request that never arrived erases no log', async () => {
  phone.network = createNetwork(offline);
  await expect(deleteOnPhone()).rejects.toThrow('offline');
  await user.client.auth.signOut({scope: 'global'});

  await restartWithExpiredToken();
  expect(await waitForEnding()).toBe('expired');
  expect(phone.contents()).toContain(logId);
});

test('a request refused for a revoked session erases no log', async () => {
  await user.client.auth.signOut({scope: 'global'});
  phone.network = createNetwork(() =>
    Response.json({error: {code: 'unauthenticated'}}, {status: 401}),
  );
  await expect(deleteOnPhone()).rejects.toThrow('unauthenticated');

  expect(await waitForEnding()).toBe('expired');
  expect(phone.contents()).toContain(logId);
});

test('a late reply leaves alone whoever has signed in since', async () => {
  const classmate = await makeUser();
  phone.network = createNetwork(async (_, send) => {
    const reply = await send();
    await phone.app.endSession('signedOut');
    await phone.signIn(classmate);
    return reply;
  });
  await deleteOnPhone();

  await expect(rpc(user, 'my_profile')).rejects.toThrow('user_not_found');
  expect(phone.account.userId).toBe(classmate.id);
});
