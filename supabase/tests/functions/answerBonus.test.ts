import {answerBonus} from '../../functions/answer-bonus/answerBonus.ts';
import {
  admin,
  callFunction,
  daysAgo,
  invoke,
  makeUser,
  newClient,
  refusal,
  rpc,
  seedLog,
  sql,
} from '../support';
import {runOverlappingWrites} from './faults';
import {
  answerRightly,
  atOnce,
  homeStats,
  logRequest,
  myLog,
  rightAnswer,
  sendLog,
  withActionType,
} from './logging';

let user;
let right;
let wrong;
beforeEach(async () => {
  user = await makeUser();
  right = await rightAnswer();
  wrong = {...right, choiceIndex: right.choiceIndex === 0 ? 1 : 0};
});

const tryAnswer = (logId, answer) => callFunction(user, 'answer-bonus', {logId, ...answer});
const attempts = () => rpc(user, 'my_bonus_attempts');
const totalPoints = async () => (await homeStats(user)).totalPoints;

async function otherQuestion(category) {
  const [{id}] = await sql`
    select id from public.bonus_questions
    where category = ${category} and active and id <> ${right.questionId}`;
  return {questionId: id, choiceIndex: 0};
}

describe('one attempt for each log', () => {
  test("a right answer pays once and leaves the log's version alone", async () => {
    const log = await sendLog(user);
    const verdict = await answerRightly(user, log);
    expect(verdict).toMatchObject({...right, correct: true, bonusPoints: 10});
    expect((await tryAnswer(log.id, await otherQuestion('food'))).body).toEqual(verdict);
    expect(await myLog(user, log.id)).toEqual({
      ...log,
      bonusAnswered: true,
      bonusPoints: 10,
      verdict,
    });
    expect(await totalPoints()).toBe(60);
    expect(await attempts()).toEqual([
      {questionId: right.questionId, answeredAt: verdict.answeredAt},
    ]);
  });

  test('a wrong answer shows the right one, and a second guess earns nothing', async () => {
    const id = await seedLog(user);
    const first = await tryAnswer(id, wrong);
    expect(first.body).toMatchObject({
      correct: false,
      correctIndex: right.choiceIndex,
      bonusPoints: 0,
    });
    expect(await tryAnswer(id, right)).toEqual(first);
    expect(await totalPoints()).toBe(50);
  });

  test('20 simultaneous answers to one log get one verdict', async () => {
    const id = await seedLog(user);
    const replies = await atOnce(20, index => tryAnswer(id, index % 2 ? wrong : right));
    expect(replies).toEqual(Array(20).fill({status: 200, body: replies[0].body}));
    expect(await totalPoints()).toBe(replies[0].body.correct ? 60 : 50);
  });

  test('the bonus of a pending log counts when the log does', async () => {
    const id = await seedLog(user, {status: 'pending'});
    await tryAnswer(id, right);
    expect(await totalPoints()).toBe(0);
    await sql`update public.action_logs set status = 'approved' where id = ${id}`;
    expect(await totalPoints()).toBe(60);
  });
});

test("a question of another category is accepted while the action's own is unanswered", async () => {
  const answer = await otherQuestion('food');
  expect((await tryAnswer(await seedLog(user), answer)).body).toMatchObject(answer);
});

describe('a known answer cannot be farmed', () => {
  test('20 simultaneous answers to one question across 20 logs pay once', async () => {
    const ids = await atOnce(20, index => seedLog(user, {amount: 1, doneOn: daysAgo(index)}));
    const replies = await runOverlappingWrites(user, () => ids.map(id => tryAnswer(id, right)));
    expect(replies.filter(reply => reply.status !== 200)).toEqual(
      Array(19).fill(refusal('question_not_offered')),
    );
    expect(await totalPoints()).toBe(110);
  });

  test('a question still rests after its log is deleted', async () => {
    const firstLog = await sendLog(user);
    await answerRightly(user, firstLog);
    await invoke(user, 'delete-action', {id: firstLog.id});
    const id = await seedLog(user, {doneOn: daysAgo(1)});
    expect(await tryAnswer(id, right)).toEqual(refusal('question_not_offered'));
  });

  test('a question rests for 30 days', async () => {
    const answerAt = async moment => {
      const body = {logId: await seedLog(user, {doneOn: moment.slice(0, 10)}), ...right};
      return answerBonus({caller: user, body, db: admin, now: new Date(moment)});
    };
    await answerAt('2027-01-01T12:00Z');
    await expect(answerAt('2027-01-31T11:59Z')).rejects.toThrow('question_not_offered');
    const {bonusPoints, answeredAt} = await answerAt('2027-01-31T12:00Z');
    expect(bonusPoints).toBe(10);
    expect(await attempts()).toEqual([{questionId: right.questionId, answeredAt}]);
  });
});

describe('a refusal spends no attempt', () => {
  afterEach(async () => expect(await attempts()).toEqual([]));

  test("someone else's log", async () => {
    expect(await tryAnswer(await seedLog(await makeUser()), right)).toEqual(
      refusal('log_not_found'),
    );
  });

  test('a rejected log', async () => {
    const id = await seedLog(user, {status: 'rejected'});
    expect(await tryAnswer(id, right)).toEqual(refusal('log_rejected'));
  });

  test('an unknown question', async () => {
    const answer = {questionId: 'no_such_question', choiceIndex: 0};
    expect(await tryAnswer(await seedLog(user), answer)).toEqual(refusal('question_not_offered'));
  });

  test('a retired question', async () => {
    const [{id: questionId}] = await sql`select id from public.bonus_questions where not active`;
    const answer = {questionId, choiceIndex: 0};
    expect(await tryAnswer(await seedLog(user), answer)).toEqual(refusal('question_not_offered'));
  });

  test('a log worth no points', async () => {
    const {id} = await sendLog(user, {amount: 0.01});
    expect(await tryAnswer(id, right)).toEqual(
      refusal('question_not_offered', {bonusReason: 'no_points'}),
    );
  });

  test('any question, for an action type that has none', async () => {
    await withActionType({bonus_question_id: null}, async actionTypeId => {
      const {id} = await sendLog(user, {actionTypeId});
      expect(await tryAnswer(id, right)).toEqual(
        refusal('question_not_offered', {bonusReason: 'no_question'}),
      );
      expect(await totalPoints()).toBe(50);
    });
  });

  test('the fourth of three choices', async () => {
    const [{actionTypeId, questionId}] = await sql`
      select t.id as "actionTypeId", q.id as "questionId"
      from public.action_types t
      join public.bonus_questions q on q.id = t.bonus_question_id
      where t.active and jsonb_array_length(q.choices) = 3`;
    const id = await seedLog(user, {actionTypeId});
    expect(await tryAnswer(id, {questionId, choiceIndex: 3})).toEqual(refusal('invalid_choice'));
  });

  test.each([-1, 0.5, 4])('choice %d', async choiceIndex => {
    const id = await seedLog(user);
    expect(await tryAnswer(id, {...right, choiceIndex})).toEqual(refusal('invalid_choice'));
  });
});

test('no table, view or reply gives the answer or its explanation before the attempt', async () => {
  const [{explanation}] = await sql`
    select explanation from public.bonus_questions where id = ${right.questionId}`;
  const relations = await sql`
    select table_name from information_schema.tables where table_schema = 'public'`;
  const request = logRequest();

  async function secretsInSight() {
    const log = await invoke(user, 'log-action', request);
    const reads = await Promise.all([
      ...[user.client, newClient()].flatMap(client =>
        relations.map(async ({table_name}) => (await client.from(table_name).select()).data),
      ),
      ...['catalogue', 'question_bank', 'my_logs', 'my_bonus_attempts', 'my_bonus_history'].map(
        name => rpc(user, name),
      ),
      ...['home_stats', 'logging_context'].map(name => rpc(user, name, {today: daysAgo(0)})),
      rpc(user, 'my_log', {log_id: request.id}),
      tryAnswer(request.id, {...right, choiceIndex: 9}),
    ]);
    const seen = JSON.stringify([log, reads]);
    const secrets = ['correctIndex', 'correct_index', JSON.stringify(explanation.en)];
    return secrets.filter(secret => seen.includes(secret));
  }

  expect(await secretsInSight()).toEqual([]);
  await tryAnswer(request.id, wrong);
  expect(await secretsInSight()).toHaveLength(2);
});
