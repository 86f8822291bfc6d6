import {screen} from '@testing-library/react-native';
import {Share} from 'react-native';
import {
  advanceTime,
  device,
  failWithStatus,
  fill,
  getField,
  launchApp,
  press,
  refuse,
  restartApp,
  server,
} from '../../../jest';
import {EMAIL, PASSWORD} from '../../../jest/fixtures/accounts';
import {buildGroup, GROUP_CODE, GROUP_ID, setGroupMembers} from '../../../jest/fixtures/groups';
import * as config from '@/lib/config';

const ONE_TIME_CODE = 'K7MPQ2XWABCD34EF';
const LINK = `https://site.invalid/join/${GROUP_CODE}`;
const ONE_TIME_LINK = `https://site.invalid/join/${ONE_TIME_CODE}`;
const OUTSIDE_GROUP = buildGroup({membership: null, inviteCode: null});
const MINUTE_MS = 60_000;

const queryJoinButton = () => screen.queryByRole('button', {name: 'Join'});
const getSharedLines = () => jest.mocked(Share.share).mock.lastCall[0].message.split('\n');

async function signIn() {
  await fill(/^Email/, EMAIL);
  await fill(/^Password/, PASSWORD);
  await press('Sign in');
}

async function joinWithPassword(password = 'sea otter') {
  await fill(/^Group password/, password);
  await press('Join');
}

async function searchFor(text) {
  await launchApp({route: 'FindGroups'});
  await fill('Name, link or code', text);
  await advanceTime(1000);
}

beforeEach(() => {
  setGroupMembers(['Maya', 'Noor']);
  server.on('preview_invite', ({code}) =>
    [GROUP_CODE, ONE_TIME_CODE].includes(code)
      ? {group: server.data.groups[0] ?? OUTSIDE_GROUP, oneTime: code === ONE_TIME_CODE}
      : refuse('invite_unknown'),
  );
  server.on('join-group', () => {
    server.data.groups = [buildGroup()];
    return buildGroup();
  });
});

describe('sharing an invite', () => {
  async function openInviteSheet(fields) {
    server.data.groups = [buildGroup(fields)];
    await launchApp({route: 'GroupDetail', params: {groupId: GROUP_ID}});
    await press('Invite');
  }

  test("a private group's message has the https link, the password reminder and the website", async () => {
    await openInviteSheet({name: 'R&D {{code}} <club>'});
    await press('Share link');

    expect(getSharedLines()).toEqual([
      'Join “R&D {{code}} <club>” on Kelpling!',
      LINK,
      `Open the link, or paste the code ${GROUP_CODE} into Find groups in the app.`,
      'You’ll need the group’s password too. Ask me for it.',
      'No app yet? Get it at https://site.invalid',
    ]);
  });

  test("without a website, a public group's message has the app's link and the stores", async () => {
    const setting = jest.replaceProperty(config, 'WEBSITE_URL', null);
    await openInviteSheet({visibility: 'public'});
    await press('Share link');
    setting.restore();

    expect(getSharedLines()).toEqual([
      'Join “Eco Club” on Kelpling!',
      `kelpling://join/${GROUP_CODE}`,
      expect.stringContaining(GROUP_CODE),
      'No app yet? Look for Kelpling on the App Store or Google Play.',
    ]);
  });

  test('a member cannot make a one-time link', async () => {
    await openInviteSheet({membership: 'member'});

    expect(screen.queryByText('Make a one-time link')).toBeNull();
  });

  describe('a one-time link', () => {
    beforeEach(async () => {
      server.on('create-invite', {inviteCode: ONE_TIME_CODE, expiresAt: '2027-03-24T09:00:00Z'});
      await openInviteSheet({membership: 'owner'});
    });

    test('mentions no password', async () => {
      await press('Make a one-time link');
      await press('Share one-time link');

      expect(getSharedLines()).toContain(ONE_TIME_LINK);
      expect(getSharedLines().join()).not.toContain('password');
    });

    test('reuses its requestId only for a retry', async () => {
      server.loseReply('create-invite');
      await press('Make a one-time link');
      await press('Make a one-time link');
      await press('Make another');

      const [first, retry, another] = server.getRequests('create-invite');
      expect(retry.requestId).toBe(first.requestId);
      expect(another.requestId).not.toBe(first.requestId);
    });
  });
});

describe('opening a link', () => {
  test.each([LINK, `kelpling://join/${GROUP_CODE}`])(
    '%s opens the preview while the app runs',
    async link => {
      await launchApp();
      await device.openLink(link);

      expect(queryJoinButton()).toBeOnTheScreen();
    },
  );

  test('any other link is ignored', async () => {
    await launchApp({initialUrl: 'kelpling://elsewhere/%'});

    expect(screen.queryByText('Join a group')).toBeNull();
  });

  test('offline, the preview loads on reconnecting', async () => {
    await launchApp();
    await advanceTime(5000);
    await restartApp({initialUrl: LINK, isOnline: false});
    expect(screen.getByText('This needs a connection')).toBeOnTheScreen();

    await device.goOnline();

    expect(queryJoinButton()).toBeOnTheScreen();
  });

  test('a member is offered the group, and an open sheet closes', async () => {
    server.data.groups = [buildGroup()];
    await launchApp({route: 'GroupDetail', params: {groupId: GROUP_ID}});
    await press('Invite');
    await device.openLink(LINK);
    await press('Open group');

    expect(screen.getByRole('tab', {name: 'Members'})).toBeOnTheScreen();
  });

  test('joining keeps a half-filled form behind it', async () => {
    await launchApp({route: 'LogAction', params: {actionTypeId: 'cycle'}, width: 840});
    await fill(/km/, '7');
    await device.openLink(LINK);
    await joinWithPassword();
    await device.pressBack();

    expect(getField(/km/)).toHaveDisplayValue('7');
  });

  test.each([
    ['invite_used', /has already been used/],
    ['invite_expired', /has expired/],
    ['invite_unknown', /doesn’t work/],
    ['removed_from_group', /ask its owner for a new one-time link/],
  ])('%s is explained, opened or pasted', async (code, expectedText) => {
    server.on('preview_invite', refuse(code));
    await launchApp({initialUrl: ONE_TIME_LINK});
    expect(screen.getByText(expectedText)).toBeOnTheScreen();

    await press('Find groups');
    await fill('Name, link or code', ONE_TIME_LINK);
    await advanceTime(1000);
    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });

  test('a damaged link is explained', async () => {
    await launchApp({initialUrl: 'kelpling://join/%E0%A4%A'});

    expect(screen.getByText(/doesn’t work/)).toBeOnTheScreen();
  });
});

describe('a waiting invite', () => {
  test('survives a restart before sign-in', async () => {
    await launchApp({signedIn: false, initialUrl: LINK});
    await restartApp();
    expect(screen.getByText(/^You’ve been invited to a group/)).toBeOnTheScreen();

    await signIn();

    expect(queryJoinButton()).toBeOnTheScreen();
  });

  test('is gone after its preview is closed', async () => {
    await launchApp({initialUrl: LINK});
    await press('Back');
    await restartApp();

    expect(queryJoinButton()).toBeNull();
  });

  test('survives a session that turns out to have ended', async () => {
    await launchApp();
    server.once('preview_invite', failWithStatus(401));
    server.once('auth.refresh', refuse('refresh_token_not_found'));
    await device.openLink(LINK);

    await signIn();

    expect(queryJoinButton()).toBeOnTheScreen();
  });

  test('does not pass to the next user of a shared tablet', async () => {
    await launchApp({initialUrl: LINK, profile: {mustChangePassword: true}});
    await press('Sign out');
    await press('Sign out');
    await restartApp();

    expect(screen.getByRole('button', {name: 'Sign in'})).toBeOnTheScreen();
    expect(screen.queryByText(/^You’ve been invited/)).toBeNull();
  });
});

describe('Find groups', () => {
  test.each([
    ['a shared message', `Join “Eco Club” on Kelpling!\n${LINK}\nGet it at https://site.invalid`],
    ['a long conversation', `${'Hello! '.repeat(200)}${LINK}`],
    ['a code in pieces', 'k7mpq 2xwab.'],
  ])('finds the invite in %s', async (_, text) => {
    server.on('find_groups', ({query}) => (query.length > 1000 ? refuse('request_too_large') : []));
    await searchFor(text);
    await press(/^Eco Club/);

    expect(getField(/^Group password/)).toBeOnTheScreen();
  });

  test('finds a name that looks like a code', async () => {
    server.on('find_groups', [{...OUTSIDE_GROUP, name: 'Sea Rangers'}]);
    await searchFor('Sea Rangers');

    expect(screen.getByRole('button', {name: /^Sea Rangers/})).toBeOnTheScreen();
  });

  test('an outsider can report a group that it finds', async () => {
    server.on('find_groups', [OUTSIDE_GROUP]);
    await searchFor('eco');
    await press(/^Eco Club/);
    await press(/^Report/);

    expect(screen.getByText(/^Report .*Eco Club/)).toBeOnTheScreen();
  });

  test('says when nothing matches', async () => {
    await searchFor('Sea Rangers');

    expect(screen.getByText('No group has that name or code')).toBeOnTheScreen();
  });

  test('drops a NUL character from the query', async () => {
    await searchFor('Eco\u0000');

    expect(server.getRequests('find_groups')).toEqual([{query: 'Eco'}]);
  });
});

describe('joining', () => {
  const openPreview = fields =>
    launchApp({route: 'JoinGroup', params: {group: {...OUTSIDE_GROUP, ...fields}}});

  test('a public group opens at once', async () => {
    await openPreview({visibility: 'public'});
    await press('Join');

    expect(screen.getByRole('button', {name: 'Invite'})).toBeOnTheScreen();
  });

  test('a group made private since it was found asks for its password', async () => {
    server.once('join-group', refuse('password_required'));
    await openPreview({visibility: 'public'});
    await press('Join');

    expect(getField(/^Group password/)).toBeOnTheScreen();
  });

  test('a lock disables Join and counts down', async () => {
    server.once('join-group', refuse('locked', {retryAfterSeconds: 120}));
    await openPreview();
    await joinWithPassword('wrong');
    expect(screen.getByRole('alert')).toHaveTextContent(/Try again in 2 minutes/);
    expect(queryJoinButton()).toBeDisabled();

    await advanceTime(MINUTE_MS);
    expect(screen.getByRole('alert')).toHaveTextContent(/Try again in 1 minute/);

    await advanceTime(MINUTE_MS);
    expect(screen.queryByRole('alert')).toBeNull();
    expect(queryJoinButton()).toBeEnabled();
  });

  test('a one-time link needs no password', async () => {
    await launchApp({initialUrl: ONE_TIME_LINK});
    await press('Join');

    expect(server.getRequests('join-group')).toEqual([
      {groupId: GROUP_ID, inviteCode: ONE_TIME_CODE},
    ]);
  });

  describe('with a one-time link that another user spends while its preview is open', () => {
    beforeEach(async () => {
      await launchApp({initialUrl: ONE_TIME_LINK});
      server.on('preview_invite', refuse('invite_used'));
      server.once('join-group', refuse('invite_used'));
      await press('Join');
    });

    test('no longer promises entry without a password', () => {
      expect(screen.getByText(/You can still join with the group’s password/)).toBeOnTheScreen();
      expect(screen.queryByText(/with no password/)).toBeNull();
    });

    test('joins with the password alone, after fetching it from another app', async () => {
      await device.moveToBackground();
      await advanceTime(MINUTE_MS);
      await device.moveToForeground();
      await joinWithPassword('sea otter');

      expect(server.getRequests('join-group').at(-1)).toEqual({
        groupId: GROUP_ID,
        password: 'sea otter',
      });
    });
  });
});
