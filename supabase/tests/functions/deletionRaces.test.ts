import {callFunction, findUserTraces, makeUser, refusal, sql} from '../support';
import {requestDeletion, SUCCESS} from './deletion';
import {waitForBlockedQueries} from './faults';
import {myLog, sendLog} from './logging';

/** Holds a transaction open while it starts each call in turn and waits for that call to block. */
async function queueBehindTransaction(acquireLocks, calls) {
  const results = [];
  await sql.begin(async transaction => {
    await acquireLocks(transaction);
    for (const startCall of calls) {
      results.push(startCall());
      await waitForBlockedQueries(results.length);
    }
  });
  return Promise.all(results);
}

/** The writes of hosted Auth's `deleteUser`, in its order. */
async function deleteUserAsAuth(transaction, user) {
  const payload = {
    action: 'user_deleted',
    log_type: 'team',
    actor_username: 'service_role',
    traits: {user_id: user.id, user_email: user.email, user_phone: ''},
  };
  await transaction`
    insert into auth.audit_log_entries (id, payload) values (gen_random_uuid(), ${sql.json(payload)})`;
  await transaction`delete from auth.users where id = ${user.id}`;
}

test('an audit entry keeps only the kind and time of its event', async () => {
  const payload = {
    action: 'login',
    log_type: 'account',
    actor_id: 'id',
    actor_username: 'maya@example.com',
    traits: {provider: 'email'},
  };

  const [entry] = await sql`
    insert into auth.audit_log_entries (id, payload, ip_address)
    values (gen_random_uuid(), ${sql.json(payload)}, '192.0.2.1')
    returning payload, ip_address`;

  expect(entry).toEqual({payload: {action: 'login', log_type: 'account'}, ip_address: ''});
});

test('two concurrent deletions of one account leave its address in no audit entry', async () => {
  const user = await makeUser();
  const deleteUser = transaction => deleteUserAsAuth(transaction, user);

  await queueBehindTransaction(deleteUser, [() => sql.begin(deleteUser)]);

  expect(await findUserTraces(user)).toEqual([]);
});

test('a reviewer and an author of 200 logs that she reviewed are deleted concurrently', async () => {
  const [reviewer, author] = await Promise.all([
    makeUser({role: 'reviewer'}),
    makeUser({role: 'reviewer'}),
  ]);
  // With reviews in both directions, the two cascades reach the same rows in opposite orders
  // whichever scan the planner picks.
  await sql`
    insert into public.action_logs
      (user_id, reviewer_id, action_type_id, amount, done_on, status, points, co2_kg)
    select user_id::uuid, reviewer_id::uuid, 'led_bulb', 1, current_date - age, 'rejected', 10, 1
    from (values (${author.id}, ${reviewer.id}), (${reviewer.id}, ${author.id})) pair (user_id, reviewer_id),
      generate_series(1, 200) age`;
  const lockMiddleLogs = transaction => transaction`
    select 1 from public.action_logs
    where user_id in (${author.id}, ${reviewer.id}) and done_on = current_date - 100
    for update`;

  await queueBehindTransaction(lockMiddleLogs, [
    () => sql.begin(transaction => deleteUserAsAuth(transaction, author)),
    () => sql.begin(transaction => deleteUserAsAuth(transaction, reviewer)),
  ]);

  expect(await findUserTraces(author)).toEqual([]);
  expect(await findUserTraces(reviewer)).toEqual([]);
});

describe('a review that overlaps the deletion of its reviewer', () => {
  async function createPendingReview() {
    const [reviewer, author] = await Promise.all([makeUser({role: 'reviewer'}), makeUser()]);
    const log = await sendLog(author, {actionTypeId: 'led_bulb', amount: 1});
    const decision = {logId: log.id, decision: 'approve', seenUpdatedAt: log.updatedAt};
    return {
      reviewer,
      author,
      log,
      approveLog: () => callFunction(reviewer, 'review-action', decision),
    };
  }

  test('is refused if the deletion started first', async () => {
    const {reviewer, author, log, approveLog} = await createPendingReview();

    const replies = await queueBehindTransaction(
      transaction => deleteUserAsAuth(transaction, reviewer),
      [approveLog],
    );

    expect(replies).toEqual([refusal('user_not_found')]);
    expect(await myLog(author, log.id)).toMatchObject({status: 'pending'});
  });

  test('stands if the review started first', async () => {
    const {reviewer, author, log, approveLog} = await createPendingReview();

    const replies = await queueBehindTransaction(
      transaction => transaction`select 1 from public.action_logs where id = ${log.id} for update`,
      [approveLog, () => requestDeletion(reviewer)],
    );

    expect(replies).toMatchObject([{status: 200}, SUCCESS]);
    expect(await myLog(author, log.id)).toMatchObject({status: 'approved'});
    expect(await findUserTraces(reviewer)).toEqual([]);
  });
});
