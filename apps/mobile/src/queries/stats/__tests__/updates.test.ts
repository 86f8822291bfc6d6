import {
  addBonusToStats,
  addLogToStats,
  getStatsForDay,
  removeLogFromStats,
  replaceLogInStats,
} from '../updates';

const stats = {
  today: '2026-12-30',
  asOf: '2026-12-30T09:00:00.5+00:00',
  weekPoints: 70,
  weekCo2Kg: 2.8,
  totalPoints: 780,
  totalCo2Kg: 78,
  totalActions: 20,
  pendingActions: 0,
  streakDays: 3,
  bestStreakDays: 3,
  bestEarlierStreakDays: 2,
  recentSavings: [],
  runs: [{from: '2026-12-28', to: '2026-12-30'}],
  monthly: Array.from({length: 12}, (_, index) => ({
    month: `2026-${String(index + 1).padStart(2, '0')}`,
    points: (index + 1) * 10,
    co2Kg: index + 1,
  })),
};

test('stats stand as they are on their own day', () => {
  expect(getStatsForDay(stats, stats.today)).toEqual(stats);
});

test.each([
  ['2026-12-31', {weekPoints: 70, weekCo2Kg: 2.8, streakDays: 3}],
  ['2027-01-01', {weekPoints: 70, weekCo2Kg: 2.8, streakDays: 0}],
  ['2027-01-03', {weekPoints: 70, weekCo2Kg: 2.8, streakDays: 0}],
  ['2027-01-04', {weekPoints: 0, weekCo2Kg: 0, streakDays: 0}],
])('on %s the week and the streak have moved on, and the total has not', (day, figures) => {
  expect(getStatsForDay(stats, day)).toMatchObject({...figures, today: day, totalPoints: 780});
});

test('the chart gains empty months and skips none, also from the 31st', () => {
  expect(getStatsForDay(stats, '2027-03-31').monthly).toEqual([
    ...stats.monthly.slice(3),
    ...['2027-01', '2027-02', '2027-03'].map(month => ({month, points: 0, co2Kg: 0})),
  ]);
});

describe('what the server confirms', () => {
  const createdAt = '2026-12-30T09:00:00.51+00:00';
  const ride = {
    doneOn: '2026-12-30',
    status: 'counted',
    points: 3,
    bonusPoints: 0,
    co2Kg: 0.3,
    createdAt,
  };
  const verdict = {bonusPoints: 10, answeredAt: '2026-12-30T09:00:07+00:00'};

  test('is added once, to the week, the month and the total', () => {
    const added = addBonusToStats(addLogToStats(stats, ride), ride, verdict);
    expect(added).toMatchObject({
      weekPoints: 83,
      weekCo2Kg: 3.1,
      totalPoints: 793,
      totalCo2Kg: 78.3,
      totalActions: 21,
    });
    expect(added.monthly.slice(10)).toEqual([
      stats.monthly[10],
      {month: '2026-12', points: 133, co2Kg: 12.3},
    ]);
    expect(addBonusToStats(addLogToStats(added, ride), ride, verdict)).toBe(added);
  });

  test('can lengthen the streak from last week, and adds nothing to this one', () => {
    const added = addLogToStats(stats, {...ride, doneOn: '2026-12-27'});
    expect(added).toMatchObject({weekPoints: 70, totalPoints: 783, streakDays: 4});
  });

  test('only waits, bonus and all, while it needs review', () => {
    const pending = {...ride, status: 'pending'};
    const added = addBonusToStats(addLogToStats(stats, pending), pending, verdict);
    expect(added).toEqual({...stats, asOf: createdAt, pendingActions: 1});
  });
});

describe('a counted log in the middle of the streak', () => {
  const log = {doneOn: '2026-12-29', status: 'counted', points: 20, bonusPoints: 10, co2Kg: 0.7};

  test('takes its points, bonus and CO₂ with it when removed', () => {
    expect(removeLogFromStats(stats, log, [])).toMatchObject({
      weekPoints: 40,
      weekCo2Kg: 2.1,
      totalPoints: 750,
      totalActions: 19,
    });
  });

  test('splits the streak when removed, if it was the only log of its day', () => {
    expect(removeLogFromStats(stats, log, []).streakDays).toBe(1);
  });

  test('leaves the streak whole when removed, if its day has another counted log', () => {
    expect(removeLogFromStats(stats, log, [log]).streakDays).toBe(3);
  });

  test('changes the totals by the difference when edited, once', () => {
    const editedLog = {...log, points: 5, updatedAt: '2026-12-30T10:00:00+00:00'};
    const updatedStats = replaceLogInStats(stats, log, editedLog, [editedLog]);
    expect(updatedStats).toMatchObject({totalPoints: 765, totalActions: 20, streakDays: 3});
    expect(replaceLogInStats(updatedStats, log, editedLog, [editedLog])).toBe(updatedStats);
  });
});
