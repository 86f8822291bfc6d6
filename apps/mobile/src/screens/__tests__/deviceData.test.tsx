// What a device holds of a user: erased when the account is deleted elsewhere, and exported on request.
import {screen} from '@testing-library/react-native';
import {File} from 'expo-file-system';
import {Image} from 'expo-image';
import {shareAsync} from 'expo-sharing';
import {
  device,
  dropRequest,
  failWithStatus,
  fill,
  launchApp,
  navigate,
  press,
  readDisk,
  refuse,
  restartApp,
  server,
  stopApp,
  writeDisk,
} from '../../../jest';
import {buildSession, USER_ID} from '../../../jest/fixtures/accounts';
import {deleteAccountOnServer, storeUnsentLog} from '../../../jest/fixtures/deletion';

const CLASSMATE_ID = '22222222-2222-4222-8222-222222222222';

const listStoredKeys = () => Object.values(readDisk()).flatMap(Object.keys);
const listKeysOf = (userId: string) => listStoredKeys().filter(key => key.includes(userId));

function expireToken() {
  writeDisk({vault: {tokens: JSON.stringify({...buildSession(), expires_at: 1})}});
}

describe('a device on which the user is signed in', () => {
  // supabase-js logs each refused refresh token.
  let consoleSpies;
  beforeAll(() => {
    consoleSpies = ['warn', 'error'].map(level => jest.spyOn(console, level).mockReturnValue());
  });
  afterAll(() => consoleSpies.forEach(spy => spy.mockRestore()));

  beforeEach(async () => {
    storeUnsentLog(USER_ID);
    server.on('log-action', failWithStatus(503));
    await launchApp({profile: {theme: 'dark', distanceUnit: 'mile'}});
    await navigate('LogAction', {actionTypeId: 'cycle'});
    await fill(/Note/, 'Half typed');
    await stopApp();
  });

  test.each([
    ['valid', () => {}],
    ['expired', expireToken],
  ])(
    'says that the account is deleted and stores nothing, with its token %s',
    async (_, prepareToken) => {
      expect(JSON.stringify(readDisk().vault)).toContain('Half typed');
      prepareToken();
      deleteAccountOnServer();
      await restartApp();

      expect(screen.getByText('Your account is deleted')).toBeOnTheScreen();
      expect(listStoredKeys()).toEqual([]);
      expect(Image.clearDiskCache).toHaveBeenCalled();
    },
  );

  test('keeps unsent logs if only the session was revoked', async () => {
    expireToken();
    server.on('auth.refresh', refuse('refresh_token_not_found'));
    await restartApp();

    expect(screen.getByText(/^Your session has ended/)).toBeOnTheScreen();
    expect(listKeysOf(USER_ID)).toHaveLength(2);
  });

  test('keeps unsent logs until a check succeeds', async () => {
    expireToken();
    deleteAccountOnServer();
    server.on('accounts_exist', failWithStatus(500));
    await restartApp();
    expect(listKeysOf(USER_ID)).toHaveLength(2);

    server.on('accounts_exist', {[USER_ID]: false});
    await device.moveToBackground();
    await device.moveToForeground();
    expect(listKeysOf(USER_ID)).toEqual([]);
  });
});

describe('a class tablet on which a deleted user is signed out', () => {
  beforeEach(() => {
    storeUnsentLog(CLASSMATE_ID);
    server.data.deletedAccountIds = [CLASSMATE_ID];
  });

  test("erases their log and photo, and no one else's", async () => {
    storeUnsentLog(USER_ID);
    await launchApp({signedIn: false});

    expect(listKeysOf(CLASSMATE_ID)).toEqual([]);
    expect(listKeysOf(USER_ID)).toHaveLength(2);
  });

  test('erases them without involving whoever is signed in', async () => {
    await launchApp();
    const {headers} = server.requests.find(({name}) => name === 'accounts_exist');

    expect(listKeysOf(CLASSMATE_ID)).toEqual([]);
    expect(headers.get('Authorization')).not.toContain(buildSession().access_token);
    expect(screen.getByText('Log action')).toBeOnTheScreen();
  });

  test('erases them on reconnecting', async () => {
    await launchApp({signedIn: false, isOnline: false});
    expect(listKeysOf(CLASSMATE_ID)).toHaveLength(2);

    await device.goOnline();
    expect(listKeysOf(CLASSMATE_ID)).toEqual([]);
  });

  test.each([
    ['is lost', dropRequest],
    ['is a server error', failWithStatus(500)],
    ['comes from an older server', failWithStatus(404)],
    ['is a refusal', refuse('user_not_found')],
    ['is a sign-in page', () => new Response('<html>School Wi-Fi</html>')],
    ['omits the account', {}],
    ['is null for the account', {[CLASSMATE_ID]: null}],
  ])('erases nothing if the reply %s', async (_, reply) => {
    server.on('accounts_exist', reply);
    await launchApp({signedIn: false});

    expect(server.getRequests('accounts_exist')).toContainEqual({account_ids: [CLASSMATE_ID]});
    expect(listKeysOf(CLASSMATE_ID)).toHaveLength(2);
  });
});

test("a deleted user's photo is erased even if its log was never queued", async () => {
  writeDisk({files: {[`file:///documents/photos/${CLASSMATE_ID}/log.jpg`]: btoa('photo')}});
  server.data.deletedAccountIds = [CLASSMATE_ID];
  await launchApp({signedIn: false});

  expect(listKeysOf(CLASSMATE_ID)).toEqual([]);
});

test('a device that holds nothing of a signed-out user asks about nobody', async () => {
  storeUnsentLog(USER_ID);
  await launchApp();

  expect(server.getRequests('accounts_exist')).toEqual([]);
});

describe('Save my data', () => {
  async function openSheet() {
    await launchApp({route: 'Profile'});
    await press('Save my data');
  }

  test.each([
    ['ios', 'Guardar la hoja de cálculo', 'xlsx'],
    ['android', 'Guardar el archivo JSON', 'json'],
  ])('on %s, "%s" shares that file in the language of the app', async (platform, label, format) => {
    await launchApp({route: 'Profile', platform, language: 'es'});
    await press('Guardar mis datos');
    await press(label);

    const uri = `file:///cache/exports/kelpling.${format}`;
    expect(server.getRequests('export-data')).toEqual([{format, language: 'es'}]);
    expect(shareAsync).toHaveBeenCalledWith(uri, {mimeType: `application/${format}`});
    expect(atob(readDisk().files[uri])).toBe(`${format} content`);
  });

  test.each([
    ['an account with no profile', null, 'DeleteAccount'],
    [
      'a student who is due a new password',
      {role: 'student', mustChangePassword: true},
      'DeleteAccount',
    ],
    ['a user whose deletion is under way', {deletionUnderWay: true}, undefined],
  ])('is open to %s', async (_, profile, route) => {
    await launchApp({profile, route});
    await press(/^Save my data/);
    await press('Save the spreadsheet');

    expect(shareAsync).toHaveBeenCalledTimes(1);
  });

  test('says that photos and unsent logs are left out', async () => {
    storeUnsentLog(USER_ID);
    server.on('log-action', failWithStatus(503));
    await openSheet();

    expect(screen.getByText(/without the pictures/)).toBeOnTheScreen();
    expect(screen.getByText(/^1 action hasn’t been sent yet/)).toBeOnTheScreen();
  });

  test('shows a server error', async () => {
    server.once('export-data', failWithStatus(500));
    await openSheet();
    await press('Save the spreadsheet');

    expect(screen.getByRole('alert')).toHaveTextContent(/^Something went wrong on our side/);
  });

  test('says that the device is full, and shares nothing', async () => {
    await openSheet();
    const writeSpy = jest.spyOn(File.prototype, 'write').mockImplementation(() => {
      throw new Error('ENOSPC');
    });
    await press('Save the spreadsheet');
    writeSpy.mockRestore();

    expect(screen.getByRole('alert')).toHaveTextContent(/full/);
    expect(shareAsync).not.toHaveBeenCalled();
  });

  test('drops a file that arrives after its sheet has closed', async () => {
    await openSheet();
    const releaseReply = server.deferReply('export-data');
    await press('Save the spreadsheet');
    await press('Close');
    await releaseReply();

    expect(shareAsync).not.toHaveBeenCalled();
    expect(readDisk().files).toEqual({});
  });

  async function signOut() {
    await press('Close');
    await press('Sign out');
    await press('Sign out');
  }

  test.each([
    ['signing out', signOut],
    ['a restart', () => restartApp()],
  ])('leaves no file on the device after %s', async (_, leaveApp) => {
    await openSheet();
    await press('Save the spreadsheet');
    await press('Save the JSON file');
    expect(Object.keys(readDisk().files)).toHaveLength(2);

    await leaveApp();
    expect(readDisk().files).toEqual({});
  });
});
