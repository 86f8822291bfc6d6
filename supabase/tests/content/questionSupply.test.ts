import {catalogueReply, getNoBonusReason, LIMITS, selectQuestion, shiftDay} from '@kelpling/rules';
import {makeUser, rpc} from '../support';

const DAY_COUNT = 365;

let actionTypes, questions;

beforeAll(async () => {
  ({actionTypes, questions} = catalogueReply.parse(await rpc(await makeUser(), 'catalogue')));
});

/** Logs each action once a day and answers every question offered, every third one wrongly. */
function simulateAttempts(actionTypeIds) {
  const attempts = [];
  for (let dayIndex = 0; dayIndex < DAY_COUNT; dayIndex++) {
    const doneOn = shiftDay('2027-01-01', dayIndex);
    const now = new Date(`${doneOn}T18:00Z`);

    for (const actionType of actionTypes.filter(({id}) => actionTypeIds.includes(id))) {
      const question = selectQuestion(actionType, {questions, attempts, now});
      if (!question || getNoBonusReason({doneOn, points: 1}, actionType, attempts)) continue;
      attempts.push({
        questionId: question.id,
        answeredAt: now.toISOString(),
        correct: attempts.length % 3 > 0,
        doneOn,
        actionTypeId: actionType.id,
      });
    }
  }
  return attempts;
}

describe.each([
  ['five categories', ['walk', 'veggie_meal', 'lights_off', 'recycle_can', 'refill_bottle']],
  ['one category', ['cycle', 'walk', 'scoot', 'bus', 'train']],
])('five actions a day from %s', (_name, actionTypeIds) => {
  let attempts;

  beforeAll(() => {
    attempts = simulateAttempts(actionTypeIds);
  });

  test('get a question with every log for a year', () => {
    expect(attempts).toHaveLength(DAY_COUNT * LIMITS.bonusAttemptsPerDay);
  });

  test('get every active question before any is repeated', () => {
    const activeIds = questions.filter(question => question.active).map(question => question.id);
    const firstIds = attempts.slice(0, activeIds.length).map(attempt => attempt.questionId);

    expect(firstIds.sort()).toEqual(activeIds.sort());
  });
});
