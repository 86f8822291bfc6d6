import {shiftDay, streakOn} from '@kelpling/rules';
import fc from 'fast-check';
import {makeUser, seedLog, sql} from '../support';
import {homeStats} from './logging';

let user;
beforeEach(async () => {
  user = await makeUser();
});

const logOn = (...days) => Promise.all(days.map(doneOn => seedLog(user, {doneOn})));

test('an account with nothing that counts has zeros and twelve empty months', async () => {
  const empty = await homeStats(user, '2027-03-31');
  const zeros = {weekPoints: 0, weekCo2Kg: 0, totalPoints: 0, totalCo2Kg: 0, totalActions: 0};
  expect(empty).toMatchObject({...zeros, streakDays: 0, runs: []});
  expect(new Set(empty.monthly.map(({month}) => month)).size).toBe(12);
  expect(empty.monthly.flatMap(({points, co2Kg}) => [points, co2Kg])).toEqual(Array(24).fill(0));

  await seedLog(user, {doneOn: '2027-03-31', status: 'pending'});
  await seedLog(user, {doneOn: '2027-03-31', status: 'rejected'});
  expect(await homeStats(user, '2027-03-31')).toEqual({...empty, pendingActions: 1});
});

test('the week starts on Monday', async () => {
  await seedLog(user, {amount: 10, doneOn: '2027-01-10'});
  await seedLog(user, {amount: 4, doneOn: '2027-01-11'});
  const monday = await homeStats(user, '2027-01-11');
  expect(monday).toMatchObject({weekPoints: 20, weekCo2Kg: 0.8, totalPoints: 70, totalCo2Kg: 2.8});
  expect((await homeStats(user, '2027-01-10')).weekPoints).toBe(50);
});

test('the chart holds twelve months and the totals hold all', async () => {
  await logOn('2026-01-31', '2026-02-01', '2026-02-28', '2027-01-01');
  const {monthly, totalPoints} = await homeStats(user, '2027-01-11');
  expect(monthly[0]).toEqual({month: '2026-02', points: 100, co2Kg: 4});
  expect(monthly[11]).toEqual({month: '2027-01', points: 50, co2Kg: 2});
  expect(totalPoints).toBe(200);
});

test('a streak survives the clocks going back and forward', async () => {
  await logOn('2026-10-23', '2026-10-24', '2027-03-26', '2027-03-27', '2027-03-28');
  expect((await homeStats(user, '2026-10-25')).streakDays).toBe(2);
  expect(await homeStats(user, '2027-03-29')).toMatchObject({streakDays: 3, weekPoints: 0});
});

test("today's pending log lengthens the streak only once it is approved", async () => {
  const streak = async () => (await homeStats(user, '2027-01-12')).streakDays;
  await logOn('2027-01-09', '2027-01-10', '2027-01-11');
  expect(await streak()).toBe(3);
  const id = await seedLog(user, {doneOn: '2027-01-12', status: 'pending'});
  expect(await streak()).toBe(3);
  await sql`update public.action_logs set status = 'approved' where id = ${id}`;
  expect(await streak()).toBe(4);
});

test('runs come whole, as far back as a back-dated log could join them', async () => {
  await logOn('2026-12-10', '2026-12-11', '2026-12-12');
  expect((await homeStats(user, '2027-01-12')).runs).toEqual([
    {from: '2026-12-10', to: '2026-12-12'},
  ]);
  expect((await homeStats(user, '2027-01-13')).runs).toEqual([]);
});

test.each([
  ['2027-01-12', {bestStreakDays: 3, bestEarlierStreakDays: 0}],
  ['2027-01-13', {bestStreakDays: 3, bestEarlierStreakDays: 3}],
])('on %s the best streak is the longest run ever', async (today, expected) => {
  await logOn('2026-12-10', '2026-12-11', '2026-12-12', '2027-01-11', '2027-01-12');
  expect(await homeStats(user, today)).toMatchObject(expected);
});

test('recent savings hold the counted logs of the last 30 days', async () => {
  await logOn('2027-01-01', '2027-01-02', '2027-01-31');
  await seedLog(user, {doneOn: '2027-01-31', status: 'pending'});
  const {recentSavings} = await homeStats(user, '2027-01-31');
  expect(recentSavings).toEqual([{actionTypeId: 'cycle', co2Kg: 4}]);
});

test('the streak agrees with a naive count, on the server and from its runs', async () => {
  const today = '2027-01-03';
  const log = fc.record({
    doneOn: fc.integer({min: -7, max: 1}).map(by => shiftDay(today, by)),
    status: fc.constantFrom('counted', 'counted', 'approved', 'pending', 'rejected'),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(log, {maxLength: 30, size: 'max'}), async logs => {
      await sql`delete from public.action_logs where user_id = ${user.id}`;
      for (const fields of logs) await seedLog(user, fields);

      const counts = day =>
        logs.some(({doneOn, status}) => doneOn === day && ['counted', 'approved'].includes(status));
      const last = counts(today) ? today : shiftDay(today, -1);
      let naive = 0;
      while (counts(shiftDay(last, -naive))) naive += 1;

      const {streakDays, runs} = await homeStats(user, today);
      expect([streakDays, streakOn(today, runs)]).toEqual([naive, naive]);
    }),
    {seed: 2027, numRuns: 60},
  );
});
