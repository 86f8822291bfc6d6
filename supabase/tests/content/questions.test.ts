import {CATEGORIES, LANGUAGES} from '@kelpling/rules';
import {EXPLANATIONS} from './explanations';
import {idsWhere, shippedQuestions} from './rows';

/** How far a guesser's share of right answers may lie from chance. Far below is a clue too. */
const NEAR_CHANCE = 0.06;

/** Each guesser rates the choices by their lengths alone, and picks among the best at random. */
const LENGTH_GUESSERS = {
  longest: lengths => lengths,
  shortest: lengths => lengths.map(length => -length),
  'most unusual in length': lengths => deviations(lengths),
  'most ordinary in length': lengths => deviations(lengths).map(deviation => -deviation),
};

/** A digit, or a number or ratio in words. */
const QUANTITY =
  /\d|\b(half|twice|double|times|(third|quarter|fifth|tenth|twentieth)s?|in (four|ten))\b/i;

let questions;

beforeAll(async () => {
  questions = await shippedQuestions();
});

const mean = values => values.reduce((sum, value) => sum + value, 0) / values.length;
const deviations = values => values.map(value => Math.abs(value - mean(values)));

function distanceFromChance(rate) {
  const gains = questions.map(({choices, correct_index}) => {
    const ratings = rate(choices);
    const isBest = rating => rating === Math.max(...ratings);
    const odds = isBest(ratings[correct_index]) ? 1 / ratings.filter(isBest).length : 0;
    return odds - 1 / choices.length;
  });
  return Math.abs(mean(gains));
}

test('the bank holds at least 220 active questions', () => {
  expect(questions.length).toBeGreaterThanOrEqual(220);
});

test.each(CATEGORIES)('%s has at least 40 questions', category => {
  const inCategory = questions.filter(question => question.category === category);

  expect(inCategory.length).toBeGreaterThanOrEqual(40);
});

test('at most a third of the questions have mostly numbers as choices', () => {
  const isNumeric = ({choices}) =>
    choices.filter(choice => QUANTITY.test(choice.en)).length >= choices.length / 2;

  expect(questions.filter(isNumeric).length).toBeLessThanOrEqual(questions.length / 3);
});

test('every question is worth 10 points', () => {
  expect(idsWhere(questions, question => question.bonus_points !== 10)).toEqual([]);
});

test('every question has three or four choices', () => {
  expect(idsWhere(questions, ({choices}) => ![3, 4].includes(choices.length))).toEqual([]);
});

test('the searches for leaks know every explanation', () => {
  const isMissed = ({explanation}) =>
    LANGUAGES.some(language => !EXPLANATIONS.includes(explanation[language]));

  expect(idsWhere(questions, isMissed)).toEqual([]);
});

test.each([
  ['first', 0],
  ['second', 1],
  ['third', 2],
  ['last', -1],
])('always picking the %s choice scores near chance', (_, position) => {
  const rate = choices => choices.map(choice => Number(choice === choices.at(position)));

  expect(distanceFromChance(rate)).toBeLessThan(NEAR_CHANCE);
});

describe.each(LANGUAGES)('in %s', language => {
  test.each(Object.entries(LENGTH_GUESSERS))(
    'always picking the choice that is %s scores near chance',
    (_, rateLengths) => {
      const rate = choices => rateLengths(choices.map(choice => choice[language].length));

      expect(distanceFromChance(rate)).toBeLessThan(NEAR_CHANCE);
    },
  );
});
