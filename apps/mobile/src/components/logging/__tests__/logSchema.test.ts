import {createLogSchema, readAmountField} from '../logSchema';

const today = '2027-01-12';
const actionType = {id: 'cycle', unit: 'km', maxPerDay: 60};
const context = {
  actionType,
  actionTypes: [actionType],
  today,
  logs: [],
  distanceUnit: 'km',
  initialAmount: 10,
};
let lastId = 0;

function createLog(amount, status, more = {}) {
  return {id: String(++lastId), actionTypeId: 'cycle', doneOn: today, amount, status, ...more};
}

function getErrors(typed, more = {}) {
  const schema = createLogSchema({...context, ...more});
  const {error} = schema.safeParse({amount: '10', doneOn: today, note: '', ...typed});
  return Object.fromEntries(error?.issues.map(({path, message}) => [path[0], message]) ?? []);
}

test('an amount may reach what is left of the limit, and no more', () => {
  const logs = [createLog(0.35, 'counted')];

  expect(getErrors({amount: '59,65'}, {logs})).toEqual({});
  expect(getErrors({amount: '59,66'}, {logs})).toEqual({amount: 'over_daily_limit'});
});

test('a day holds 100 logs, rejected ones among them', () => {
  const logs = Array.from({length: 100}, () => createLog(1, 'rejected'));

  expect(getErrors({}, {logs})).toEqual({doneOn: 'too_many_logs'});
  expect(getErrors({}, {logs: logs.slice(1)})).toEqual({});
});

test.each([
  ['2027-01-12', {}],
  ['2027-01-13', {doneOn: 'date_in_future'}],
  ['2026-12-13', {}],
  ['2026-12-12', {doneOn: 'date_too_old'}],
])('on 12 January, %s gives %j', (doneOn, expected) => {
  expect(getErrors({doneOn})).toEqual(expected);
});

test('every wrong field is named at once', () => {
  expect(getErrors({amount: '1,200', doneOn: '2027-01-13', note: 'a'.repeat(281)})).toEqual({
    amount: 'amount_ambiguous',
    doneOn: 'date_in_future',
    note: 'note_too_long',
  });
});

test('an expired log keeps its amount and day, whatever the hidden fields hold', () => {
  const editedLog = createLog(10, 'counted', {doneOn: '2026-11-01'});
  const schema = createLogSchema({...context, editedLog});

  expect(schema.parse({amount: '11', doneOn: today, note: 'To the pool'})).toEqual({
    amount: 10,
    doneOn: '2026-11-01',
    note: 'To the pool',
  });
});

test('a refused log needs a day within the date window', () => {
  const editedLog = createLog(10, 'refused', {doneOn: '2026-11-01'});
  expect(getErrors({doneOn: editedLog.doneOn}, {editedLog})).toEqual({doneOn: 'date_too_old'});
});

test.each([
  ['the initial amount', '6.21', 10],
  ['the remaining amount', '3.11', 5],
  ['any other distance', '3', 4.83],
  ['a distance with its own unit', '9.99 km', 9.99],
])('in miles, %s typed as %j is %d km', (_, text, amount) => {
  const milesContext = {...context, distanceUnit: 'mile', logs: [createLog(55, 'counted')]};
  expect(readAmountField(text, today, milesContext)).toEqual({amount});
});
