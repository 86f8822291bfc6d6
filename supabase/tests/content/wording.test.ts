import {foldText, LANGUAGES} from '@kelpling/rules';
import {idsWhere, shippedActions, shippedQuestions} from './rows';

const SLIPS = [
  ['empty text or stray spaces', LANGUAGES, /^$|^\s|\s$|\s\s/],
  ['straight quotes', LANGUAGES, /['"]/],
  ['CO₂ without its subscript', LANGUAGES, /CO2/],
  ['a unit that could wrap away from its number', LANGUAGES, /\d (%|°C|(k?g|km|kWh|ml)\b)/],
  ['a decimal point', ['fr', 'es'], /\d\.\d/],
  ['a per cent sign against its number', ['fr', 'es'], /\d%/],
  ['tall punctuation without a no-break space', ['fr'], /[^\u00a0][?!:;»]|«[^\u00a0]/],
  ['a closing mark that nothing opened', ['es'], /(^|\?)[^¿]*\?|(^|!)[^¡]*!/],
];

const MAX_SHORT_NAME_LENGTH = 14;

let actions;
let questions;
let entries;

beforeAll(async () => {
  [actions, questions] = await Promise.all([shippedActions(), shippedQuestions()]);
  entries = [
    ...actions.map(row => ({
      ...row,
      prose: [row.name, row.compared_with, row.assumption, row.source],
    })),
    ...questions.map(row => ({...row, prose: [row.text, row.explanation]})),
  ];
});

const hasRepeats = texts => new Set(texts.map(foldText)).size < texts.length;

test('every question names its source', () => {
  expect(idsWhere(questions, question => question.source.trim() === '')).toEqual([]);
});

test('no sentence is left untranslated', () => {
  const isUntranslated = ({prose}) => prose.some(text => hasRepeats(Object.values(text)));

  expect(idsWhere(entries, isUntranslated)).toEqual([]);
});

test('a choice holds the same digits in every language', () => {
  const digitsOf = choice => new Set(Object.values(choice).map(text => text.replace(/\D/g, '')));
  const disagrees = ({choices}) => choices.some(choice => digitsOf(choice).size > 1);

  expect(idsWhere(questions, disagrees)).toEqual([]);
});

describe.each(LANGUAGES)('in %s', language => {
  const read = texts => texts.map(text => text[language]);

  test.each(SLIPS.filter(([, languages]) => languages.includes(language)))(
    'nothing has %s',
    (_slip, _languages, pattern) => {
      const slips = ({prose, choices = []}) =>
        read([...prose, ...choices]).some(text => pattern.test(text ?? ''));

      expect(idsWhere(entries, slips)).toEqual([]);
    },
  );

  test('the choices of a question all differ', () => {
    expect(idsWhere(questions, ({choices}) => hasRepeats(read(choices)))).toEqual([]);
  });

  test('no action name or question appears twice', () => {
    expect(hasRepeats(read(actions.map(action => action.name)))).toBe(false);
    expect(hasRepeats(read(questions.map(question => question.text)))).toBe(false);
  });

  test('no short name appears twice', () => {
    expect(hasRepeats(read(actions.map(action => action.short_name)))).toBe(false);
  });

  test('every short name fits a half-width tile', () => {
    const isTooLong = action => action.short_name[language].length > MAX_SHORT_NAME_LENGTH;

    expect(idsWhere(actions, isTooLong)).toEqual([]);
  });

  test('every explanation is a sentence or two', () => {
    const sentences = text => text.match(/[.!?](\s|$)/g)?.length;
    const isMisshapen = ({explanation}) => ![1, 2].includes(sentences(explanation[language]));

    expect(idsWhere(questions, isMisshapen)).toEqual([]);
  });
});
