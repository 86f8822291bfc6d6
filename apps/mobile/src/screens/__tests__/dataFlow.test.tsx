import {shiftDay} from '@kelpling/rules';
import {act, fireEvent, screen} from '@testing-library/react-native';
import * as database from '@/lib/database/realm';
import {Failure} from '@/types/failure';
import {
  advanceTime,
  device,
  failWithStatus,
  fill,
  getVisibleTexts,
  launchApp,
  navigate,
  press,
  pullToRefresh,
  readDisk,
  restartApp,
  server,
  settle,
  stopApp,
  TODAY,
  writeDisk,
} from '../../../jest';
import {buildActionType} from '../../../jest/fixtures/catalogue';
import {buildLog} from '../../../jest/fixtures/logs';

const getTotalPoints = () => getVisibleTexts()[getVisibleTexts().indexOf('Points in total') - 1];

async function logCycling(amount) {
  await navigate('LogAction', {actionTypeId: 'cycle'});
  await fill(/^Amount/, amount);
  await press('Log it');
}

async function reopenApp() {
  await device.moveToBackground();
  await device.moveToForeground();
}

describe('a log of 25 km', () => {
  let log;

  beforeEach(() => {
    log = buildLog({amount: 25, doneOn: shiftDay(TODAY, -1)});
    server.data.logs = [log];
  });

  async function deleteLog() {
    await navigate('ActionDetail', {logId: log.id});
    await press('Delete');
    await press('Delete action');
    await navigate('Home');
  }

  test('is offered on Home with its edited amount', async () => {
    await launchApp({route: 'EditAction', params: {logId: log.id}});
    await fill(/^Amount/, '2.5');
    await press('Save');
    await restartApp({isOnline: false});
    expect(screen.getByRole('checkbox', {name: /, 2\.5\skm$/})).toBeOnTheScreen();
  });

  test('is no longer offered once deleted', async () => {
    await launchApp();
    await deleteLog();
    expect(screen.queryByRole('checkbox')).toBeNull();
  });

  test("leaves Home's points when deleted, although the stats request fails", async () => {
    await launchApp();
    server.on('home_stats', failWithStatus(500));
    await deleteLog();
    expect(getTotalPoints()).toBe('0');
  });

  test('changes in both panes when another device edits it', async () => {
    await launchApp({width: 840, route: 'MyActions', params: {logId: log.id}});
    Object.assign(
      log,
      buildLog({id: log.id, amount: 20, doneOn: log.doneOn, createdAt: log.createdAt}),
    );
    await pullToRefresh();
    expect(screen.getAllByText(/20\skm/)).toHaveLength(2);
    expect(screen.queryByText(/25\skm/)).toBeNull();
  });

  test('disappears when another device deletes it', async () => {
    await launchApp({route: 'MyActions'});
    server.data.logs = [];
    await reopenApp();
    expect(screen.queryByText(/25\skm/)).toBeNull();
  });

  test('disappears at the next start if reloading the list failed', async () => {
    await launchApp();
    server.data.logs = [];
    server.once('my_logs', failWithStatus(500));
    await reopenApp();
    await restartApp({route: 'MyActions'});
    expect(screen.queryByText(/25\skm/)).toBeNull();
  });

  test('is not downloaded again at a cold start', async () => {
    await launchApp();
    server.requests = [];
    await restartApp({route: 'MyActions'});
    expect([...server.getRequests('my_logs'), ...server.getRequests('logging_context')]).toEqual(
      [],
    );
  });
});

test('a log that another device deletes before the next check for changes disappears', async () => {
  await launchApp();
  server.once('my_log_changes', failWithStatus(500));
  await logCycling('7');
  server.data.logs = [];
  await navigate('MyActions');
  await reopenApp();
  expect(screen.queryByText(/7\skm/)).toBeNull();
});

test("another device's log reaches Home, although a filtered list loaded it first", async () => {
  await launchApp({route: 'MyActions'});
  server.data.logs = [buildLog({amount: 7})];
  await press('Counted');
  await reopenApp();
  await navigate('Home');
  expect(screen.getByRole('checkbox', {name: /7\skm logged/})).toBeOnTheScreen();
});

describe('a long list', () => {
  const buildLogs = logCount => Array.from({length: logCount}, () => buildLog());

  test('drops a deleted log, although a next page loads before the refetch', async () => {
    server.data.logs = [buildLog({amount: 7}), ...buildLogs(51)];
    await launchApp();
    server.data.logs.shift();
    server.once('my_logs', failWithStatus(500));
    await reopenApp();
    server.once('my_logs', failWithStatus(500));
    await navigate('MyActions');
    expect(screen.queryByText(/7\skm/)).toBeNull();
  });

  test('is downloaded again once its first page has grown too large', async () => {
    await launchApp();
    server.data.logs = buildLogs(201);
    await reopenApp();
    server.requests = [];
    await reopenApp();
    expect(server.getRequests('my_logs')).toHaveLength(1);
  });
});

describe('a usual action at its daily limit of 5 km', () => {
  beforeEach(() => {
    server.data.actionTypes = [buildActionType({id: 'cycle', maxPerDay: 5})];
    server.data.logs = [buildLog({amount: 5, doneOn: shiftDay(TODAY, -1)})];
  });

  test('opens Result, although logging it removes the button', async () => {
    await launchApp();
    await press(/, 5\skm$/);
    fireEvent.press(screen.getByRole('button', {name: /^Log 1 action/}));
    // A phone renders between microtasks, whereas an asynchronous `act` renders after all of them.
    const actEnvironment = jest.replaceProperty(globalThis, 'IS_REACT_ACT_ENVIRONMENT', false);
    for (let index = 0; index < 10; index++) {
      await Promise.resolve();
      void act(() => jest.advanceTimersByTime(0));
    }
    actEnvironment.restore();
    await settle();
    expect(screen.getByRole('button', {name: 'Done'})).toBeOnTheScreen();
  });

  test('accepts that limit as it is displayed in miles', async () => {
    await launchApp({profile: {distanceUnit: 'mile'}});
    await press('Change amounts');
    await fill(/^Amount/, '3.11');
    await press('Save');
    await press(/^Log 1 action/);
    expect(server.getRequests('log-action')).toMatchObject([{amount: 5}]);
  });
});

describe('a truncated record', () => {
  function truncateRecords(storageId, recordCount) {
    const records = Object.entries(readDisk()[storageId]).slice(0, recordCount);
    writeDisk({
      [storageId]: Object.fromEntries(records.map(([key, json]) => [key, json.slice(0, 25)])),
    });
  }

  beforeEach(async () => {
    await launchApp();
    await device.goOffline();
    await logCycling('1');
    await logCycling('2');
    await stopApp();
  });

  test('in the cache is downloaded again', async () => {
    truncateRecords('cache', Infinity);
    await restartApp({isOnline: true});
    expect(getTotalPoints()).toBe('15');
  });

  test('in the outbox is skipped, and the rest is sent', async () => {
    truncateRecords('outbox', 1);
    await restartApp({isOnline: true});
    expect(server.getRequests('log-action')).toMatchObject([{amount: 2}]);
  });

  test('in the outbox is reported to the user once', async () => {
    truncateRecords('outbox', 1);
    await restartApp();
    expect(screen.getByText(/got damaged/)).toBeOnTheScreen();
    await restartApp();
    expect(screen.queryByText(/got damaged/)).toBeNull();
  });
});

describe('on a full disk', () => {
  let spies;

  beforeEach(async () => {
    await launchApp();
    spies = [...jest.requireMock('react-native-mmkv').instances.values()].map(storage =>
      jest.spyOn(storage, 'set').mockImplementation(() => {
        throw new Error('No space left on device');
      }),
    );
  });

  const restoreDisk = () => spies.forEach(spy => spy.mockRestore());
  afterEach(restoreDisk);

  test('reads work', async () => {
    server.data.logs = [buildLog({amount: 10})];
    await pullToRefresh();
    expect(getTotalPoints()).toBe('50');
  });

  test('the form says that the device is full, and keeps its values', async () => {
    await logCycling('10');
    expect(screen.getByText(/Your device is full/)).toBeOnTheScreen();

    restoreDisk();
    await press('Log it');
    expect(server.getRequests('log-action')).toMatchObject([{amount: 10}]);
  });

  test('a database that cannot open shows the cause', async () => {
    spies.push(
      jest.spyOn(console, 'error').mockImplementation(),
      jest.spyOn(database, 'useLocalDatabase').mockImplementation(() => {
        throw new Failure('storage_full');
      }),
    );
    spies.splice(0, spies.length - 2).forEach(spy => spy.mockRestore());
    await restartApp();
    expect(screen.getByText('No room on this device')).toBeOnTheScreen();
  });
});

describe('a value that a newer server adds', () => {
  test('as a unit leaves out only its action', async () => {
    server.data.actionTypes.unshift({...buildActionType({id: 'compost'}), unit: 'kg'});
    await launchApp({route: 'Catalogue'});
    expect(screen.getAllByText('Cycle instead of going by car')).toHaveLength(1);
  });

  test("as the user's own companion still opens Home", async () => {
    await launchApp({profile: {companion: 'otter'}});
    expect(getTotalPoints()).toBe('0');
  });
});

test('logging does not wait for the question bank', async () => {
  server.deferReply('question_bank');
  await launchApp();
  await logCycling('10');
  expect(screen.getByText('Counted')).toBeOnTheScreen();
});

test.each([
  ['America/Toronto', '2027-03-17T23:30:00Z', '2027-03-17'],
  ['Asia/Tokyo', '2027-03-17T20:00:00Z', '2027-03-18'],
])(
  'after travelling from Paris to %s, a log is for the day there',
  async (timeZone, now, doneOn) => {
    jest.setSystemTime(new Date(now));
    await launchApp({timeZone: 'Europe/Paris'});
    await device.configure({timeZone});
    await logCycling('10');
    expect(server.getRequests('log-action')).toMatchObject([{doneOn, timeZone}]);
  },
);

describe('a form that is open over midnight', () => {
  beforeEach(async () => {
    jest.setSystemTime(new Date('2027-03-17T22:59:58Z'));
    await launchApp({route: 'LogAction', params: {actionTypeId: 'cycle'}});
  });

  test('moves to the new day if it is untouched', async () => {
    await advanceTime(5000);
    await press('Log it');
    expect(server.getRequests('log-action')).toMatchObject([{doneOn: '2027-03-18'}]);
  });

  test('keeps its day if it was begun', async () => {
    await fill(/^Amount/, '7');
    await advanceTime(5000);
    await press('Log it');
    expect(server.getRequests('log-action')).toMatchObject([{doneOn: '2027-03-17'}]);
  });
});

test('a log that is sent after midnight keeps its day', async () => {
  await launchApp();
  await device.goOffline();
  await logCycling('7');
  jest.setSystemTime(new Date('2027-03-18T08:00:00Z'));
  await device.goOnline();
  expect(server.getRequests('log-action')).toMatchObject([{doneOn: TODAY}]);
});

test('caches are erased at a start that finds no session', async () => {
  await launchApp();
  await stopApp();
  writeDisk({vault: {session: ''}});
  await restartApp();
  expect(readDisk().cache).toEqual({});
});
