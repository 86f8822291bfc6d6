import {getNoBonusReason, selectQuestion} from '../bonus.ts';

const CYCLE = {id: 'cycle', category: 'transport', bonusQuestionId: 'bike'};

describe('selectQuestion', () => {
  const now = new Date('2027-03-01T12:00:00Z');
  const questions = [
    {id: 'beans', category: 'food', active: true},
    {id: 'retired', category: 'transport', active: false},
    {id: 'bus', category: 'transport', active: true},
    {id: 'bike', category: 'transport', active: true},
  ];

  const buildAttempt = (questionId, daysAgo, correct = true) => ({
    questionId,
    correct,
    answeredAt: new Date(now.getTime() - daysAgo * 86_400_000).toISOString(),
  });
  const selectQuestionId = (attempts, actionType = CYCLE) =>
    selectQuestion(actionType, {questions, attempts, now})?.id;

  test.each([
    ["the action's own question first", {}, 'bike'],
    ['then a question of its category', {bike: 1}, 'bus'],
    ['then a question of any category', {bike: 1, bus: 1}, 'beans'],
    ['an unanswered question before a rested one', {bike: 90, bus: 60}, 'beans'],
    ['the longest rested question', {bus: 90, bike: 60, beans: 40}, 'bus'],
    ['a question answered 30 days ago', {bus: 30, bike: 1, beans: 1}, 'bus'],
    ['nothing while every question rests', {bus: 29.9, bike: 1, beans: 1}, undefined],
    ['no retired question after its rest', {retired: 90, bus: 1, bike: 1, beans: 1}, undefined],
  ])('selects %s', (_name, daysAgoById, expectedId) => {
    const attempts = Object.entries(daysAgoById).map(entry => buildAttempt(...entry));

    expect(selectQuestionId(attempts)).toBe(expectedId);
  });

  test('selects a wrongly answered question before one that has rested longer', () => {
    const attempts = [
      buildAttempt('bus', 90),
      buildAttempt('bike', 60),
      buildAttempt('beans', 40, false),
    ];

    expect(selectQuestionId(attempts)).toBe('beans');
  });

  test('judges a question by its latest attempt', () => {
    const attempts = [
      buildAttempt('beans', 120, false),
      buildAttempt('bus', 90),
      buildAttempt('bike', 60),
      buildAttempt('beans', 40),
    ];

    expect(selectQuestionId(attempts)).toBe('bus');
  });

  test("replaces an action's own question if it is retired", () => {
    expect(selectQuestionId([], {...CYCLE, bonusQuestionId: 'retired'})).toBe('bus');
  });
});

describe('getNoBonusReason', () => {
  const log = {doneOn: '2027-03-01', points: 50};
  const buildAttempts = (actionTypeIds, doneOn = log.doneOn) =>
    actionTypeIds.map(actionTypeId => ({actionTypeId, doneOn}));

  test.each([
    [['walk', 'bus', 'train', 'kettle'], null],
    [['walk', 'bus', 'train', 'kettle', 'compost'], 'daily_limit'],
    [['cycle'], 'action_limit'],
    [['cycle', 'bus', 'train', 'kettle', 'compost'], 'daily_limit'],
  ])("after attempts for %j on the log's day, returns %s", (actionTypeIds, expected) => {
    expect(getNoBonusReason(log, CYCLE, buildAttempts(actionTypeIds))).toBe(expected);
  });

  test('ignores the attempts of other days', () => {
    const attempts = buildAttempts(Array(5).fill('cycle'), '2027-02-28');

    expect(getNoBonusReason(log, CYCLE, attempts)).toBeNull();
  });

  test('a log worth no points has no question', () => {
    expect(getNoBonusReason({...log, points: 0}, CYCLE, [])).toBe('no_points');
  });

  test('an action type without a question of its own has none', () => {
    expect(getNoBonusReason(log, {...CYCLE, bonusQuestionId: null}, [])).toBe('no_question');
  });
});
