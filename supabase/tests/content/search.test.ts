import {actionTypeReply, LANGUAGES} from '@kelpling/rules';
import {createActionSearch} from '@/components/catalogue/search';
import en from '@/i18n/locales/en/common.json';
import es from '@/i18n/locales/es/common.json';
import fr from '@/i18n/locales/fr/common.json';
import {sql} from '../support';
import {idsWhere} from './rows';
import SEARCH_PHRASES from './searchPhrases.json';

const LOCALES = {en, fr, es};

let actionTypes;
const searchByLanguage = {};

beforeAll(async () => {
  const rows = await sql`
    select private.action_type_json(t) as json from public.action_types t
    where active and id not like 'test-%' order by position`;
  actionTypes = rows.map(row => actionTypeReply.parse(row.json));
  for (const language of LANGUAGES) {
    searchByLanguage[language] = createActionSearch(
      actionTypes,
      language,
      LOCALES[language].categories,
    );
  }
});

const getTopIds = (language, query, count) =>
  searchByLanguage[language](query)
    .slice(0, count)
    .map(actionType => actionType.id);

test.each([
  ['en', 'shorter shower', 'shorter_shower'],
  ['en', 'xbox', 'screens_off'],
  ['en', 'food waste', 'no_waste_lunch'],
  ['en', 'riding', 'cycle'],
  ['en', 'bycicle', 'cycle'],
  ['fr', "aller à l'école en bus", 'bus'],
  ['fr', 'trotinette', 'scoot'],
  ['es', 'bus', 'bus'],
  ['es', 'luz', 'lights_off'],
  ['es', 'caminé', 'walk'],
  ['es', 'andar en bici', 'cycle'],
])('in %s, %j ranks %s first', (language, query, expectedId) => {
  expect(getTopIds(language, query, 1)).toEqual([expectedId]);
});

test('in fr, "poubelle" finds recycling and composting', () => {
  expect(getTopIds('fr', 'poubelle', 5).sort()).toEqual([
    'compost',
    'recycle_can',
    'recycle_glass',
    'recycle_paper',
    'recycle_plastic_bottle',
  ]);
});

describe.each(LANGUAGES)('in %s', language => {
  test('every action has search words', () => {
    expect(idsWhere(actionTypes, action => action.searchWords[language] === '')).toEqual([]);
  });

  test('every action ranks first for its own name', () => {
    const isOutranked = action => getTopIds(language, action.name[language], 1)[0] !== action.id;

    expect(idsWhere(actionTypes, isOutranked)).toEqual([]);
  });

  // The phrases are model-written. Adding a missed one's words to the catalogue voids the measure.
  test('90% of held-out phrases have their action in the first three results', () => {
    const hits = Object.entries(SEARCH_PHRASES[language]).map(([query, expectedId]) =>
      getTopIds(language, query, 3).includes(expectedId),
    );

    expect(hits.filter(Boolean).length / hits.length).toBeGreaterThanOrEqual(0.9);
  });
});
