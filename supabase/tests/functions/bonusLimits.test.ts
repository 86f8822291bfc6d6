import {getNoBonusReason} from '@kelpling/rules';
import {callFunction, daysAgo, invoke, makeUser, refusal, rpc, seedLog, sql} from '../support';
import {runOverlappingWrites} from './faults';
import {myLog, sendEdit} from './logging';

const ACTION_TYPE_IDS = ['cycle', 'walk', 'scoot', 'bus', 'tram_metro', 'train', 'car_share'];
const DAILY_LIMIT = refusal('question_not_offered', {bonusReason: 'daily_limit'});
const ACTION_LIMIT = refusal('question_not_offered', {bonusReason: 'action_limit'});

let user, unusedAnswers;

beforeEach(async () => {
  user = await makeUser();
  unusedAnswers = await sql`
    select id as "questionId", correct_index as "choiceIndex"
    from public.bonus_questions where active`;
});

const createLog = (actionTypeId, doneOn = daysAgo(0), amount = 1) =>
  seedLog(user, {actionTypeId, doneOn, amount});

const answerNewQuestion = logId =>
  callFunction(user, 'answer-bonus', {logId, ...unusedAnswers.pop()});

async function getRefusalsOfRacingAnswers(actionTypeIds) {
  const logIds = await Promise.all(actionTypeIds.map(id => createLog(id)));
  const replies = await runOverlappingWrites(user, () => logIds.map(answerNewQuestion));
  return replies.filter(reply => reply.status !== 200);
}

test('of seven racing answers for different actions on one day, five are accepted', async () => {
  expect(await getRefusalsOfRacingAnswers(ACTION_TYPE_IDS)).toEqual([DAILY_LIMIT, DAILY_LIMIT]);
});

test('of four racing answers for one action on one day, one is accepted', async () => {
  const refusals = await getRefusalsOfRacingAnswers(Array(4).fill('cycle'));

  expect(refusals).toEqual(Array(3).fill(ACTION_LIMIT));
});

test.each([
  ['deleting', log => invoke(user, 'delete-action', {id: log.id})],
  ['moving', log => sendEdit(user, log, {doneOn: daysAgo(1)})],
])('%s an answered log does not free its attempt', async (_name, changeLog) => {
  const logId = await createLog('cycle');
  await answerNewQuestion(logId);

  await changeLog(await myLog(user, logId));

  expect(await answerNewQuestion(await createLog('cycle'))).toEqual(ACTION_LIMIT);
});

test('an attempt counts against the day that its log has when it is answered', async () => {
  const logId = await createLog('cycle');
  await sendEdit(user, await myLog(user, logId), {doneOn: daysAgo(1)});

  await answerNewQuestion(logId);

  expect(await answerNewQuestion(await createLog('cycle', daysAgo(1)))).toEqual(ACTION_LIMIT);
  expect((await answerNewQuestion(await createLog('cycle'))).status).toBe(200);
});

test('the database gives the same reasons as the shared rules', async () => {
  const {items: actionTypes} = await rpc(user, 'action_catalogue');
  const logArguments = [
    ['cycle', daysAgo(0), 0.01],
    ['cycle'],
    ...ACTION_TYPE_IDS.map(id => [id]),
    ['cycle'],
    ['cycle', daysAgo(1)],
  ];
  const reasons = new Set();

  for (const values of logArguments) {
    const log = await myLog(user, await createLog(...values));
    const actionType = actionTypes.find(({id}) => id === log.actionTypeId);
    const {attempts} = await rpc(user, 'my_bonus_history');
    const reason = (await answerNewQuestion(log.id)).body.error?.bonusReason ?? null;

    expect(reason).toBe(getNoBonusReason(log, actionType, attempts));
    reasons.add(reason);
  }
  expect([...reasons]).toEqual(['no_points', null, 'action_limit', 'daily_limit']);
});
