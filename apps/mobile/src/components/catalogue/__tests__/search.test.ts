import {createActionSearch} from '../search';

const CATEGORY_NAMES = {transport: 'Transport', energy: 'Énergie', waste: 'Waste'};
const ACTIONS = [
  ['dry', 'energy', 'Sécher le linge à l’air libre', 'étendre'],
  ['bus', 'transport', 'Take the bus instead of a car', 'coach'],
  ['cycle', 'transport', 'Cycle instead of going by car', 'bike bicycle ride pedalear'],
  ['can', 'waste', 'Recycle a drink can', 'tin'],
  ['paper', 'waste', 'Recycle paper', 'card'],
];

function searchIds(query, language = 'en') {
  const actionTypes = ACTIONS.map(([id, category, name, searchWords]) => ({
    id,
    category,
    name: {[language]: name},
    shortName: {[language]: ''},
    searchWords: {[language]: searchWords},
  }));
  return createActionSearch(actionTypes, language, CATEGORY_NAMES)(query).map(({id}) => id);
}

test.each([
  ['other case and accents', 'fr', 'SECHER', 'dry'],
  ['extra spaces and punctuation', 'fr', "  l'air,   linge !", 'dry'],
  ['the name of a category', 'fr', 'energie', 'dry'],
  ['an incomplete word', 'fr', 'éten', 'dry'],
  ['a French ending', 'fr', 'séchées', 'dry'],
  ['a Spanish ending', 'es', 'pedaleando', 'cycle'],
  ['an English ending', 'en', 'riding', 'cycle'],
  ['a sentence', 'en', 'I took the bike to school', 'cycle'],
  ['a missing letter', 'en', 'bicyle', 'cycle'],
  ['an extra letter', 'en', 'papper', 'paper'],
  ['a wrong letter', 'en', 'coech', 'bus'],
  ['swapped letters', 'en', 'bkie', 'cycle'],
  ['a typo and an ending', 'en', 'bkies', 'cycle'],
])('a query with %s finds its action', (_, language, query, expectedId) => {
  expect(searchIds(query, language)).toEqual([expectedId]);
});

test('the action that matches more words ranks first', () => {
  expect(searchIds('recycled 3 papers')[0]).toBe('paper');
});

test('a known word is not treated as a prefix or a typo', () => {
  expect(searchIds('car').sort()).toEqual(['bus', 'cycle']);
});

test.each(['canteen', 'fed the cat a fish', '.*🚲', 'constructor', 'x'.repeat(50_000)])(
  'unrelated text %# finds nothing',
  query => {
    expect(searchIds(query)).toEqual([]);
  },
);
