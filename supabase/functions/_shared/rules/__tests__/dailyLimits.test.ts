import {getDailyAllowance} from '../dailyLimits.ts';
import {LIMITS} from '../limits.ts';

const DAY = '2027-01-07';
const CYCLE = {id: 'cycle', maxPerDay: 60, limitGroup: null};
const WALK = {id: 'walk', maxPerDay: 20, limitGroup: null};
const VEGGIE_MEAL = {id: 'veggie_meal', maxPerDay: 2, limitGroup: 'meals'};
const PLANT_MEAL = {id: 'plant_meal', maxPerDay: 2, limitGroup: 'meals'};
const actionTypes = [CYCLE, WALK, VEGGIE_MEAL, PLANT_MEAL];

let logCount = 0;
const createLog = (type, amount, fields = {}) => ({
  id: `log-${logCount++}`,
  actionTypeId: type.id,
  amount,
  doneOn: DAY,
  status: 'counted',
  ...fields,
});
const getRemaining = (type, logs, editedLog) =>
  getDailyAllowance(type, DAY, {actionTypes, logs, editedLog}).remaining;

test('subtracts in exact decimals', () => {
  expect(getRemaining(CYCLE, [createLog(CYCLE, 59.7), createLog(CYCLE, 0.1)])).toBe(0.2);
});

test.each([
  ['pending', 50],
  ['waiting', 50],
  ['rejected', 60],
  ['refused', 60],
])('a %s log of 10 leaves %d of 60', (status, expected) => {
  expect(getRemaining(CYCLE, [createLog(CYCLE, 10, {status})])).toBe(expected);
});

test('ignores other days and action types without a group', () => {
  const logs = [createLog(CYCLE, 10, {doneOn: '2027-01-06'}), createLog(WALK, 10)];
  expect(getRemaining(CYCLE, logs)).toBe(60);
});

test('action types in one group share a limit', () => {
  expect(getRemaining(PLANT_MEAL, [createLog(VEGGIE_MEAL, 1)])).toBe(1);
});

test('a day over its limit leaves nothing', () => {
  expect(getRemaining(PLANT_MEAL, [createLog(VEGGIE_MEAL, 2), createLog(PLANT_MEAL, 2)])).toBe(0);
});

test('an edited log does not count against itself', () => {
  const log = createLog(CYCLE, 50);
  expect(getRemaining(CYCLE, [log], log)).toBe(60);
});

test('an edited log keeps its amount on a day over its limit', () => {
  const log = createLog(PLANT_MEAL, 2);
  expect(getRemaining(PLANT_MEAL, [createLog(VEGGIE_MEAL, 2), log], log)).toBe(2);
});

test('rejected logs count towards the logs of a day', () => {
  const logs = Array.from({length: LIMITS.logsPerDay}, () =>
    createLog(WALK, 1, {status: 'rejected'}),
  );
  expect(getDailyAllowance(CYCLE, DAY, {actionTypes, logs}).isDayFull).toBe(true);
});
