import {actionTypeReply} from '../replies/catalogue.ts';

const text = {en: 'Cycle to school', fr: 'Aller à vélo', es: 'Ir en bici'};
const cachedByVersion1 = {
  id: 'cycle',
  category: 'transport',
  name: text,
  icon: 'bike',
  unit: 'km',
  itemNoun: null,
  pointsPerUnit: 5,
  co2KgPerUnit: 0.2,
  typicalAmount: 5,
  maxPerDay: 60,
  requiresReview: false,
  bonusQuestionId: null,
  active: true,
  comparedWith: text,
  assumption: text,
  source: text,
};

test('an action type cached by 1.0.0 gets defaults for the newer fields', () => {
  expect(actionTypeReply.parse(cachedByVersion1)).toEqual({
    ...cachedByVersion1,
    shortName: text,
    searchWords: {en: '', fr: '', es: ''},
    limitGroup: null,
  });
});

test('a shortName from the server is kept', () => {
  const shortName = {en: 'Cycle', fr: 'Vélo', es: 'Bici'};

  expect(actionTypeReply.parse({...cachedByVersion1, shortName}).shortName).toEqual(shortName);
});
