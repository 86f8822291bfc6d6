import Clipboard from '@react-native-clipboard/clipboard';
import {screen} from '@testing-library/react-native';
import {Linking} from 'react-native';
import {
  advanceTime,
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
} from '../../../jest';
import {buildProfile, EMAIL, PASSWORD, USER_ID} from '../../../jest/fixtures/accounts';
import {expectText, getStoredText, RULES_TICK, savePassword, signIn, signOut} from './accountSteps';

const STUDENT = {role: 'student', username: 'pebble', email: null};
const NEW_STUDENT = {...STUDENT, mustChangePassword: true, companion: null};
const RETRY_DELAY_MS = 1000;
const NEW_PASSWORD = 'my own words';

async function signInAs(userId) {
  server.data.profile = buildProfile({id: userId});
  await signIn(EMAIL, PASSWORD);
}

async function setPreference(rowTitle, optionName) {
  await press(new RegExp(`^${rowTitle}`));
  await press(optionName);
}

describe('editing the profile', () => {
  it('keeps a new name through a failed save, and then shows it', async () => {
    await launchApp({route: 'Profile'});
    await press(/^Display name/);
    await fill('Display name', 'Coral');
    server.once('update_profile', dropRequest());
    await press('Save');
    expectText(/^We can’t reach Kelpling/);
    await press('Save');
    expect(screen.getByRole('heading', {name: 'Coral'})).toBeOnTheScreen();
  });

  it('fetches the leaderboard again after a change', async () => {
    await launchApp({route: 'Leaderboard'});
    const requestCount = server.getRequests('leaderboard').length;
    await navigate('Profile');
    await setPreference('Companion', 'Crab');
    await press('Save');
    await navigate('Leaderboard');
    expect(server.getRequests('leaderboard').length).toBeGreaterThan(requestCount);
  });

  it('sends only the companion when that is what changed', async () => {
    await launchApp({route: 'Profile'});
    await setPreference('Companion', 'Crab');
    await press('Save');
    expect(screen.getByRole('button', {name: /^Companion/})).toHaveTextContent(/Crab/);
    expect(server.getRequests('update_profile')).toEqual([{companion: 'crab'}]);
  });

  it('shows a companion’s failed save although Back was pressed meanwhile', async () => {
    await launchApp({route: 'ChooseCompanion'});
    server.on('update_profile', failWithStatus(500));
    const releaseReply = server.deferReply('update_profile');
    await press('Save');
    await press('Back');
    await releaseReply();
    expectText(/^Something went wrong on our side/);
  });
});

describe('language and theme', () => {
  it('keeps an unsaved choice through a restart and a newer profile', async () => {
    await launchApp({route: 'Profile'});
    server.on('update_profile', failWithStatus(500));
    await setPreference('Language', 'Español');
    server.data.profile.theme = 'dark';
    await restartApp({route: 'Profile'});
    expectText('Oscuro');
  });

  it('saves a choice made offline to the profile and for mails', async () => {
    await launchApp({route: 'Profile'});
    await device.goOffline();
    await setPreference('Language', 'Español');
    await device.goOnline();
    expect(server.data.profile).toMatchObject({language: 'es', languageOverridden: true});
    expect(server.data.userMetadata.language).toBe('es');
  });

  it('adopts another device’s language, until System is chosen', async () => {
    await launchApp({route: 'Profile', profile: {language: 'es', languageOverridden: true}});
    await setPreference('Idioma', 'Sistema');
    await setPreference('Theme', 'Light');
    expect(server.data.profile).toMatchObject({languageOverridden: false, theme: 'light'});
  });
});

describe('changing the password', () => {
  it.each([
    ['no current password', {}, undefined, /^Fill this in/],
    ['a wrong one', {}, 'a guess', /sign out and choose “Forgot password/],
    ['a student’s wrong one', STUDENT, 'a guess', /ask your educator/],
  ])('is refused with %s', async (_, profile, current, expectedText) => {
    await launchApp({route: 'ChangePassword', profile});
    await savePassword(NEW_PASSWORD, current);
    expectText(expectedText);
    expect(server.data.password).toBe(PASSWORD);
  });

  it('forgives a space after the current password, and drops one after the new', async () => {
    await launchApp({route: 'ChangePassword'});
    await savePassword(`${NEW_PASSWORD} `, `${PASSWORD} `);
    expectText('Password changed');
    expect(server.data.password).toBe(NEW_PASSWORD);
  });

  it('finishes on a retry after its reply was lost', async () => {
    await launchApp({route: 'ChangePassword'});
    server.loseReply('auth.updateUser');
    await savePassword(NEW_PASSWORD, PASSWORD);
    await press('Save password');
    expectText('Password changed');
  });

  it('ignores Back until the reply arrives', async () => {
    await launchApp({route: 'ChangePassword'});
    const releaseReply = server.deferReply('auth.updateUser');
    await savePassword(NEW_PASSWORD, PASSWORD);
    await press('Back');
    await releaseReply();
    expectText('Password changed');
  });

  it('says so when the session was ended elsewhere', async () => {
    await launchApp({route: 'ChangePassword'});
    server.on('auth.updateUser', refuse('session_not_found', {status: 403}));
    await savePassword(NEW_PASSWORD, PASSWORD);
    await advanceTime(RETRY_DELAY_MS);
    expectText(/^Your session has ended/);
  });
});

describe('a student’s first sign-in', () => {
  beforeEach(() => launchApp({profile: NEW_STUDENT}));

  it('needs the rules to be accepted', async () => {
    await savePassword(NEW_PASSWORD);
    expectText(/^Read the rules/);
    expect(server.data.password).toBe(PASSWORD);
  });

  it('refuses the temporary password as the new one', async () => {
    await press(RULES_TICK);
    await savePassword(PASSWORD);
    expectText(/^That’s the password you have now/);
  });

  it('records the acceptance and goes on, even if the reply is lost', async () => {
    server.loseReply('auth.updateUser');
    await press(RULES_TICK);
    await savePassword(NEW_PASSWORD);
    expectText('Choose your companion');
    expect(server.getRequests('accept_rules')).toHaveLength(1);
  });
});

describe('signing out', () => {
  it('works offline and leaves no token or profile on the device', async () => {
    await launchApp({route: 'Profile'});
    await device.goOffline();
    await signOut();
    expect(getStoredText()).not.toMatch(new RegExp(`refresh_token|${USER_ID}|${EMAIL}`));
    await restartApp({isOnline: true});
    expectText('Sign in');
  });

  it('keeps the next user’s tokens when an Auth reply for the last user arrives late', async () => {
    const releaseReply = server.deferReply('auth.updateUser');
    server.data.userMetadata = {};
    await launchApp({route: 'Profile'});
    expect(server.getRequests('auth.updateUser')).toHaveLength(1);
    await signOut();
    await signInAs('next-user-id');
    await releaseReply();
    expect(JSON.parse(readDisk().vault.tokens).user.id).toBe('next-user-id');
  });

  it('is offered when the profile will not load', async () => {
    server.on('my_profile', failWithStatus(500));
    await launchApp();
    expectText('Try again');
    await signOut();
    expectText('Sign in');
  });

  it.each([null, NEW_STUDENT, {companion: null}])(
    'is offered, with Delete account, for the profile %j',
    async profile => {
      await launchApp({profile});
      expectText('Sign out');
      expectText('Delete account');
    },
  );
});

describe('an unsent log on a shared tablet', () => {
  beforeEach(async () => {
    await launchApp({route: 'LogAction', params: {actionTypeId: 'cycle'}});
    await device.goOffline();
    await press('Log it');
    await navigate('Profile');
  });

  it('is mentioned before signing out', async () => {
    await press('Sign out');
    expectText(/^1 action hasn’t been sent yet/);
  });

  it('waits, unseen, for its owner', async () => {
    await signOut();
    await device.goOnline();
    await signInAs('next-user-id');
    await navigate('MyActions');
    expect(screen.queryByText(/^Cycle/)).toBeNull();
    expect(server.getRequests('log-action')).toEqual([]);

    await navigate('Profile');
    await signOut();
    await signInAs(USER_ID);
    expect(server.getRequests('log-action')).toHaveLength(1);
  });
});

describe('Help', () => {
  it.each([{signedIn: false}, {profile: NEW_STUDENT}, {route: 'Profile'}])(
    'names the operator and gives the rules, from %j',
    async options => {
      await launchApp(options);
      await press('Help');
      expectText('Kelpling is run by Test Operator.');
      expectText('Log only what you really did.');
    },
  );

  it.each([
    ['Write to us', /^mailto:support@site\.invalid\?subject=Help%20with%20Kelpling/],
    ['Privacy policy', /^https:\/\/site\.invalid\/privacy$/],
    ['Delete an account on the web', /^https:\/\/site\.invalid\/delete-account$/],
  ])('hands "%s" to the system', async (rowTitle, expectedUrl) => {
    await launchApp({signedIn: false, route: 'Help'});
    await press(rowTitle);
    expect(Linking.openURL).toHaveBeenCalledWith(expect.stringMatching(expectedUrl));
  });

  it('copies the support address on a device with no mail app', async () => {
    await launchApp({signedIn: false, route: 'Help'});
    jest.mocked(Linking.openURL).mockRejectedValueOnce(new Error('No activity found'));
    await press('Write to us');
    expect(Clipboard.setString).toHaveBeenCalledWith('support@site.invalid');
    expectText(/^No app on this device can open support@site.invalid/);
  });
});
