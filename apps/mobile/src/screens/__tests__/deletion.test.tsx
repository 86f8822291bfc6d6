import {screen} from '@testing-library/react-native';
import {
  advanceTime,
  device,
  failWithStatus,
  fill,
  getVisibleTexts,
  launchApp,
  navigate,
  NOW,
  press,
  readDisk,
  refuse,
  restartApp,
  server,
} from '../../../jest';
import {USER_ID} from '../../../jest/fixtures/accounts';
import {
  buildDeletionPreview,
  deleteAccountOnServer,
  storeUnsentLog,
} from '../../../jest/fixtures/deletion';
import {buildLog} from '../../../jest/fixtures/logs';

const DELETED_TITLE = 'Your account is deleted';
const UNFINISHED_TITLE = 'Deletion isn’t finished';
const PASSED_GROUP = {id: 'club', name: 'Eco Club', successorName: 'Coral', succession: 'coral-id'};
const DELETED_GROUP = {...PASSED_GROUP, successorName: null, succession: 'deleted'};

const getDiskText = () => JSON.stringify(readDisk());
const hangRequest = () => new Promise(() => {});
const setPreview = overrides => server.on('deletion_preview', buildDeletionPreview(overrides));
const openDeletion = (options = {}) => launchApp({route: 'DeleteAccount', ...options});

async function confirmDeletion(word = 'DELETE') {
  await fill('Type DELETE to confirm', word);
  await press('Delete my account');
}

function failAfterMarking() {
  server.data.profile.deletionUnderWay = true;
  return failWithStatus(500);
}

describe('the preview', () => {
  test('is fetched again each time the screen opens', async () => {
    server.data.logs = [buildLog({amount: 10})];
    await openDeletion();
    expect(screen.getByText('1 action and 50 points')).toBeOnTheScreen();
    expect(screen.queryByText('Your groups and students')).toBeNull();

    await press('Keep my account');
    server.data.logs.push(buildLog({amount: 2}));
    await navigate('DeleteAccount');
    expect(screen.getByText('2 actions and 60 points')).toBeOnTheScreen();
  });

  test('counts an unsent log as sent once it arrives', async () => {
    storeUnsentLog(USER_ID);
    const releaseUpload = server.deferReply('storage.upload');
    await openDeletion();
    expect(screen.getByText('1 unsent action on this device')).toBeOnTheScreen();

    await releaseUpload();
    expect(screen.getByText('1 action and 50 points')).toBeOnTheScreen();
  });

  test("says what becomes of an educator's groups and students", async () => {
    setPreview({
      photos: 3,
      memberships: 2,
      students: 28,
      ownedGroups: [PASSED_GROUP, {...DELETED_GROUP, id: 'class', name: '8B'}],
    });
    await openDeletion({profile: {role: 'educator'}});

    const text = getVisibleTexts().join(' | ');
    expect(text).toContain('3 photos | Your profile and your place in 2 groups');
    expect(text).toContain('Eco Club | Passes to Coral | 8B | Is deleted');
    expect(text).toMatch(
      /28 students \| Keep their .* \| Nobody will be able to reset their passwords/,
    );
  });

  test('leads to My students, and is current on returning', async () => {
    setPreview({students: 28});
    await openDeletion({profile: {role: 'educator'}});
    await press('Open My students');
    expect(screen.getByText('My students')).toBeOnTheScreen();

    setPreview({students: 0});
    await device.pressBack();
    expect(screen.getByText('What goes')).toBeOnTheScreen();
    expect(screen.queryByText('28 students')).toBeNull();
  });

  test('offline, asks for a connection and offers no deletion', async () => {
    await launchApp();
    await device.goOffline();
    await navigate('DeleteAccount');

    expect(screen.getByText('This needs a connection')).toBeOnTheScreen();
    expect(screen.queryByText('Delete my account')).toBeNull();
  });
});

test.each([
  ['a student', {role: 'student'}, 'Profile'],
  ['a reviewer', {role: 'reviewer'}, 'Profile'],
  ['an educator who has students', {role: 'educator'}, 'Profile'],
  ['a user who is due a new password', {role: 'student', mustChangePassword: true}, undefined],
  ['a user with no companion', {companion: null}, undefined],
  ['an account with no profile', null, undefined],
])('%s can delete the account', async (_, profile, route) => {
  setPreview({students: profile?.role === 'educator' ? 28 : 0});
  await launchApp({profile, route});
  await press('Delete account');
  await confirmDeletion(' delete ');

  expect(screen.getByText(DELETED_TITLE)).toBeOnTheScreen();
});

describe('a successor who leaves after the preview', () => {
  beforeEach(async () => {
    setPreview({ownedGroups: [PASSED_GROUP]});
    await openDeletion({profile: {role: 'educator'}});
    setPreview({ownedGroups: [DELETED_GROUP]});
    server.on('delete-account', ({seenSuccessions}) =>
      seenSuccessions.club === 'deleted' ? deleteAccountOnServer() : refuse('successor_changed'),
    );
  });

  test('shows the new outcome, and deletes after a second confirmation', async () => {
    await confirmDeletion();
    expect(getVisibleTexts().join(' | ')).toMatch(
      /^Your groups have changed.*Eco Club \| Is deleted/,
    );

    await press('Delete my account');
    expect(screen.getByText(DELETED_TITLE)).toBeOnTheScreen();
  });

  test('asks again even if the preview has refreshed meanwhile', async () => {
    await device.moveToBackground();
    await device.moveToForeground();
    expect(screen.getByText(/^Is deleted/)).toBeOnTheScreen();

    await confirmDeletion();
    expect(screen.getByText('Your groups have changed')).toBeOnTheScreen();
  });

  test('leaves the account usable if the user cancels', async () => {
    await confirmDeletion();
    await press('Cancel');
    await restartApp();

    expect(screen.getByText('Log action')).toBeOnTheScreen();
  });
});

test('confirming offline starts nothing', async () => {
  await openDeletion();
  await device.goOffline();
  await confirmDeletion();
  expect(screen.getByRole('alert', {name: /needs a connection/})).toBeOnTheScreen();

  await restartApp();
  expect(screen.getByText('Log action')).toBeOnTheScreen();
});

test('a lost reply still ends in the confirmation and the wipe', async () => {
  await openDeletion();
  server.loseReply('delete-account');
  await confirmDeletion();

  expect(screen.getByText(DELETED_TITLE)).toBeOnTheScreen();
  expect(getDiskText()).not.toContain(USER_ID);
});

test('the wipe does not wait for the sign-out call', async () => {
  await openDeletion();
  server.deferReply('auth.signOut');
  await confirmDeletion();

  expect(server.getRequests('auth.signOut')).toHaveLength(1);
  expect(getDiskText()).not.toMatch(new RegExp(`${USER_ID}|token`));
});

test('Back before the request has left sends none', async () => {
  await openDeletion();
  const releaseProfile = server.deferReply('my_profile');
  await confirmDeletion();
  await device.pressBack();
  await releaseProfile();

  expect(server.getRequests('delete-account')).toEqual([]);
  expect(screen.getByText('Log action')).toBeOnTheScreen();
});

describe('a request that hangs', () => {
  beforeEach(async () => {
    storeUnsentLog(USER_ID);
    server.on('log-action', failWithStatus(503));
    server.once('delete-account', hangRequest);
    await openDeletion();
    await confirmDeletion();
  });

  test('lets Back through at once, to a screen that claims no deletion', async () => {
    await device.pressBack();
    expect(screen.getByText(/^We haven’t heard whether your request arrived/)).toBeOnTheScreen();
  });

  test('times out after 30 seconds', async () => {
    await advanceTime(30_000);
    expect(screen.getByText(UNFINISHED_TITLE)).toBeOnTheScreen();
  });

  test('is voided by keeping the account, after a restart too', async () => {
    await restartApp();
    await press('Keep my account');

    expect(server.getRequests('delete-account')).toMatchObject([{seenAsOf: NOW}]);
    expect(server.getRequests('cancel_deletion')).toHaveLength(1);
    expect(screen.getByText('Log action')).toBeOnTheScreen();
  });

  test('can be repeated from a new preview', async () => {
    await device.pressBack();
    await press('Try deleting again');
    const releaseReply = server.deferReply('delete-account');
    await confirmDeletion();
    expect(screen.getByRole('button', {name: 'Delete my account'})).toBeBusy();

    await releaseReply();
    expect(screen.getByText(DELETED_TITLE)).toBeOnTheScreen();
  });

  test.each([
    ['has begun', failAfterMarking, 'Finish deleting'],
    ['has finished', deleteAccountOnServer, DELETED_TITLE],
  ])('cannot be withdrawn once the deletion %s', async (_, deliverRequest, expectedText) => {
    await device.pressBack();
    deliverRequest();
    await press('Keep my account');

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });

  test('keeps unsent logs through a sign-out', async () => {
    await device.pressBack();
    await press('Sign out');
    await press('Sign out');

    expect(screen.getByRole('button', {name: 'Sign in'})).toBeOnTheScreen();
    expect(Object.keys(readDisk().outbox)).toHaveLength(1);
  });
});

describe('a deletion that failed part way', () => {
  beforeEach(async () => {
    storeUnsentLog(USER_ID);
    server.on('log-action', failWithStatus(503));
    server.once('delete-account', failAfterMarking);
    await openDeletion();
    await confirmDeletion();
  });

  test('can only be finished, after a restart too', async () => {
    await restartApp();
    expect(screen.queryByText('Keep my account')).toBeNull();

    await press('Finish deleting');
    expect(screen.getByText(DELETED_TITLE)).toBeOnTheScreen();
  });

  test('shows a second failure', async () => {
    server.once('delete-account', failAfterMarking);
    await press('Finish deleting');

    expect(screen.getByText(/^Something went wrong on our side/)).toBeOnTheScreen();
  });

  test('erases unsent logs at sign-out', async () => {
    await press('Sign out');
    await press('Sign out');

    expect(getDiskText()).not.toContain(USER_ID);
  });
});
