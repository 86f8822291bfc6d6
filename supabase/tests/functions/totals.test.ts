import {randomUUID} from 'node:crypto';
import {catalogueReply, selectQuestion} from '@kelpling/rules';
import fc from 'fast-check';
import {admin, callFunction, daysAgo, invoke, makeUser, rpc, sql} from '../support';

const SEED = 20270107;
const ROUNDS = 60;
const AT_ONCE = 5;

let educator, students, catalogue, actionTypes;

const pick = (list, index) => list[index % list.length];

/** Each gives the function to call and its body. */
const MOVES = {
  log: ({choice, amount, back}) => [
    'log-action',
    {
      id: randomUUID(),
      actionTypeId: pick(actionTypes, choice).id,
      amount,
      doneOn: daysAgo(back),
      timeZone: 'UTC',
    },
  ],
  edit: ({amount, back}, {id}) => [
    'edit-action',
    {id, amount, doneOn: daysAgo(back), timeZone: 'UTC'},
  ],
  delete: (_, {id}) => ['delete-action', {id}],
  approve: (_, {id, updatedAt}) => [
    'review-action',
    {logId: id, seenUpdatedAt: updatedAt, decision: 'approve'},
  ],
  reject: (_, {id, updatedAt}) => [
    'review-action',
    {logId: id, seenUpdatedAt: updatedAt, decision: 'reject', reason: 'No'},
  ],
  answer: async (_, log, author) => {
    const actionType = actionTypes.find(({id}) => id === log.actionTypeId);
    const {attempts} = await rpc(author, 'my_bonus_history');
    const question = selectQuestion(actionType, {...catalogue, attempts, now: new Date()});
    const [{correct_index: choiceIndex}] = await sql`
      select correct_index from public.bonus_questions where id = ${question.id}`;
    return ['answer-bonus', {logId: log.id, questionId: question.id, choiceIndex}];
  },
};

const steps = fc.record({
  move: fc.constantFrom('log', ...Object.keys(MOVES)),
  student: fc.nat(),
  choice: fc.nat(),
  amount: fc.integer({min: 1, max: 3}),
  back: fc.nat(29),
});

/** Gives the move's name if the server accepted it. */
async function play(step) {
  const author = pick(students, step.student);
  const isReview = ['approve', 'reject'].includes(step.move);
  const {items} = await rpc(author, 'my_logs', isReview ? {status: 'pending'} : {});
  const move = items.length > 0 ? step.move : 'log';

  const [name, body] = await MOVES[move](step, pick(items, step.choice), author);
  const {status} = await callFunction(name === 'review-action' ? educator : author, name, body);
  expect(status).toBeLessThan(500);
  return status === 200 ? [move] : [];
}

async function expectTotalsToEqualRecount() {
  const ids = sql(students.map(({id}) => id));
  const logs = sql`public.action_logs where user_id in ${ids} and status in ('counted', 'approved')`;

  expect([
    ...(await sql`
      select user_id, points, actions, co2_kg::float from public.user_totals
      where user_id in ${ids} order by 1`),
  ]).toEqual([
    ...(await sql`
      select user_id, sum(points + bonus_points)::int as points, count(*)::int as actions,
        sum(co2_kg)::float as co2_kg
      from ${logs} group by 1 order by 1`),
  ]);
  expect([
    ...(await sql`
      select user_id, week_start, points from public.weekly_totals
      where user_id in ${ids} and points <> 0 order by 1, 2`),
  ]).toEqual([
    ...(await sql`
      select user_id, done_on + 1 - extract(isodow from done_on)::int as week_start,
        sum(points + bonus_points)::int as points
      from ${logs} group by 1, 2 order by 1, 2`),
  ]);

  // In one statement, because these hold everyone, and other tests may be writing.
  const [bands] = await sql`
    select
      array(
        select (below_points, users, actions, co2_kg::float)::text from public.band_totals
        where (users, actions, co2_kg) <> (0, 0, 0) order by 1
      ) as kept,
      array(
        select (points / 20 * 20 + 20, count(*), sum(actions), sum(co2_kg)::float)::text
        from public.user_totals group by points / 20 order by 1
      ) as recounted`;
  expect(bands.kept).toEqual(bands.recounted);
}

test('after random logs, edits, answers, reviews and deletions, the rollups equal a recount', async () => {
  educator = await makeUser({role: 'educator'});
  students = await Promise.all([1, 2, 3, 4].map(() => makeUser({role: 'student', educator})));
  catalogue = catalogueReply.parse(await rpc(educator, 'catalogue'));
  const usable = catalogue.actionTypes.filter(
    type => type.bonusQuestionId && type.pointsPerUnit >= 1 && !type.id.startsWith('test-'),
  );
  actionTypes = [true, false].flatMap(reviewed =>
    usable.filter(type => type.requiresReview === reviewed).slice(0, 3),
  );

  const accepted = [];
  const rounds = fc.array(steps, {minLength: AT_ONCE, maxLength: AT_ONCE});
  for (const round of fc.sample(rounds, {seed: SEED, numRuns: ROUNDS, unbiased: true})) {
    accepted.push(...(await Promise.all(round.map(play))).flat());
  }
  expect(new Set(accepted)).toEqual(new Set(Object.keys(MOVES)));
  await expectTotalsToEqualRecount();

  await invoke(educator, 'delete-account', {confirm: 'DELETE'});
  await invoke(students[0], 'delete-account', {confirm: 'DELETE'});
  expect((await admin.auth.admin.deleteUser(students[1].id)).error).toBeNull();
  await expectTotalsToEqualRecount();
});
