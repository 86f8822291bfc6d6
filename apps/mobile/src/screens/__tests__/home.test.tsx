import {shiftDay} from '@kelpling/rules';
import {fireEvent, screen} from '@testing-library/react-native';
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
  refuse,
  restartApp,
  server,
  settle,
  TODAY,
} from '../../../jest';
import {buildActionType, localize} from '../../../jest/fixtures/catalogue';
import {buildLog} from '../../../jest/fixtures/logs';

const YESTERDAY = shiftDay(TODAY, -1);

function addActionType(id, name, overrides) {
  server.data.actionTypes.push(buildActionType({id, name: localize(name), ...overrides}));
}

function addLogs(daysAgo, overrides) {
  for (const dayCount of daysAgo) {
    server.data.logs.push(buildLog({doneOn: shiftDay(TODAY, -dayCount), ...overrides}));
  }
}

const getTileLabels = () =>
  screen.queryAllByRole('checkbox').map(tile => tile.props.accessibilityLabel);
const getSentLogs = () => server.getRequests('log-action');

beforeEach(() => {
  const meal = {
    unit: 'meal',
    pointsPerUnit: 25,
    co2KgPerUnit: 0.9,
    typicalAmount: 1,
    maxPerDay: 2,
    limitGroup: 'meals',
  };
  server.data.actionTypes = [];
  addActionType('cycle', 'Cycle');
  addActionType('walk', 'Walk', {pointsPerUnit: 10});
  addActionType('veggie', 'Veggie meal', meal);
  addActionType('plant', 'Plant meal', meal);
  addActionType('train', 'Train', {requiresReview: true});
});

describe('the streak', () => {
  test('is zero for a new user, who sees the empty prompt', async () => {
    await launchApp();
    expect(getVisibleTexts()).toEqual(
      expect.arrayContaining(['Log your first action', '0-day streak']),
    );
  });

  test('is shown with the best streak', async () => {
    server.data.bestEarlierStreakDays = 21;
    addLogs([1, 2]);
    await launchApp();
    expect(getVisibleTexts()).toEqual(expect.arrayContaining(['2-day streak', 'Best: 21 days']));
  });

  test('includes a log that waits offline', async () => {
    addLogs([1, 2]);
    await launchApp();
    await device.goOffline();
    await press('Cycle, 5 km');
    await press(/^Log 1 action/);
    await restartApp();
    expect(screen.getByText('3-day streak')).toBeOnTheScreen();
  });

  test("grows when today's pending log is approved", async () => {
    addLogs([0], {actionTypeId: 'train'});
    addLogs([1, 2]);
    await launchApp();
    expect(screen.getByText('2-day streak')).toBeOnTheScreen();

    server.data.logs[0].status = 'approved';
    await device.moveToBackground();
    await device.moveToForeground();
    expect(screen.getByText('3-day streak')).toBeOnTheScreen();
  });

  test('and the week move on by Monday, offline', async () => {
    addLogs([0]);
    await launchApp();
    await device.goOffline();
    jest.setSystemTime(new Date('2027-03-22T07:00:00Z'));
    await advanceTime(5000);
    expect(getVisibleTexts().join('|')).toMatch(
      /\|0\|Points this week.*\|25\|Points in total.*0-day streak/,
    );
  });
});

describe('the invitation to add yesterday', () => {
  test('names the streak, and logging continues it', async () => {
    addLogs([2, 3, 4]);
    await launchApp();
    await press(/continue your 3-day streak/);
    await press('Cycle, 5 km');
    await press(/^Log 1 action/);
    await navigate('Home');
    expect(screen.getByText('4-day streak')).toBeOnTheScreen();
  });

  test.each([
    ['yesterday counts', () => addLogs([1, 2])],
    ['two days are missing', () => addLogs([3, 4])],
    ['yesterday waits for review', () => [addLogs([1], {actionTypeId: 'train'}), addLogs([2])]],
  ])('is absent when %s', async (_, arrangeLogs) => {
    arrangeLogs();
    await launchApp();
    expect(screen.queryByText(/continue your/)).toBeNull();
  });
});

describe('usual actions', () => {
  beforeEach(async () => {
    addLogs([2, 3], {actionTypeId: 'walk', amount: 2});
    addLogs([2], {amount: 25});
    await launchApp();
  });

  test('are logged together, each as an ordinary log', async () => {
    await press('Walk, 2 km');
    await press('Cycle, 25 km');
    await press('Log 2 actions · 145 points');
    expect(getSentLogs()).toMatchObject([
      {actionTypeId: 'walk', amount: 2, doneOn: TODAY},
      {actionTypeId: 'cycle', amount: 25, doneOn: TODAY},
    ]);
  });

  test('are logged once on a double tap', async () => {
    await press('Walk, 2 km');
    const button = screen.getByRole('button', {name: /^Log 1 action/});
    fireEvent.press(button);
    fireEvent.press(button);
    await settle();
    expect(new Set(getSentLogs().map(log => log.id)).size).toBe(1);
  });

  test('show what is logged, and can be logged again', async () => {
    for (const tileLabel of ['Cycle, 25 km', 'Cycle, 25 km logged']) {
      await press(tileLabel);
      await press(/^Log 1 action/);
      await navigate('Home');
    }
    expect(screen.getByRole('checkbox', {name: 'Cycle, 50 km logged'})).not.toBeChecked();
  });

  test('keep their order while earlier days are caught up', async () => {
    for (const dayLabel of ['Tuesday 16 March', 'Friday 12 March']) {
      await press(dayLabel);
      await press('Cycle, 25 km');
      await press(/^Log 1 action/);
      await navigate('Home');
    }
    expect(getTileLabels()).toEqual([
      expect.stringMatching(/^Walk/),
      expect.stringMatching(/^Cycle/),
    ]);
  });

  test('take a changed amount', async () => {
    await press('Change amounts');
    await fill(/^Amount/, '3,5');
    await press('Save');
    await press('Log 1 action · 35 points');
    expect(getSentLogs()).toMatchObject([{actionTypeId: 'walk', amount: 3.5}]);
  });

  test('refuse an amount over the daily limit', async () => {
    await press('Change amounts');
    await fill(/^Amount/, '61');
    await press('Save');
    expect(screen.getByText(/60\skm/)).toBeOnTheScreen();
  });

  describe('on another day', () => {
    beforeEach(() => press('Tuesday 16 March'));

    test('name that day beside the button', () => {
      expect(screen.getByText('Logging for Tuesday 16 March')).toBeOnTheScreen();
    });

    test('are logged for that day', async () => {
      await press('Walk, 2 km');
      await press(/^Log 1 action/);
      expect(getSentLogs()).toMatchObject([{doneOn: YESTERDAY}]);
    });

    test('pass that day through the catalogue', async () => {
      await press('Log action');
      await press(/^Train/);
      await press('Log it');
      expect(getSentLogs()).toMatchObject([{doneOn: YESTERDAY}]);
    });

    test.each([
      ['leaving Home', () => navigate('Profile').then(() => navigate('Home'))],
      ['leaving the app', () => device.moveToBackground()],
    ])('return to today on %s', async (_, leaveScreen) => {
      await leaveScreen();
      expect(screen.getByRole('radio', {name: 'Today'})).toBeChecked();
    });
  });
});

describe('logs that are not in the totals', () => {
  beforeEach(async () => {
    addLogs([1]);
    addLogs([1], {actionTypeId: 'train', status: 'approved'});
    await launchApp();
    await press('Cycle, 5 km');
    await press('Train, 5 km');
  });

  test('promise no points that need review', async () => {
    await device.goOffline();
    await press(/^Log 2 actions/);
    await navigate('Home');
    expect(screen.getByText('25 points still to come · 1 needs a review first')).toBeOnTheScreen();
  });

  test('lead to the refused ones alone', async () => {
    server.once('log-action', refuse('over_daily_limit'));
    await press(/^Log 2 actions/);
    await navigate('Home');
    await press(/1 action needs your attention/);
    expect(getVisibleTexts().filter(text => /^(Cycle|Train)/.test(text))).toEqual([
      expect.stringMatching(/^Cycle/),
    ]);
  });
});

describe('what saved the most', () => {
  beforeEach(async () => {
    addLogs([1, 2], {amount: 10});
    addLogs([1], {actionTypeId: 'walk', amount: 1});
    addLogs([1], {actionTypeId: 'veggie', amount: 2});
    addLogs([1], {actionTypeId: 'train', amount: 50, status: 'approved'});
    await launchApp();
  });

  test('lists the three largest savings in order', () => {
    const texts = getVisibleTexts().map(text => text.replace(/\s/g, ' '));
    const startIndex = texts.indexOf('Last 30 days') + 1;
    expect(texts.slice(startIndex, startIndex + 7)).toEqual([
      'Train',
      '10.00 kg',
      'Cycle',
      '4.00 kg',
      'Veggie meal',
      '1.80 kg',
      'Try next: Plant meal',
    ]);
  });

  test('opens the form of the untried action', async () => {
    await press(/^Try next/);
    await press('Log it');
    expect(getSentLogs()).toMatchObject([{actionTypeId: 'plant'}]);
  });
});

test("pulling to refresh shows another device's log on its tile", async () => {
  await launchApp();
  addLogs([0]);
  await pullToRefresh();
  expect(screen.getByRole('checkbox', {name: 'Cycle, 5 km logged'})).toBeOnTheScreen();
});

test('a month of the chart gives its figure', async () => {
  addLogs([30]);
  await launchApp();
  await press('CO₂');
  await press(/February 2027/);
  expect(screen.getByText('1.00 kg in February 2027')).toBeOnTheScreen();
});

describe('when the stats request fails', () => {
  test('Home says so, and can try again', async () => {
    server.once('home_stats', failWithStatus(500));
    await launchApp();
    expect(screen.getByText('This didn’t load')).toBeOnTheScreen();
    await press('Try again');
    expect(screen.getByText('Points in total')).toBeOnTheScreen();
  });

  test('a confirmed log is added to the cached totals, under a banner', async () => {
    addLogs([1]);
    await launchApp();
    server.on('home_stats', failWithStatus(500));
    await press('Cycle, 5 km');
    await press(/^Log 1 action/);
    await restartApp();
    expect(getVisibleTexts().join('|')).toMatch(/can’t update everything.*\|50\|Points in total/);
  });
});
