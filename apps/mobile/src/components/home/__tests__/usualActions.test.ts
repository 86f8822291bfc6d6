import {getSuggestedAction} from '../suggestion';
import {getUsualActions, rankByFrequency} from '../usualActions';

const TODAY = '2027-01-12';
const veggie = {id: 'veggie', maxPerDay: 2, limitGroup: 'meals'};
const plant = {id: 'plant', maxPerDay: 2, limitGroup: 'meals'};
const actionTypes = [veggie, plant];
const candidates = actionTypes.map(actionType => ({actionType, amount: 2}));
const buildLog = overrides => ({
  id: 'log',
  actionTypeId: 'plant',
  amount: 1,
  doneOn: TODAY,
  status: 'counted',
  ...overrides,
});
const getActions = (selectedIds, logs = []) =>
  getUsualActions(candidates, {day: TODAY, selectedIds, amounts: {}}, {actionTypes, logs});

test.each([
  ['an earlier log', {doneOn: '2027-01-11'}, ['plant', 'veggie']],
  ["today's log", {}, ['veggie', 'plant']],
  ['a rejected log', {doneOn: '2027-01-11', status: 'rejected'}, ['veggie', 'plant']],
])('the ranking with %s of the second action', (_, overrides, expectedIds) => {
  expect(rankByFrequency(candidates, [buildLog(overrides)], TODAY)).toEqual(expectedIds);
});

test('an amount is reduced to what is left of a shared limit', () => {
  expect(getActions([], [buildLog()])).toMatchObject([
    {amount: 1, loggedAmount: 0},
    {amount: 1, loggedAmount: 1},
  ]);
});

test('the action selected first uses up a shared limit', () => {
  expect(getActions(['plant', 'veggie'])).toMatchObject([
    {amount: 0, isSelected: false},
    {amount: 2, isSelected: true},
  ]);
});

describe('the suggested action', () => {
  const defaults = {active: true, typicalAmount: 1, pointsPerUnit: 1, co2KgPerUnit: 1};
  const catalogue = [
    {...defaults, id: 'retired', active: false},
    {...defaults, id: 'phone', requiresReview: true, co2KgPerUnit: 18},
    {...defaults, id: 'walk'},
    {...defaults, id: 'bus'},
  ];

  test('changes from one day to the next, among actions that need no review', () => {
    const ids = [TODAY, '2027-01-13'].map(day => getSuggestedAction(catalogue, [], day).id);
    expect(ids.sort()).toEqual(['bus', 'walk']);
  });

  test('needs review only when all others are tried', () => {
    expect(getSuggestedAction(catalogue, ['walk', 'bus'], TODAY).id).toBe('phone');
  });

  test('is absent when every active action is tried', () => {
    expect(getSuggestedAction(catalogue, ['walk', 'bus', 'phone'], TODAY)).toBeUndefined();
  });
});
