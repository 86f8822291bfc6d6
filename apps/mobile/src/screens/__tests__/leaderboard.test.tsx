import {screen} from '@testing-library/react-native';
import {
  advanceTime,
  device,
  failWithStatus,
  launchApp,
  NOW,
  press,
  refuse,
  restartApp,
  server,
} from '../../../jest';
import {buildGroup, GROUP_ID, setGroupMembers} from '../../../jest/fixtures/groups';
import {buildLeaderboard} from '../../../jest/fixtures/leaderboard';

const WEEK_MS = 7 * 24 * 3600 * 1000;
const EARLIER_WEEK_NOTICE = /^This week’s board hasn’t loaded yet. .+ week of Monday/;
const BLOCKED_USER = {
  displayName: 'Orca 4821',
  companion: 'seal',
  userRef: 'ref-Orca 4821',
  blockedAt: NOW,
};

async function openBoard(pointsByName, options = {}) {
  server.on('leaderboard', () => buildLeaderboard(pointsByName));
  await launchApp({route: 'Leaderboard', ...options});
}

const getLabel = ({props}) => props.accessibilityLabel ?? props['aria-label'];
const getRowLabels = () =>
  screen.getAllByLabelText(/^(Rank|No rank)/).map(row => getLabel(row).replace(/\s/g, ' '));

function getAvatarPaths(rowLabel) {
  const [avatar] = screen.getByLabelText(rowLabel).findAllByType('RNSVGSvgView');
  return avatar.findAllByType('RNSVGPath').map(path => path.props.d);
}

const isInScrollView = node =>
  node !== null && (node.type === 'RCTScrollView' || isInScrollView(node.parent));

describe('the board', () => {
  test('shows each rank and the community totals', async () => {
    await openBoard({Ada: 50, Rex: 50, Maya: 20});
    expect(getRowLabels()).toEqual([
      'Rank 1, 50 points: Ada',
      'Rank 1, 50 points: Rex',
      'Rank 3, 20 points: Maya (you)',
    ]);
    expect(screen.getByText('340.50 kg')).toBeOnTheScreen();
  });

  test('switches to all time', async () => {
    server.on('leaderboard', ({period}) => buildLeaderboard({Maya: period === 'all' ? 5020 : 20}));
    await launchApp({route: 'Leaderboard'});
    await press('All time');
    expect(getRowLabels()).toEqual(['Rank 1, 5,020 points: Maya (you)']);
  });

  test('pins the user’s row at rank 13', async () => {
    const leaders = Array.from({length: 12}, (_, index) => [`Swimmer ${index}`, 100 - index]);
    await openBoard({...Object.fromEntries(leaders), Maya: 5});
    const ownRows = screen.getAllByLabelText('Rank 13, 5 points: Maya (you)');
    expect(ownRows.filter(row => !isInScrollView(row))).toHaveLength(1);
  });

  test('shows no rank in a week without points', async () => {
    await openBoard({});
    expect(screen.getByText('No points yet this week')).toBeOnTheScreen();
    expect(getRowLabels()).toEqual(['No rank yet, 0 points: Maya (you)']);
  });

  test('draws an unknown companion like a missing one', async () => {
    const board = buildLeaderboard({Ada: 50, Maya: 20});
    board.rows[0].companion = 'otter';
    board.rows[1].companion = null;
    server.on('leaderboard', board);
    await launchApp({route: 'Leaderboard'});
    expect(getAvatarPaths(/Ada/)).toEqual(getAvatarPaths(/Maya/));
  });

  test('tells a user whom staff removed why others cannot see them', async () => {
    await openBoard({Ada: 50}, {profile: {isOffBoards: true}});
    expect(screen.getByText(/has taken you off the public leaderboards/)).toBeOnTheScreen();
  });

  test('opens offline from its cache', async () => {
    await openBoard({Maya: 50});
    await advanceTime(2000);
    await restartApp({route: 'Leaderboard', isOnline: false});
    expect(getRowLabels()).toEqual(['Rank 1, 50 points: Maya (you)']);
    expect(screen.queryByText(EARLIER_WEEK_NOTICE)).toBeNull();
  });

  test('labels a cached board of an earlier week until this week’s loads', async () => {
    await openBoard({Maya: 50});
    await advanceTime(2000);
    jest.setSystemTime(Date.now() + WEEK_MS);
    await restartApp({route: 'Leaderboard', isOnline: false});
    expect(screen.getByText(EARLIER_WEEK_NOTICE)).toBeOnTheScreen();

    server.on('leaderboard', () => buildLeaderboard());
    await device.goOnline();
    expect(screen.getByText('No points yet this week')).toBeOnTheScreen();
    expect(screen.queryByText(EARLIER_WEEK_NOTICE)).toBeNull();
  });
});

describe('reporting from a row', () => {
  beforeEach(async () => {
    await openBoard({Rex: 800, Maya: 20});
    await press(/Rex/);
    await press('Report');
    await press('Actions that aren’t true');
  });

  test('sends the row’s userRef and the reason', async () => {
    await press('Send report');
    expect(server.getRequests('report_user')).toEqual([
      {user_ref: 'ref-Rex', reason: 'false_actions'},
    ]);
    expect(screen.getByText('Report sent. Thanks for telling us.')).toBeOnTheScreen();
  });

  test('shows the daily cap in the sheet', async () => {
    server.on('report_user', refuse('too_many_reports'));
    await press('Send report');
    expect(screen.getByRole('alert')).toHaveTextContent(/You can send 10 reports a day/);
  });

  test('shows a failure that arrives after the sheet has closed', async () => {
    server.on('report_user', refuse('too_many_reports'));
    const releaseReply = server.deferReply('report_user');
    await press('Send report');
    await device.pressBack();
    await releaseReply();
    expect(screen.getByText(/You can send 10 reports a day/)).toBeOnTheScreen();
  });
});

describe('blocking', () => {
  test('replaces the name on the board', async () => {
    await openBoard({Rex: 800, Maya: 20});
    await press(/Rex/);
    server.on('leaderboard', () => buildLeaderboard({'Orca 4821': 800, Maya: 20}));
    await press('Block');
    expect(server.getRequests('block_user')).toEqual([{user_ref: 'ref-Rex'}]);
    expect(getRowLabels()[0]).toBe('Rank 1, 800 points: Orca 4821');
  });

  test('keeps the sheet open after a failure', async () => {
    server.on('block_user', failWithStatus(500));
    await openBoard({Rex: 800, Maya: 20});
    await press(/Rex/);
    await press('Block');
    expect(screen.getByRole('alert')).toHaveTextContent(/went wrong/);
  });

  test('can be undone from the blocked user’s row', async () => {
    server.on('my_blocks', [BLOCKED_USER]);
    await openBoard({'Orca 4821': 800, Maya: 20});
    await press(/Orca 4821/);
    await press('Unblock');
    expect(server.getRequests('unblock_user')).toEqual([{user_ref: BLOCKED_USER.userRef}]);
  });

  test('can be undone from Profile', async () => {
    server.once('my_blocks', [BLOCKED_USER]);
    await launchApp({route: 'Profile'});
    await press('Blocked people');
    await press('Unblock Orca 4821');
    expect(server.getRequests('unblock_user')).toEqual([{user_ref: BLOCKED_USER.userRef}]);
    expect(screen.getByText('You haven’t blocked anyone')).toBeOnTheScreen();
  });
});

test.each(['Leaderboard', 'Activity', 'Members'])(
  'a member can only report or block from a row of a group’s %s',
  async tabName => {
    server.data.groups = [buildGroup()];
    setGroupMembers(['Rex', 'Maya']);
    await launchApp({route: 'GroupDetail', params: {groupId: GROUP_ID}});
    await press(tabName);
    await press(/Rex/);
    expect(screen.getAllByRole('button').map(getLabel)).toEqual(['Close', 'Report', 'Block']);
  },
);
