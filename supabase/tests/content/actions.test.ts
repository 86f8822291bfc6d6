import {readFileSync} from 'node:fs';
import {join} from 'node:path';
import {runInNewContext} from 'node:vm';
import {CATEGORIES, checkAmount, score} from '@kelpling/rules';
import {idsWhere, shippedActions, shippedQuestions} from './rows';

const ESTIMATES_PAGE = join(__dirname, '../../../docs/estimates.md');
const ICON_MODULE = join(__dirname, '../../../apps/mobile/src/components/core/actionIcons.ts');
const ID_THEN_WORKING = /^\| `(\w+)` +\| ([\d .+−×÷()]+)\|/gm;

let actions;

beforeAll(async () => {
  actions = await shippedActions();
});

const earnedBy = (action, amount) =>
  score(Number(amount), {
    pointsPerUnit: Number(action.points_per_unit),
    co2KgPerUnit: Number(action.co2_kg_per_unit),
  });

const workOut = working =>
  runInNewContext(working.replaceAll('−', '-').replaceAll('×', '*').replaceAll('÷', '/'));

test.each(CATEGORIES)('%s has at least eight actions', category => {
  expect(actions.filter(action => action.category === category).length).toBeGreaterThanOrEqual(8);
});

test('acceptance 2: cycling 10 km is worth 50 points and 2 kg, with no review', () => {
  const cycle = actions.find(action => action.id === 'cycle');

  expect(cycle).toMatchObject({unit: 'km', requires_review: false});
  expect(earnedBy(cycle, 10)).toEqual({points: 50, co2Kg: 2});
});

test.each(['typical_amount', 'max_per_day'])('%s is an amount that can be logged', column => {
  expect(idsWhere(actions, action => checkAmount(Number(action[column]), action.unit))).toEqual([]);
});

test('an action names its items if, and only if, it counts items', () => {
  expect(idsWhere(actions, action => (action.unit === 'item') === !action.item_noun)).toEqual([]);
});

test('the typical amount earns some points and some CO₂', () => {
  const earnsNothing = action => Object.values(earnedBy(action, action.typical_amount)).includes(0);

  expect(idsWhere(actions, earnsNothing)).toEqual([]);
});

test('every action starts with an active question of its category', async () => {
  const questions = await shippedQuestions();
  const categoryOf = new Map(questions.map(question => [question.id, question.category]));
  const isAstray = action => categoryOf.get(action.bonus_question_id) !== action.category;

  expect(idsWhere(actions, isAstray)).toEqual([]);
});

test.each(['bonus_question_id', 'position'])('no two actions share a %s', column => {
  expect(new Set(actions.map(action => action[column])).size).toBe(actions.length);
});

test.each([
  ['meat_free_meal', 2, ['plant_meal', 'veggie_burger', 'veggie_meal']],
  ['garment', 4, ['mend_clothes', 'secondhand_clothes']],
])('the limit group %s allows %i a day', (limitGroup, maxPerDay, expectedIds) => {
  const isMember = action =>
    action.limit_group === limitGroup && Number(action.max_per_day) === maxPerDay;

  expect(idsWhere(actions, isMember).sort()).toEqual(expectedIds);
});

test('the actions of a limit group have the same max_per_day', () => {
  const hasOtherLimit = action =>
    action.limit_group !== null &&
    actions.some(
      other => other.limit_group === action.limit_group && other.max_per_day !== action.max_per_day,
    );

  expect(idsWhere(actions, hasOtherLimit)).toEqual([]);
});

test('the app imports the icon of every action', () => {
  const iconModule = readFileSync(ICON_MODULE, 'utf8');

  expect(idsWhere(actions, action => !iconModule.includes(`/icons/${action.icon}'`))).toEqual([]);
});

test('every CO₂ factor is its documented working, rounded down by less than a tenth', () => {
  const rows = [...readFileSync(ESTIMATES_PAGE, 'utf8').matchAll(ID_THEN_WORKING)];
  const derived = new Map(rows.map(([, id, working]) => [id, workOut(working)]));
  const isUnfounded = action => {
    const share = Number(action.co2_kg_per_unit) / derived.get(action.id);
    return !(share > 0.9 && share <= 1);
  };

  expect(idsWhere(actions, isUnfounded)).toEqual([]);
});
