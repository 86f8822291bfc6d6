import {onlineManager} from '@tanstack/react-query';
import {Failure} from '@/types/failure';
import {reportCrash, watchCrashes} from '../crashes';

const mockDisk = new Map();
jest.mock('react-native-mmkv', () => ({
  createMMKV: () => ({
    getString: key => mockDisk.get(key),
    set: (key, value) => mockDisk.set(key, value),
  }),
}));

const DAY_MS = 86_400_000;
/** Jest bundles nothing, so the reporter's own file counts as the app's bundle. */
const BUNDLE = require.resolve('../crashes');

const endApp = jest.fn();
const accept = () => new Response(null, {status: 204});
const offline = () => Promise.reject(new TypeError('Network request failed'));
let server;
let received;
let rejectionTracker;

const crashAt = line =>
  Object.assign(new Error(), {stack: `Error\n    at save (${BUNDLE}:${line}:1)`});
const settle = () => jest.advanceTimersByTimeAsync(100);
const nextDay = () => jest.setSystemTime(Date.now() + DAY_MS);

async function reconnect() {
  await settle();
  server = accept;
  onlineManager.setOnline(false);
  onlineManager.setOnline(true);
  await settle();
}

beforeAll(() => {
  jest.useFakeTimers({now: new Date(2027, 0, 11, 12)});
  let handler = endApp;
  globalThis.ErrorUtils = {
    getGlobalHandler: () => handler,
    setGlobalHandler: next => (handler = next),
  };
  globalThis.fetch = async (_url, {body}) => {
    const response = await server();
    if (response.ok) received.push(JSON.parse(body).stack);
    return response;
  };
  globalThis.HermesInternal = {
    enablePromiseRejectionTracker: options => (rejectionTracker = options),
  };
  const devFlag = jest.replaceProperty(globalThis, '__DEV__', false);
  watchCrashes();
  devFlag.restore();
});

beforeEach(() => {
  mockDisk.clear();
  endApp.mockReset();
  server = accept;
  received = [];
});

afterEach(settle);

test('a fatal crash is on disk before the app is ended', () => {
  const crash = crashAt(7);
  endApp.mockImplementation(() => [...mockDisk.values()].join());
  ErrorUtils.getGlobalHandler()(crash, true);

  expect(endApp).toHaveBeenCalledWith(crash, true);
  expect(endApp).toHaveReturnedWith(expect.stringContaining('save@7:1'));
});

test('an unhandled promise rejection is reported', async () => {
  rejectionTracker.onUnhandled(0, crashAt(3));
  await settle();
  expect(received).toEqual(['save@3:1']);
});

test('an unhandled rejection for a lost connection is not reported', async () => {
  rejectionTracker.onUnhandled(0, Object.assign(new Failure('offline'), {stack: crashAt(3).stack}));
  await settle();
  expect(received).toEqual([]);
});

test('a thrown text is passed on, and never reported', async () => {
  ErrorUtils.getGlobalHandler()('mia@example.com', true);
  await settle();
  expect(endApp).toHaveBeenCalledWith('mia@example.com', true);
  expect(received).toEqual([]);
});

test.each([
  ['the phone is offline', offline],
  ['the server fails', () => Response.json({}, {status: 500})],
])('a report waits while %s, and is then sent once', async (_, trouble) => {
  server = trouble;
  reportCrash(crashAt(1));
  await reconnect();
  await reconnect();
  expect(received).toEqual(['save@1:1']);
});

test('one that the server finds too large holds up no other', async () => {
  const refusal = Response.json({message: 'request_too_large'}, {status: 400});
  server = jest.fn(accept).mockReturnValueOnce(refusal);
  [1, 2].map(crashAt).forEach(reportCrash);
  await settle();
  expect(received).toEqual(['save@2:1']);
});

test('a day takes five different crashes, and the next day starts afresh', async () => {
  [1, 1, 2, 3, 4, 5, 6].map(crashAt).forEach(reportCrash);
  await settle();
  nextDay();
  reportCrash(crashAt(1));
  await settle();
  expect(received).toEqual([1, 2, 3, 4, 5, 1].map(line => `save@${line}:1`));
});

test('no more than ten wait', async () => {
  server = offline;
  for (let day = 0; day < 12; day++) {
    reportCrash(crashAt(1));
    nextDay();
  }
  await reconnect();
  expect(received).toHaveLength(10);
});
