import {fireEvent, screen} from '@testing-library/react-native';
import {
  advanceTime,
  failWithStatus,
  fill,
  getField,
  launchApp,
  NOW,
  press,
  refuse,
  restartApp,
  server,
  settle,
  TODAY,
} from '../../../jest';
import {buildLog} from '../../../jest/fixtures/logs';
import {buildReport} from '../../../jest/fixtures/safety';

const ALIAS = 'Orca 4821';

describe('Profile', () => {
  const openProfile = (fields = {}) =>
    launchApp({route: 'Profile', profile: {alias: ALIAS, ...fields}});
  const getSwitch = () => screen.getByRole('switch', {name: 'Use my alias'});

  async function turnAliasOn() {
    fireEvent(getSwitch(), 'valueChange', true);
    await settle();
  }

  test('shows the alias once the switch is on', async () => {
    await openProfile();
    expect(screen.queryByText(ALIAS)).toBeNull();
    await turnAliasOn();
    expect(server.getRequests('update_profile')).toEqual([{uses_alias: true}]);
    expect(screen.getByText(ALIAS)).toBeOnTheScreen();
  });

  test('turns the switch back off if saving fails', async () => {
    server.on('update_profile', failWithStatus(500));
    await openProfile();
    await turnAliasOn();
    expect(getSwitch()).not.toBeChecked();
    expect(screen.getByRole('alert')).toHaveTextContent(/went wrong/);
  });

  test('shows a child their alias without a switch', async () => {
    await openProfile({usesAlias: true, isAliasRequired: true});
    expect(screen.getByText(ALIAS)).toBeOnTheScreen();
    expect(screen.queryByRole('switch')).toBeNull();
  });

  test('explains why a stored name shows as the alias', async () => {
    await openProfile({nameFailsFilter: true});
    expect(screen.getByText(ALIAS)).toBeOnTheScreen();
    expect(screen.getByText(/so everyone sees your alias/)).toBeOnTheScreen();
  });

  test('names the cause of a refused display name until it is edited', async () => {
    server.on('update_profile', refuse('invalid_display_name', {violation: 'phone_number'}));
    await openProfile();
    await press(/^Display name/);
    await fill(/Display name/, 'Maya 07700 900123');
    await press('Save');
    expect(screen.getByText(/That looks like a phone number/)).toBeOnTheScreen();
    expect(getField(/Display name/)).toHaveDisplayValue('Maya 07700 900123');

    await fill(/Display name/, 'Maya B');
    expect(screen.queryByText(/That looks like a phone number/)).toBeNull();
  });
});

test('Home shows a staff decision until the user acknowledges it', async () => {
  const notice = /hid “Reef <club>” from search/;
  await launchApp({
    profile: {notices: [{id: 'notice-1', kind: 'group_hidden', groupName: 'Reef <club>'}]},
  });
  expect(screen.getByText(notice)).toBeOnTheScreen();

  await press('Got it');
  await restartApp();
  expect(screen.queryByText(notice)).toBeNull();
});

describe('staff', () => {
  async function openReport(fields = {}) {
    server.data.reports = [buildReport(fields)];
    await launchApp({route: 'Reports', profile: {role: 'reviewer'}});
    await press(/Rex/);
  }

  test.each(['Home', 'ReviewQueue'])('reach the reports from %s', async route => {
    server.data.reports = [buildReport({reportCount: 3})];
    await launchApp({route, profile: {role: 'reviewer'}});
    await press(/1 report is waiting/);
    expect(screen.getByText('Person · 3 reports')).toBeOnTheScreen();
  });

  test.each([
    ['user', 'Dismiss', 'dismiss'],
    ['user', 'Reset the name', 'reset_name'],
    ['user', 'Take off public leaderboards', 'remove_from_boards'],
    ['group', 'Hide from search', 'hide_group'],
  ])('close a report on a %s with "%s"', async (kind, label, decision) => {
    await openReport({kind});
    await press(label);
    expect(server.getRequests('decide_report')).toEqual([
      {report_id: 'report-1', decision, seen_name: 'Rex'},
    ]);
    expect(screen.getByText('No reports to decide')).toBeOnTheScreen();
  });

  test('see the new name if it changed before their decision', async () => {
    await openReport();
    server.data.reports = [buildReport({name: 'Marina'})];
    server.once('decide_report', refuse('report_changed'));
    await press('Reset the name');
    expect(screen.getByRole('alert')).toHaveTextContent(/The name has changed/);
    expect(screen.getByText('Marina')).toBeOnTheScreen();
  });

  test('put a user back on the boards', async () => {
    server.once('restricted_targets', [{id: 'user-1', kind: 'user', name: 'Rex', companion: null}]);
    server.on('restricted_targets', []);
    server.on('lift_restriction', null);
    await launchApp({route: 'Reports', profile: {role: 'reviewer'}});
    await press('Hidden');
    await press('Put back Rex');
    expect(server.getRequests('lift_restriction')).toEqual([{target_id: 'user-1'}]);
    expect(screen.getByText('Nothing is hidden')).toBeOnTheScreen();
  });

  test('reject a counted log of a user reported for false actions', async () => {
    const log = buildLog({doneOn: TODAY, updatedAt: NOW});
    server.once('reported_logs', [log]);
    server.on('reported_logs', []);
    server.on('review-action', {...log, status: 'rejected'});
    await openReport({reason: 'false_actions'});
    await press('See recent actions');
    await press(/^Reject: .+, by Rex/);
    await press(screen.getAllByRole('radio')[1]);
    await press('Reject');
    await advanceTime(1000);

    expect(server.getRequests('review-action')).toMatchObject([
      {logId: log.id, decision: 'reject', seenUpdatedAt: NOW},
    ]);
    expect(screen.getByText('Nothing to check')).toBeOnTheScreen();
  });
});

test('an educator’s review screen requests no reports', async () => {
  await launchApp({route: 'ReviewQueue', profile: {role: 'educator'}});
  expect(server.getRequests('report_queue_count')).toEqual([]);
});

describe('Privacy', () => {
  test.each(['SignIn', 'CreateAccount'])(
    'opens from %s and says how to delete an account',
    async route => {
      await launchApp({route, signedIn: false});
      await press('Privacy');
      expect(
        screen.getByText('Sign in, open Profile and choose Delete account.'),
      ).toBeOnTheScreen();
      expect(screen.queryByRole('button', {name: 'Delete account'})).toBeNull();
    },
  );

  test('leads from Profile to Delete account', async () => {
    await launchApp({route: 'Profile'});
    await press('Privacy');
    await press('Delete account');
    expect(screen.getByText('What goes')).toBeOnTheScreen();
  });

  test('says that an educator can open a student’s account', async () => {
    await launchApp({route: 'Privacy', signedIn: false});
    expect(screen.getByText(/new password, so they could open your account/)).toBeOnTheScreen();
  });
});
