import {shiftDay} from '@kelpling/rules';
import {fireEvent, screen} from '@testing-library/react-native';
import {Share} from 'react-native';
import {openPicker} from 'react-native-image-crop-picker';
import {picture} from '../../../../../dev/samplePhotos';
import {
  advanceTime,
  device,
  failWithStatus,
  fill,
  getVisibleTexts,
  launchApp,
  navigate,
  press,
  readDisk,
  refuse,
  server,
  TODAY,
} from '../../../jest';
import {USER_ID} from '../../../jest/fixtures/accounts';
import {buildLog, changeLog} from '../../../jest/fixtures/logs';

const getDay = daysAgo => shiftDay(TODAY, -daysAgo);
const expectText = text => expect(screen.getByText(text)).toBeOnTheScreen();
const getListedAmounts = () =>
  getVisibleTexts().flatMap(text => /^(\d+)\skm · /.exec(text)?.slice(1).map(Number) ?? []);
const getLogButtonLabels = () =>
  getVisibleTexts().filter(text => /^(Try again|Share|Edit|Delete|Discard)$/.test(text));

let photoBase64;
beforeAll(async () => {
  photoBase64 = (await picture().jpeg().toBuffer()).toString('base64');
});

/** Logs `amount` km through the form, and opens My Actions. */
async function addLog(amount, {withPhoto = false} = {}) {
  await navigate('LogAction', {actionTypeId: 'cycle', amount});
  if (withPhoto) {
    openPicker.mockResolvedValueOnce({data: photoBase64});
    await press('Gallery');
  }
  await press('Log it');
  await navigate('MyActions');
}

async function openLog(fields, options = {}) {
  const log = buildLog(fields);
  server.data.logs = [log];
  await launchApp({route: 'ActionDetail', params: {logId: log.id}, ...options});
  return log;
}

describe('the list', () => {
  test('has a heading for each day, with the total of what counts', async () => {
    server.data.logs = [
      buildLog({amount: 1, bonusPoints: 10}),
      buildLog({amount: 2, status: 'approved'}),
      buildLog({amount: 4, status: 'pending'}),
      buildLog({amount: 8, status: 'rejected', doneOn: getDay(1)}),
      buildLog({amount: 10, doneOn: getDay(2)}),
    ];
    await launchApp({route: 'MyActions'});
    const getHeading = name => screen.getByRole('heading', {name});
    expect(getHeading(/^Today/)).toHaveTextContent('Today25 points · 0.60 kg CO₂');
    expect(getHeading(/^Yesterday/)).toHaveTextContent('Yesterday');
    expect(getHeading(/^Monday/)).toHaveTextContent('Monday 15 March50 points · 2.00 kg CO₂');
  });

  test("includes in a day's total its logs on the next page", async () => {
    server.data.logs = Array.from({length: 60}, () => buildLog({amount: 1}));
    await launchApp({route: 'MyActions'});
    expectText('300 points · 12.00 kg CO₂');
  });

  test('shows no total for a day whose next page fails to load', async () => {
    const items = [buildLog()];
    server.on('my_logs', ({after}) => (after ? failWithStatus(500) : {items, next: 'cursor'}));
    await launchApp({route: 'MyActions'});
    expect(screen.getByRole('heading', {name: /^Today/})).toHaveTextContent('Today');
  });

  describe('with more than one page', () => {
    beforeEach(async () => {
      server.data.logs = Array.from({length: 60}, (_, index) =>
        buildLog({amount: 1, doneOn: getDay(Math.floor(index / 3))}),
      );
      await launchApp({route: 'MyActions'});
    });

    test('mounts only the rows near the viewport', () => {
      expect(getListedAmounts()).toContain(1);
      expect(getListedAmounts().length).toBeLessThan(25);
    });

    test('after Done shows the new log, though its day is on a later page', async () => {
      await navigate('LogAction', {actionTypeId: 'cycle', amount: 7, doneOn: getDay(19)});
      await press('Log it');
      await advanceTime(500);
      await press('Done');
      expect(getListedAmounts()).toContain(7);
    });
  });

  test('requests no page again on coming back from a log', async () => {
    server.data.logs = [buildLog()];
    await launchApp({route: 'MyActions'});
    await press(/5 km/);
    jest.setSystemTime(Date.now() + 60_000);
    await device.pressBack();
    expect(server.getRequests('my_logs')).toHaveLength(1);
  });

  test('offline, filters sent and unsent logs by status', async () => {
    server.data.logs = ['counted', 'pending', 'approved', 'rejected'].map((status, index) =>
      buildLog({status, amount: index + 1, doneOn: getDay(1)}),
    );
    await launchApp();
    await device.goOffline();
    await addLog(5);
    expect(getListedAmounts()).toEqual([5, 1, 2, 3, 4]);

    const filters = ['Counted', 'Pending review', 'Approved', 'Rejected', 'Not sent'];
    for (const [index, name] of filters.entries()) {
      await press(screen.getByRole('radio', {name}));
      expect(getListedAmounts()).toEqual([index + 1]);
    }
  });

  test('from 600 wide opens a log beside it, which stays open through folding', async () => {
    server.data.logs = [buildLog({amount: 1, note: 'To school'}), buildLog({amount: 2})];
    await launchApp({route: 'MyActions', width: 600});
    await press(/1 km/);

    await device.configure({width: 599});
    expectText('To school');
    expect(getListedAmounts()).not.toContain(2);
    await device.configure({width: 600});
    expectText('To school');
    expect(getListedAmounts()).toContain(2);
  });
});

describe('a sent log', () => {
  test('if rejected, shows its reason, no figures and only Delete', async () => {
    await openLog({amount: 12, status: 'rejected', rejectReason: '<b>Closed</b> & {{snowing}}'});
    expectText(/Reason: <b>Closed<\/b> & {{snowing}}$/);
    expectText('No points or CO₂ earned');
    expect(screen.queryByText('60')).toBeNull();
    expect(getLogButtonLabels()).toEqual(['Delete']);
  });

  test.each([
    [
      'en',
      'Share',
      {amount: 0.02},
      /\(0\.02\skm\)\. That’s 0\spoints and under 0\.01\skg of CO₂ saved!$/,
    ],
    [
      'es',
      'Compartir',
      {amount: 2.5, status: 'pending'},
      /\(2,5\skm\)\. Si se aprueba, ¡sumará 13\spuntos y ahorrará cerca de 0,50\skg de CO₂!$/,
    ],
  ])(
    'is shared in %s with its figures and without its note',
    async (language, label, fields, expected) => {
      await openLog({...fields, note: 'Rue des Lilas'}, {language});
      await press(label);
      const [[{message}]] = Share.share.mock.calls;
      expect(message).toMatch(expected);
      expect(message).not.toContain('Lilas');
    },
  );

  test('is not deleted if it changed while the user was asked', async () => {
    const log = await openLog();
    await press('Delete');
    changeLog(log.id, {amount: 20});
    await press('Delete action');
    expectText(/has just changed, so it wasn’t deleted/);
    expectText('20 km · Today');
  });

  test('is deleted only with a connection', async () => {
    await openLog();
    await press('Delete');
    await device.goOffline();
    await press('Delete action');
    expectText(/We can’t reach Kelpling/);
    await device.goOnline();
    await press('Delete action');
    expect(server.data.logs).toEqual([]);
  });

  test('loads a photo on reconnection after its download failed', async () => {
    await openLog({photoKey: `${USER_ID}/photo.jpg`});
    await device.goOffline();
    fireEvent(screen.getByLabelText('Photo of this action'), 'error');
    expectText('The photo can’t be shown right now.');
    await device.goOnline();
    expect(screen.getByLabelText('Photo of this action')).toBeOnTheScreen();
  });
});

describe('a log that the server refuses', () => {
  beforeEach(async () => {
    await launchApp();
    await device.goOffline();
    await addLog(10);
    server.data.logs = [buildLog({amount: 57})];
    server.once('log-action', refuse('over_daily_limit', {remaining: 3}));
    await device.goOnline();
  });

  test('is announced, and listed under Needs attention', async () => {
    expectText(/^One of your actions wasn’t accepted/);
    await press('Needs attention');
    expect(getListedAmounts()).toEqual([10]);
  });

  test('gives its reason, and can be corrected', async () => {
    await press(/Not accepted/);
    expectText(/You can still log 3 km/);
    expect(getLogButtonLabels()).toEqual(['Try again', 'Edit', 'Discard']);
    await press('Edit');
    await fill(/Amount/, '3');
    await press('Save');
    expect(server.data.logs).toMatchObject([{amount: 3}, {amount: 57}]);
  });

  test('can be tried again once the limit is free', async () => {
    await press(/57 km/);
    await press('Delete');
    await press('Delete action');
    await press(/Not accepted/);
    expectText(/there’s room for it now/);
    await press('Try again');
    expectText('Counted');
  });
});

test('a log that always gets a server fault can be discarded after a while', async () => {
  server.on('log-action', failWithStatus(500));
  await launchApp();
  await addLog(10);
  await press(/Waiting to send/);
  expect(getLogButtonLabels()).toEqual(['Share']);

  await advanceTime(20_000);
  await press('Discard');
  await press('Discard action');
  expectText('No actions yet');
});

describe('a photo whose upload stalls', () => {
  let finishUpload;

  beforeEach(async () => {
    await launchApp();
    finishUpload = server.deferReply('storage.upload');
    await addLog(1, {withPhoto: true});
  });

  test('lets later logs go first', async () => {
    await addLog(2);
    await advanceTime(3000);
    expect(server.data.logs).toMatchObject([{amount: 2}]);
    await finishUpload();
    expect(server.data.logs[0]).toMatchObject({amount: 1, photoKey: expect.any(String)});
  });

  test('can be skipped at once', async () => {
    await press(/1 km/);
    await press('Send without photo');
    await advanceTime(3000);
    expectText('Counted');
    await finishUpload();
    expect(server.getRequests('log-action')).toMatchObject([{photoKey: null}]);
  });
});

test.each([
  ['Try again', expect.any(String)],
  ['Send without photo', null],
])('after three failed uploads, "%s" sends the log', async (label, photoKey) => {
  for (let count = 0; count < 3; count++) server.once('storage.upload', failWithStatus(500));
  await launchApp();
  await addLog(1, {withPhoto: true});
  await advanceTime(10_000);
  await press(/Photo not sent/);
  await press(label);
  expect(server.data.logs).toMatchObject([{photoKey}]);
  expect(readDisk().files).toEqual({});
});

test('a photo is uploaded with a cache lifetime of one minute', async () => {
  await launchApp();
  await addLog(1, {withPhoto: true});
  const {headers} = server.requests.find(({name}) => name === 'storage.upload');
  expect(headers.get('cache-control')).toBe('max-age=60');
});

test('a photo that is removed from the form is not uploaded', async () => {
  await launchApp({route: 'LogAction', params: {actionTypeId: 'cycle'}});
  openPicker.mockResolvedValueOnce({data: photoBase64});
  for (const label of ['Gallery', 'Remove photo', 'Log it']) await press(label);
  expect(server.data.logs).toMatchObject([{photoKey: null}]);
});

test('a refusal on Result gives its reason there, and is not announced again', async () => {
  server.on('log-action', refuse('date_in_future'));
  await launchApp({route: 'LogAction', params: {actionTypeId: 'cycle'}});
  const releaseReply = server.deferReply('log-action');
  await press('Log it');
  await releaseReply();
  expectText(/That day is in the future/);
  expect(screen.queryByText(/^One of your actions/)).toBeNull();
});
