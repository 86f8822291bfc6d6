import {randomUUID} from 'node:crypto';
import {
  leaderboardReply,
  logReply,
  PHOTO_BUCKET,
  reviewPageReply,
  reviewResultsReply,
} from '@kelpling/rules';
import {
  callFunction,
  daysAgo,
  invoke,
  makeGroup,
  makeUser,
  refusal,
  rpc,
  seedLog,
  sql,
} from '../support';

const PHOTO = new Uint8Array([0xff, 0xd8, 0xff, 0xd9]);

let educator, student, log;

const queueOf = async (user, after) =>
  reviewPageReply.parse(await rpc(user, 'review_queue', {after}));
const stored = async id => logReply.parse(await rpc(student, 'my_log', {log_id: id}));
const photosOf = user => user.client.storage.from(PHOTO_BUCKET);
const decide = (user, {id, updatedAt}, decision = 'approve', reason = undefined) =>
  callFunction(user, 'review-action', {logId: id, seenUpdatedAt: updatedAt, decision, reason});
const edit = amount =>
  invoke(student, 'edit-action', {id: log.id, amount, doneOn: log.doneOn, timeZone: 'UTC'});

async function studentPoints() {
  const board = await rpc(student, 'leaderboard', {period: 'all', today: daysAgo(0)});
  return leaderboardReply.parse(board).me.points;
}

beforeAll(async () => {
  educator = await makeUser({role: 'educator'});
});

beforeEach(async () => {
  await sql`delete from public.action_logs where user_id = ${student?.id ?? null}`;
  student = await makeUser({role: 'student', educator});
  log = await stored(
    await seedLog(student, {status: 'pending', note: 'To school', withPhoto: true}),
  );
});

test("acceptance 3: a pending log counts once the student's educator approves it", async () => {
  const queue = await queueOf(educator);
  expect(queue).toMatchObject({total: 1, next: null, items: [{id: log.id, note: 'To school'}]});
  expect(await rpc(educator, 'review_queue_count')).toBe(1);
  expect(await studentPoints()).toBe(0);

  const {body} = await decide(educator, queue.items[0], 'approve', 'ignored');

  expect(logReply.parse(body)).toMatchObject({status: 'approved', rejectReason: null});
  expect(await studentPoints()).toBe(50);
  expect(await queueOf(educator)).toEqual({total: 0, next: null, items: []});
});

test('a rejection needs a reason, which the author then reads', async () => {
  expect(await decide(educator, log, 'reject', '  ')).toEqual(refusal('reason_required'));

  await decide(educator, log, 'reject', 'needs_evidence');

  expect(await stored(log.id)).toMatchObject({status: 'rejected', rejectReason: 'needs_evidence'});
  expect(await studentPoints()).toBe(0);
});

test('nobody else reviews the log and, the author aside, nobody else sees its note or photo', async () => {
  const [otherEducator, classmate, staff] = await Promise.all([
    makeUser({role: 'educator'}),
    makeUser({role: 'student', educator}),
    makeUser({role: 'reviewer'}),
  ]);
  await makeGroup(otherEducator, {members: [student, classmate]});
  await photosOf(student).upload(log.photoKey, PHOTO, {contentType: 'image/jpeg'});

  for (const user of [otherEducator, classmate, staff, student]) {
    expect(await decide(user, log)).toEqual(refusal('forbidden'));
  }
  for (const user of [otherEducator, classmate, staff]) {
    expect((await user.client.from('action_logs').select('note').eq('id', log.id)).data).toEqual(
      [],
    );
    expect((await photosOf(user).createSignedUrl(log.photoKey, 60)).data).toBeNull();
    expect((await photosOf(user).download(log.photoKey)).data).toBeNull();
  }
  expect((await queueOf(otherEducator)).items).toEqual([]);
  for (const user of [educator, student]) {
    const {data} = await photosOf(user).createSignedUrl(log.photoKey, 60);
    expect(new Uint8Array(await (await fetch(data.signedUrl)).arrayBuffer())).toEqual(PHOTO);
  }

  await decide(educator, log);
  expect((await photosOf(educator).createSignedUrl(log.photoKey, 60)).data).toBeNull();
});

test('an edit just before approval is not approved', async () => {
  const edited = await edit(40);

  expect(await decide(educator, log)).toEqual(refusal('log_changed'));
  expect(await studentPoints()).toBe(0);

  await decide(educator, edited);
  expect(await studentPoints()).toBe(200);
});

test('an edit at the same moment as approval ends up waiting for review', async () => {
  for (let amount = 11; amount <= 15; amount++) {
    await Promise.all([decide(educator, await stored(log.id)), edit(amount)]);

    expect(await stored(log.id)).toMatchObject({amount, status: 'pending'});
  }
  expect(await studentPoints()).toBe(0);
});

test('of two simultaneous decisions one stands', async () => {
  for (let round = 0; round < 5; round++) {
    log = await stored(await seedLog(student, {status: 'pending'}));

    const replies = await Promise.all([
      decide(educator, log),
      decide(educator, log, 'reject', 'No'),
    ]);

    const [first, second] = replies.sort((a, b) => a.status - b.status);
    expect(first.body).toEqual(await stored(log.id));
    expect(second).toEqual(refusal('already_reviewed'));
  }
});

test('a version that is no real moment is a malformed request', async () => {
  for (const updatedAt of ['0000-01-01T00:00:00Z', '2027-01-01T00:00:00+99:00']) {
    expect(await decide(educator, {...log, updatedAt})).toEqual(refusal('invalid_request'));
  }
});

test('a deleted log is reported as gone', async () => {
  expect(await decide(educator, {...log, id: randomUUID()})).toEqual(refusal('log_not_found'));
});

test('the queue keeps its place through 400 items, oldest first, while they are decided', async () => {
  await sql`
    insert into public.action_logs
      (user_id, action_type_id, amount, done_on, points, co2_kg, status, created_at)
    select ${student.id}, 'cycle', 1, current_date, 5, 0.2, 'pending', now() - n / 7 * interval '1 s'
    from generate_series(1, 399) n`;
  const expected = await sql`
    select id from public.action_logs where user_id = ${student.id} order by created_at, id`;

  const seen = [];
  const totals = [];
  for (let after; after !== null;) {
    const page = await queueOf(educator, after);
    await decide(educator, page.items.at(-1));
    seen.push(...page.items.map(({id}) => id));
    totals.push(page.total);
    after = page.next;
  }

  expect(seen).toEqual(expected.map(({id}) => id));
  expect(totals).toEqual(totals.map((_, decided) => 400 - decided));
});

test('my_review_results gives each new decision once, to its author alone', async () => {
  const resultsOf = async (user, since) =>
    reviewResultsReply.parse(await rpc(user, 'my_review_results', {since}));
  const second = await stored(await seedLog(student, {status: 'pending'}));
  const start = await resultsOf(student);

  await decide(educator, second, 'reject', 'logged_twice');
  await decide(educator, log);

  const {logs, until} = await resultsOf(student, start.until);
  expect(logs).toMatchObject([
    {id: second.id, status: 'rejected'},
    {id: log.id, status: 'approved'},
  ]);
  expect(await resultsOf(student, until)).toEqual({logs: [], until});
  expect(await resultsOf(student)).toEqual({logs: [], until});
  expect((await resultsOf(educator, start.until)).logs).toEqual([]);
});

test('the queue gives an educator the username of a student who has renamed herself', async () => {
  await rpc(student, 'update_profile', {display_name: 'Tom'});

  expect((await queueOf(educator)).items).toMatchObject([
    {displayName: 'Tom', username: student.username},
  ]);
});

describe('my_review_results with unseen_only', () => {
  const fetchUnseen = async () =>
    reviewResultsReply.parse(await rpc(student, 'my_review_results', {unseen_only: true}));
  const markSeen = until => rpc(student, 'mark_review_results_seen', {until});

  test('gives a decision to a device with no cursor, until it is marked as seen', async () => {
    await decide(educator, log);

    const {logs, until} = await fetchUnseen();
    await markSeen(until);

    expect(logs).toMatchObject([{id: log.id, status: 'approved'}]);
    expect((await fetchUnseen()).logs).toEqual([]);
  });

  test('ignores a late mark with an earlier time', async () => {
    const earlier = await fetchUnseen();
    await decide(educator, log);
    await markSeen((await fetchUnseen()).until);

    await markSeen(earlier.until);

    expect((await fetchUnseen()).logs).toEqual([]);
  });

  test('still gives later decisions after a mark in the future', async () => {
    await markSeen('2999-01-01T00:00:00Z');

    await decide(educator, log);

    expect((await fetchUnseen()).logs).toHaveLength(1);
  });
});
