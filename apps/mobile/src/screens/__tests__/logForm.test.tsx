import {shiftDay} from '@kelpling/rules';
import {screen} from '@testing-library/react-native';
import {millisecondsInDay} from 'date-fns/constants';
import {Linking} from 'react-native';
import {openCamera} from 'react-native-image-crop-picker';
import {
  device,
  failWithStatus,
  fill,
  getField,
  launchApp,
  navigate,
  press,
  refuse,
  restartApp,
  server,
  TODAY,
} from '../../../jest';
import {buildActionType, localize} from '../../../jest/fixtures/catalogue';
import {buildLog, changeLog} from '../../../jest/fixtures/logs';

const YESTERDAY = shiftDay(TODAY, -1);

const openForm = (params = {}, options = {}) =>
  launchApp({route: 'LogAction', params: {actionTypeId: 'cycle', ...params}, ...options});
const expectText = text => expect(screen.getByText(text)).toBeOnTheScreen();

describe('a new log', () => {
  test('starts at the amount and day of its route', async () => {
    await openForm({doneOn: YESTERDAY, amount: 7});
    await press('Log it');
    expect(server.data.logs).toMatchObject([{amount: 7, doneOn: YESTERDAY}]);
  });

  test("starts at the last amount, and steps up to the day's limit", async () => {
    server.data.logs = [buildLog({amount: 29.5})];
    await openForm();
    await press('More');
    await press('More');
    expect(getField(/Amount/)).toHaveDisplayValue('30.5');
    expect(screen.getByRole('button', {name: 'More'})).toBeDisabled();
  });

  test('has the limit of its chosen day', async () => {
    server.data.logs = [buildLog({amount: 29.5})];
    await openForm();
    await fill(/Amount/, '31');
    expectText(/You can still log 30\.5 km/);
    expectText('0 points · 0.00 kg CO₂');
    await press('Yesterday');
    expectText('Up to 60 km that day');
  });

  test.each([
    ['untouched, moves to the new day', '', shiftDay(TODAY, 1)],
    ['with a note, keeps its day', 'To school', TODAY],
  ])('over midnight and %s', async (_, note, doneOn) => {
    await openForm();
    await fill(/Note/, note);
    await device.moveToBackground();
    jest.setSystemTime(Date.now() + millisecondsInDay);
    await device.moveToForeground();
    await press('Log it');
    expect(server.data.logs).toMatchObject([{doneOn}]);
  });

  test('counts a log whose reply was lost once against the limit', async () => {
    await openForm({amount: 10});
    server.on('log-action', request => {
      server.data.logs = [buildLog(request), buildLog({amount: 1})];
      return failWithStatus(502);
    });
    await press('Log it');
    await restartApp({route: 'LogAction', params: {actionTypeId: 'cycle'}});
    await device.moveToBackground();
    await device.moveToForeground();
    expectText('Up to 49 km more today');
  });

  test('in another unit, shows what will be logged and no second unit', async () => {
    await openForm();
    await fill(/Amount/, '3 miles');
    expectText('Will be logged as 4.83 km');
    // The one match is the switch's option.
    expect(screen.getAllByText('km', {includeHiddenElements: true})).toHaveLength(1);
    await press('Log it');
    expect(server.data.logs).toMatchObject([{amount: 4.83}]);
  });

  test('shows a saving that rounds to zero as under 0.01 kg', async () => {
    await openForm({amount: 0.02});
    expectText('0 points · under 0.01 kg CO₂');
  });

  test('offline, names the actions that share its limit', async () => {
    const buildMeal = id =>
      buildActionType({
        id,
        shortName: localize(id),
        unit: 'meal',
        maxPerDay: 2,
        limitGroup: 'meals',
      });
    server.data.actionTypes = ['Veggie', 'Vegan', 'Burger'].map(buildMeal);
    await openForm({actionTypeId: 'Veggie', amount: 2});
    await device.goOffline();
    await press('Log it');

    await navigate('LogAction', {actionTypeId: 'Burger', amount: 1});
    await press('Log it');
    expectText(/already reached.* “Veggie”, “Vegan” and “Burger” share one daily limit\./);
  });

  test('with the camera denied, leads to Settings', async () => {
    openCamera.mockRejectedValueOnce({code: 'E_NO_CAMERA_PERMISSION'});
    await openForm();
    await press('Camera');
    expectText(/isn’t allowed to use the camera/);
    await press('Open Settings');
    expect(Linking.openSettings).toHaveBeenCalled();
  });
});

describe('miles', () => {
  test('the switch converts an untouched amount and the limit', async () => {
    await openForm();
    await press('miles');
    expect(getField('Amount (miles)')).toHaveDisplayValue('3.11');
    expectText('Up to 37.28 miles today');
  });

  test('the switch applies to a typed number, which is stored in km', async () => {
    await openForm();
    await fill(/Amount/, '3');
    await press('miles');
    await press('Log it');
    expect(server.data.logs).toMatchObject([{amount: 4.83}]);
  });

  test('chosen offline, they survive a restart and then reach the profile', async () => {
    server.data.logs = [buildLog({amount: 4.83})];
    await openForm();
    await device.goOffline();
    await press('miles');
    await restartApp({route: 'MyActions'});
    expectText('3 miles · Today');
    await device.goOnline();
    expect(server.data.profile.distanceUnit).toBe('mile');
  });
});

describe('when the process ends', () => {
  beforeEach(async () => {
    await openForm();
    await fill(/Amount/, '12,5');
    await fill(/Note/, 'To the pool');
  });

  test('the form reopens with its values', async () => {
    await restartApp();
    expect(getField(/Amount/)).toHaveDisplayValue('12,5');
    expect(getField(/Note/)).toHaveDisplayValue('To the pool');
  });

  test.each([[['Log it']], [['Back', 'Discard']]])(
    'after %j, the app opens on Home',
    async names => {
      for (const name of names) await press(name);
      await restartApp();
      expect(screen.getByRole('tab', {name: 'Home'})).toBeSelected();
    },
  );
});

describe('an edit', () => {
  let log;

  async function openEditForm(fields = {}, options = {}) {
    log = buildLog({amount: 10, ...fields});
    server.data.logs = [log];
    await launchApp({route: 'EditAction', params: {logId: log.id}, ...options});
    await fill(/Note|Commentaire/, 'In the rain');
  }

  test('shows and reads a decimal comma in French', async () => {
    await openEditForm({amount: 2.5}, {language: 'fr'});
    expect(getField(/Quantité/)).toHaveDisplayValue('2,5');
    expect(getField(/Quantité/)).toHaveProp('keyboardType', 'decimal-pad');
    await fill(/Quantité/, '3,4');
    await press('Enregistrer');
    expect(log.amount).toBe(3.4);
  });

  test("previews with the log's own rates", async () => {
    await openEditForm({rates: {pointsPerUnit: 7, co2KgPerUnit: 0.3}});
    expectText('70 points · 3.00 kg CO₂');
  });

  test('of the note alone keeps the exact amount in miles', async () => {
    await openEditForm({}, {profile: {distanceUnit: 'mile'}});
    expect(getField(/Amount/)).toHaveDisplayValue('6.21');
    await press('Save');
    expect(log).toMatchObject({amount: 10, note: 'In the rain'});
  });

  test('of a log over 30 days old offers only the note', async () => {
    await openEditForm({doneOn: shiftDay(TODAY, -31)});
    expectText(/^Only the note can change/);
    expect(screen.queryByLabelText(/Amount/)).toBeNull();
    await press('Save');
    expect(log.note).toBe('In the rain');
  });

  test('of an approved log warns that it returns to review', async () => {
    await openEditForm({status: 'approved'});
    expectText(/it goes back to review/);
  });

  test('says so when too many logs wait for review', async () => {
    await openEditForm({status: 'approved'});
    server.on('edit-action', refuse('too_many_logs', {maxPending: 100}));
    await press('Save');
    expectText(/You already have 100 actions waiting for review/);
  });

  test('of a log approved meanwhile saves only after a warning', async () => {
    await openEditForm({status: 'pending'});
    changeLog(log.id, {status: 'approved'});
    await press('Save');
    expectText(/It has been approved, and a change would send it back to review/);
    expect(log.note).toBeNull();
    await press('Save');
    expect(log.note).toBe('In the rain');
  });

  test("keeps another device's amount and the typed note", async () => {
    await openEditForm();
    changeLog(log.id, {amount: 20});
    await press('Save');
    expectText(/Its amount is now 20 km/);
    await press('Save');
    expect(log).toMatchObject({amount: 20, note: 'In the rain'});
  });

  test('reopens with its typed note when the process ends', async () => {
    await openEditForm();
    await restartApp();
    await press('Save');
    expect(log.note).toBe('In the rain');
  });

  test('offline, says that it cannot be saved', async () => {
    await openEditForm();
    await device.goOffline();
    await press('Save');
    expectText(/We can’t reach Kelpling/);
  });

  describe('with Back pressed while it is being saved', () => {
    async function saveAndGoBack() {
      await openEditForm();
      const releaseReply = server.deferReply('edit-action');
      await press('Save');
      await device.pressBack();
      return releaseReply;
    }

    test('goes back once it succeeds', async () => {
      const releaseReply = await saveAndGoBack();
      await releaseReply();
      expect(screen.getByRole('tab', {name: 'Home'})).toBeSelected();
    });

    test('stays open with its error and its note if it fails', async () => {
      server.on('edit-action', failWithStatus(500));
      const releaseReply = await saveAndGoBack();
      await releaseReply();
      expectText(/Something went wrong on our side/);
      expect(getField(/Note/)).toHaveDisplayValue('In the rain');
    });

    test('reports a failure after the user has left anyway', async () => {
      server.on('edit-action', failWithStatus(500));
      const releaseReply = await saveAndGoBack();
      await press('Leave anyway');
      await releaseReply();
      expectText(/Your changes weren’t saved/);
    });
  });
});
