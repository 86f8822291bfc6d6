import {screen} from '@testing-library/react-native';
import {Linking, Share} from 'react-native';
import {
  advanceTime,
  device,
  failWithStatus,
  fill,
  getField,
  getVisibleTexts,
  launchApp,
  press,
  readDisk,
  refuse,
  restartApp,
  server,
  TODAY,
} from '../../../jest';
import {buildGroup, GROUP_ID, setGroupMembers} from '../../../jest/fixtures/groups';
import * as config from '@/lib/config';

const EDUCATOR = {role: 'educator'};
const GROUP_ROUTE = {route: 'GroupDetail', params: {groupId: GROUP_ID}};
const LATER = '2027-03-02T09:00:00.654321+00:00';

const getDiskText = () => JSON.stringify(readDisk());
const changeGroupElsewhere = fields => Object.assign(server.data.groups[0], fields);

async function openGroup(fields = {}, options = {}) {
  server.data.groups = [buildGroup(fields)];
  await launchApp({...GROUP_ROUTE, ...options});
}

const openOwnGroup = (fields = {}) =>
  openGroup({membership: 'owner', ...fields}, {profile: EDUCATOR});

async function chooseOption(name) {
  await press('Group options');
  await press(name);
}

beforeEach(() => {
  setGroupMembers(['Maya', 'Noor']);
  server.on('save-group', ({name, description, visibility}) => {
    server.data.groups = [buildGroup({name, description, visibility, membership: 'owner'})];
    return server.data.groups[0];
  });
});

describe('Groups', () => {
  test.each([
    ['participant', ['I’m a teacher']],
    ['student', []],
    ['educator', ['Create group']],
  ])('a %s is offered %j', async (role, expected) => {
    await launchApp({route: 'Groups', profile: {role}});

    expect(screen.getByText('You’re not in a group yet')).toBeOnTheScreen();
    expect(getVisibleTexts().filter(text => /^(I’m a teacher|Create group)$/.test(text))).toEqual(
      expected,
    );
  });

  test('"I’m a teacher" opens a mail to support that names the account', async () => {
    await launchApp({route: 'Groups', profile: {email: 'ada+school@example.com'}});

    await press('I’m a teacher');
    await press('Write the email');

    const url = new URL(jest.mocked(Linking.openURL).mock.lastCall[0]);
    expect(url.href).toMatch(/^mailto:support@site.invalid\?/);
    expect(url.searchParams.get('body')).toContain('My account: ada+school@example.com');
  });

  test('"I’m a teacher" offers no mail without a support address', async () => {
    const setting = jest.replaceProperty(config, 'SUPPORT_EMAIL', null);
    await launchApp({route: 'Groups'});

    await press('I’m a teacher');
    setting.restore();

    expect(screen.getByText(/the people who run Kelpling/)).toBeOnTheScreen();
    expect(screen.queryByText('Write the email')).toBeNull();
  });

  describe('from 600 wide', () => {
    beforeEach(async () => {
      server.data.groups = [buildGroup()];
      await launchApp({route: 'Groups', width: 600});
      await press(/^Eco Club/);
    });

    test('a group stays open through folding and unfolding', async () => {
      expect(getVisibleTexts()).toEqual(expect.arrayContaining(['Find groups', 'Invite']));

      await device.configure({width: 599});
      expect(screen.getByText('Invite')).toBeOnTheScreen();
      expect(screen.queryByText('Find groups')).toBeNull();

      await device.configure({width: 840});
      expect(getVisibleTexts()).toEqual(expect.arrayContaining(['Find groups', 'Invite']));
    });

    test('a group closed while folded stays closed', async () => {
      await device.configure({width: 390});
      await press('Back');
      await device.configure({width: 840});

      expect(screen.getByText('Pick a group')).toBeOnTheScreen();
    });
  });
});

describe('creating a group', () => {
  beforeEach(() => launchApp({route: 'EditGroup', params: {}, profile: EDUCATOR}));

  test('an empty form is private, and needs a name and a password', async () => {
    await press('Create group');

    expect(screen.getByRole('radio', {name: /^Private/})).toBeChecked();
    expect(screen.getByText('A group name needs 3 to 50 characters.')).toBeOnTheScreen();
    expect(screen.getByText('A private group needs a password.')).toBeOnTheScreen();
  });

  test('a public group ignores the hidden password field, and opens once saved', async () => {
    await fill(/^Group name/, '  Eco   <b>Club</b> ');
    await fill(/^Description/, 'Tuesdays');
    await fill(/^Group password/, 'ab');
    await press(/^Public/);
    await press('Create group');

    expect(getVisibleTexts()).toEqual(
      expect.arrayContaining(['Eco <b>Club</b>', 'Tuesdays', 'Invite']),
    );
  });

  test('Back asks before typed text is lost', async () => {
    await fill(/^Group name/, 'Eco Club');
    await press('Back');
    await press('Keep editing');

    expect(getField(/^Group name/)).toHaveDisplayValue('Eco Club');
  });

  test('a retry after a lost reply reuses the requestId, and saves what was typed since', async () => {
    await fill(/^Group name/, 'Eco Club');
    await fill(/^Group password/, 'first');
    server.loseReply('save-group');
    await press('Create group');

    await fill(/^Group password/, 'second');
    await press('Create group');

    const [first, retry, edit] = server.getRequests('save-group');
    expect(first.requestId).toHaveLength(36);
    expect(retry.requestId).toBe(first.requestId);
    expect(edit).toMatchObject({id: GROUP_ID, password: 'second'});
  });

  test('filtered text is explained under its own field', async () => {
    server.on('save-group', refuse('invalid_group_description', {violation: 'phone_number'}));
    await fill(/^Group name/, 'Eco Club');
    await press(/^Public/);
    await press('Create group');

    expect(screen.getByText(/phone number/)).toBeOnTheScreen();
    expect(getVisibleTexts().join('|')).toMatch(/Description.*phone number.*Who can join/);
  });
});

describe('editing a group', () => {
  async function openEditForm(fields) {
    await openOwnGroup(fields);
    await chooseOption('Edit group');
  }

  test('making it private needs a password', async () => {
    await openEditForm({visibility: 'public'});
    await press(/^Private/);
    await press('Save');

    expect(screen.getByText('A private group needs a password.')).toBeOnTheScreen();
  });

  test('a save that fails offline keeps the form for a retry', async () => {
    await openEditForm();
    await fill(/^Group name/, 'Class 8B');
    await device.goOffline();
    await press('Save');
    expect(screen.getByText(/^We can’t reach Kelpling/)).toBeOnTheScreen();

    await device.goOnline();
    await press('Save');

    expect(getVisibleTexts()).toEqual(expect.arrayContaining(['Class 8B', 'Invite']));
  });

  test('Back during a save that fails keeps the form and shows the error', async () => {
    await openEditForm();
    await fill(/^Group name/, 'Class 8B');
    server.once('save-group', failWithStatus(500));
    const releaseReply = server.deferReply('save-group');
    await press('Save');
    await press('Back');
    await releaseReply();

    expect(screen.getByRole('alert')).toHaveTextContent(/Something went wrong/);
    expect(getField(/^Group name/)).toHaveDisplayValue('Class 8B');
  });

  describe('that was renamed and made private elsewhere', () => {
    beforeEach(async () => {
      await openEditForm({visibility: 'public'});
      await fill(/^Description/, 'Tuesdays');
      changeGroupElsewhere({name: 'Reef Club', visibility: 'private', updatedAt: LATER});
      server.once('save-group', refuse('group_changed'));
      await press('Save');
    });

    test('says what changed', () => {
      expect(screen.getByText(/Its name is now “Reef Club”. It is now private./)).toBeOnTheScreen();
    });

    test('a second save has both changes, the new version and no password', async () => {
      await press('Save');

      const [first, second] = server.getRequests('save-group');
      expect(first.seenUpdatedAt).toBe(buildGroup().updatedAt);
      expect(second).toEqual({
        id: GROUP_ID,
        name: 'Reef Club',
        description: 'Tuesdays',
        visibility: 'private',
        seenUpdatedAt: LATER,
      });
    });

    test('Back still asks before typed text is lost', async () => {
      await press('Back');

      expect(screen.getByText('Keep editing')).toBeOnTheScreen();
    });
  });
});

describe('Group detail', () => {
  test('an owner has two buttons and the tabs above the ranking', async () => {
    await openOwnGroup();

    expect(getVisibleTexts().join('|')).toMatch(
      /members\|Invite\|Add students\|Leaderboard\|Activity\|Members\|This week\|All time\|1\|/,
    );
  });

  test("a member has none of the owner's actions", async () => {
    await openGroup();
    expect(screen.queryByText('Add students')).toBeNull();

    await press('Group options');
    expect(screen.queryByRole('button', {name: /^(Edit group|Share a summary)/})).toBeNull();
  });

  test('a member cannot remove another', async () => {
    setGroupMembers(['Theo', 'Maya', 'Noor']);
    await openGroup({memberCount: 3});
    await press('Members');
    await press('Noor');

    expect(screen.queryByText('Remove Noor')).toBeNull();
  });

  test('a member can report the group', async () => {
    await openGroup();
    await chooseOption(/^Report/);

    expect(screen.getByText(/^Report .*Eco Club/)).toBeOnTheScreen();
  });

  describe('after two people join while it is open', () => {
    beforeEach(async () => {
      setGroupMembers(['Maya']);
      await openOwnGroup({memberCount: 1});
      setGroupMembers(['Maya', 'Noor', 'Theo']);
      changeGroupElsewhere({memberCount: 3});
    });

    test('Members shows the count of its rows, even if the group cannot be refetched', async () => {
      server.on('my_groups', failWithStatus(500));
      await press('Members');

      expect(screen.getByText('Private · 3 members')).toBeOnTheScreen();
    });

    test('the ranking agrees with Members', async () => {
      await press('Members');
      await press('Leaderboard');

      expect(screen.getByText('Private · 3 members')).toBeOnTheScreen();
      expect(screen.getByText('Theo')).toBeOnTheScreen();
    });
  });

  test('removing a member updates the list and the count without refetching the list', async () => {
    server.on('remove_member', () => changeGroupElsewhere({memberCount: 1}) && null);
    await openOwnGroup();
    await press('Members');
    await press('Noor');
    await press('Remove Noor');
    await press('Remove member');

    expect(screen.getByText('Private · 1 member')).toBeOnTheScreen();
    expect(screen.queryByText('Noor')).toBeNull();
    expect(server.getRequests('group_members')).toHaveLength(1);
  });

  test('a member who is removed while looking loses the group and its cache', async () => {
    await openGroup();
    server.data.groups = [];
    server.on('group_activity', refuse('forbidden'));
    await press('Activity');
    await advanceTime(5000);

    expect(screen.getByText('You’re no longer in this group')).toBeOnTheScreen();
    expect(getDiskText()).not.toContain(GROUP_ID);
  });

  describe('after an offline restart', () => {
    beforeEach(async () => {
      await openGroup();
      await press('Activity');
      await press('Members');
      await advanceTime(5000);
      await restartApp({...GROUP_ROUTE, isOnline: false});
    });

    test('every tab opens as last seen', async () => {
      for (const tabName of ['Leaderboard', 'Activity', 'Members']) {
        await press(tabName);
        expect(screen.getByText('Noor')).toBeOnTheScreen();
      }
    });

    test('a deleted group is erased on reconnecting', async () => {
      server.data.groups = [];
      await device.goOnline();
      await advanceTime(5000);

      expect(screen.getByText('You’re no longer in this group')).toBeOnTheScreen();
      expect(getDiskText()).not.toContain(GROUP_ID);
    });
  });
});

describe('Share a summary', () => {
  const SUMMARY = {actionCount: 1214, co2Kg: 196.4, activeMemberCount: 24, memberCount: 29};

  test('shares the figures and no member’s name', async () => {
    server.on('group_summary', SUMMARY);
    await openOwnGroup();
    await chooseOption('Share a summary');
    await press('Share summary');

    expect(server.getRequests('group_summary')).toEqual([{group_id: GROUP_ID, today: TODAY}]);
    expect(jest.mocked(Share.share).mock.lastCall[0].message.split('\n')).toEqual([
      '“Eco Club” on Kelpling, in the last four weeks:',
      '1,214 climate actions',
      'Estimated CO₂ saved: 196.40 kg',
      'Members who took part: 24 of 29',
    ]);
  });

  test('has nothing to share with no actions', async () => {
    server.on('group_summary', {...SUMMARY, actionCount: 0});
    await openOwnGroup();
    await chooseOption('Share a summary');

    expect(screen.getByText(/nothing to share yet/)).toBeOnTheScreen();
  });

  test('needs a connection', async () => {
    await openOwnGroup();
    await device.goOffline();
    await chooseOption('Share a summary');

    expect(screen.getByText('This needs a connection')).toBeOnTheScreen();
  });
});

describe('leaving', () => {
  const PASSES_ON = {successorName: 'Noor', succession: 'successor-id'};
  const IS_DELETED = {successorName: null, succession: 'deleted'};

  test('erases the group from the phone', async () => {
    await openGroup();
    await advanceTime(5000);
    expect(getDiskText()).toContain('Noor');

    await chooseOption('Leave');
    await press('Leave group');
    expect(screen.getByText('You left “Eco Club”.')).toBeOnTheScreen();

    await advanceTime(5000);
    expect(getDiskText()).not.toContain(GROUP_ID);
  });

  test('a failure is reported after the sheet is closed', async () => {
    await openGroup();
    await chooseOption('Leave');
    server.once('leave_group', failWithStatus(500));
    const releaseReply = server.deferReply('leave_group');
    await press('Leave group');
    await press('Close');
    await releaseReply();

    expect(screen.getByText(/^Something went wrong/)).toBeOnTheScreen();
  });

  test('the sheet opens with the current successor', async () => {
    await openOwnGroup(IS_DELETED);
    changeGroupElsewhere(PASSES_ON);
    await chooseOption('Leave');

    expect(screen.getByText(/^Noor will take over/)).toBeOnTheScreen();
  });

  test('asks again if the successor leaves while the sheet is open', async () => {
    await openOwnGroup(PASSES_ON);
    await chooseOption('Leave');
    changeGroupElsewhere(IS_DELETED);
    server.once('leave_group', refuse('successor_changed'));

    await press('Leave group');
    expect(screen.getByText(/has just changed/)).toBeOnTheScreen();
    expect(screen.getByText(/will be deleted for everyone/)).toBeOnTheScreen();
    expect(screen.getByRole('button', {name: 'Leave and delete group'})).toBeDisabled();
    await advanceTime(2000);
    await press('Leave and delete group');

    expect(server.getRequests('leave_group')).toMatchObject([
      {seen_succession: 'successor-id'},
      {seen_succession: 'deleted'},
    ]);
  });
});
