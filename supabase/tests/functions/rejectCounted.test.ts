import {callFunction, makeGroup, makeUser, refusal, rpc, seedLog, sql} from '../support';
import {homeStats, myLog} from './logging';

let educator, otherEducator, staff, student, log;

function rejectLog(user) {
  const body = {logId: log.id, seenUpdatedAt: log.updatedAt};
  return callFunction(user, 'review-action', {...body, decision: 'reject', reason: 'wrong_action'});
}

async function reportStudent(reason) {
  await sql`insert into public.reports ${sql({reporter_id: educator.id, user_id: student.id, reason})}`;
}

beforeAll(async () => {
  [educator, otherEducator, staff] = await Promise.all(
    ['educator', 'educator', 'reviewer'].map(role => makeUser({role})),
  );
});

beforeEach(async () => {
  student = await makeUser({role: 'student', educator});
  log = await myLog(student, await seedLog(student, {note: 'To school', withPhoto: true}));
});

test("an educator rejects their student's counted log, and its points go", async () => {
  expect(await homeStats(student)).toMatchObject({totalPoints: 50});

  await rejectLog(educator);

  expect(await homeStats(student)).toMatchObject({totalPoints: 0});
});

test('the author is told the reason, and keeps their note', async () => {
  await rejectLog(educator);

  expect((await rpc(student, 'my_review_results', {unseen_only: true})).logs).toMatchObject([
    {id: log.id, status: 'rejected', rejectReason: 'wrong_action', note: 'To school'},
  ]);
});

test("the author and the owner of the author's group may not reject it", async () => {
  await makeGroup(otherEducator, {members: [student]});

  expect(await rejectLog(student)).toEqual(refusal('forbidden'));
  expect(await rejectLog(otherEducator)).toEqual(refusal('forbidden'));
});

test('staff may not reject it without a report of false actions', async () => {
  await reportStudent('name');

  expect(await rejectLog(staff)).toEqual(refusal('forbidden'));
});

test('after a report of false actions, staff reject it without seeing its note or photo', async () => {
  await reportStudent('false_actions');

  expect((await rejectLog(staff)).body).toMatchObject({
    status: 'rejected',
    note: null,
    photoKey: null,
  });
});
