// What a deletion does to the phone when the request, the reply or the session goes missing.
import {makeUser, rpc} from '../support';
import {healthy, offline, phoneOf, until} from './phone';

let user;
let phone;
let logId;

const deletion = () => jest.requireActual('@/queries/deletion');
const erase = () => deletion().eraseAccount(phone.account);

/** Logs never get through, so that one is always waiting. */
const networkWith = onDeletion => (path, send) => {
  if (path.endsWith('/log-action')) return offline();
  return path.endsWith('/delete-account') ? onDeletion(path, send) : send();
};

async function ending() {
  await until(() => phone.account === null);
  return phone.app.useSession.getState().ending;
}

async function restartMuchLater() {
  phone.network = networkWith(healthy);
  phone.expireToken();
  await phone.restart();
}

async function expectLogToOutliveSession() {
  await user.client.auth.signOut({scope: 'global'});
  await restartMuchLater();
  expect(await ending()).toBe('expired');
  expect(phone.contents()).toContain(logId);
}

beforeEach(async () => {
  user = await makeUser();
  phone = await phoneOf(user);
  phone.network = networkWith(healthy);
  logId = phone.log({withPhoto: true});
  await phone.delayed();
});

test('killed as the request leaves, the app wipes itself once its session proves dead', async () => {
  await new Promise(deleted => {
    phone.network = networkWith((_, send) => {
      phone.kill();
      return send().finally(deleted);
    });
    erase().catch(() => null);
  });
  expect(phone.contents()).toContain(logId);

  await restartMuchLater();
  expect(await ending()).toBe('presumedDeleted');
  expect(phone.contents()).not.toContain(user.id);
});

test('a request that never left is not held against a later dead session', async () => {
  phone.network = offline;
  await expect(erase()).rejects.toThrow('offline');
  await expectLogToOutliveSession();
});

test('nor is a failed one, once the user has chosen to keep the account', async () => {
  phone.network = networkWith(offline);
  await expect(erase()).rejects.toThrow('offline');
  await deletion().keepAccount(phone.account);
  await expectLogToOutliveSession();
});

test('a request turned away for a revoked session is not taken for a deletion', async () => {
  await user.client.auth.signOut({scope: 'global'});
  phone.network = networkWith(() =>
    Response.json({error: {code: 'unauthenticated'}}, {status: 401}),
  );
  await expect(erase()).rejects.toThrow('unauthenticated');

  expect(await ending()).toBe('expired');
  expect(phone.contents()).toContain(logId);
});

test('an account that is already gone cannot be kept', async () => {
  phone.network = networkWith(async (_, send) => {
    await send();
    phone.network = offline;
    return offline();
  });
  await expect(erase()).rejects.toThrow('offline');
  await expect(deletion().keepAccount(phone.account)).rejects.toThrow('offline');

  phone.network = networkWith(healthy);
  await expect(deletion().keepAccount(phone.account)).rejects.toThrow();
  expect(await ending()).toBe('deleted');
  await until(() => !phone.contents().includes(user.id));
});

test('a late reply leaves alone whoever has signed in since', async () => {
  const classmate = await makeUser();
  phone.network = networkWith(async (_, send) => {
    const reply = await send();
    await phone.app.endSession('signedOut');
    await phone.signIn(classmate);
    return reply;
  });
  await erase();

  await expect(rpc(user, 'my_profile')).rejects.toThrow('user_not_found');
  expect(phone.account.userId).toBe(classmate.id);
});
