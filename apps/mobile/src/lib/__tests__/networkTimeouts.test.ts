import {onlineManager} from '@tanstack/react-query';
import {SUPABASE_URL} from '../config';
import {guardedFetch} from '../network';

const NEVER_SECONDS = 3600;

function waitSeconds(seconds, signal) {
  return new Promise((resolve, reject) => {
    setTimeout(resolve, seconds * 1000);
    signal.addEventListener('abort', () => reject(signal.reason));
  });
}

/** Sends one request to a server with the given delays, and returns how and when it ended. */
async function sendRequest({
  path = '/rest/v1/rpc/my_profile',
  headerSeconds = 0,
  bodySeconds = 0,
  signal,
}) {
  globalThis.fetch = async (_, init) => {
    await waitSeconds(headerSeconds, init.signal);
    return {status: 200, text: () => waitSeconds(bodySeconds, init.signal).then(() => '{}')};
  };
  const startTime = Date.now();
  const getOutcome = status => ({status, seconds: (Date.now() - startTime) / 1000});
  const outcome = guardedFetch(SUPABASE_URL + path, {signal}).then(
    () => getOutcome('received'),
    () => getOutcome('aborted'),
  );
  await jest.runAllTimersAsync();
  return outcome;
}

beforeEach(async () => {
  jest.useFakeTimers();
  await sendRequest({});
});

test.each([
  ['no response', {headerSeconds: NEVER_SECONDS}, 30],
  ['an unfinished body', {bodySeconds: NEVER_SECONDS}, 150],
  [
    'no response to a class list',
    {path: '/functions/v1/create-students', headerSeconds: NEVER_SECONDS},
    150,
  ],
  [
    "no response to a student's deletion",
    {path: '/functions/v1/delete-student', headerSeconds: NEVER_SECONDS},
    150,
  ],
])('a request with %s times out', async (_, options, seconds) => {
  expect(await sendRequest(options)).toEqual({status: 'aborted', seconds});
  expect(onlineManager.isOnline()).toBe(false);
});

test('a body that takes two minutes to download is received', async () => {
  expect(await sendRequest({bodySeconds: 120})).toMatchObject({status: 'received'});
});

test('after one timeout, responses that are 90 seconds late are received', async () => {
  expect(await sendRequest({headerSeconds: 90})).toMatchObject({status: 'aborted'});
  expect(await sendRequest({headerSeconds: 90})).toMatchObject({status: 'received'});
  expect(await sendRequest({headerSeconds: 90})).toMatchObject({status: 'received'});
});

test('a request that its caller aborts leaves the app online', async () => {
  const abortController = new AbortController();
  setTimeout(() => abortController.abort(), 1000);
  const outcome = await sendRequest({headerSeconds: NEVER_SECONDS, signal: abortController.signal});
  expect(outcome).toEqual({status: 'aborted', seconds: 1});
  expect(onlineManager.isOnline()).toBe(true);
});
