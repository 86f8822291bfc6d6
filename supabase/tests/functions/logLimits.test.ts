import {actionTypeReply, getDailyAllowance, LIMITS, LOG_STATUSES} from '@kelpling/rules';
import fc from 'fast-check';
import {callFunction, daysAgo, makeUser, refusal, seedLog, sql} from '../support';
import {atOnce, editRequest, homeStats, logRequest, myLog, sendEdit, sendLog} from './logging';

const MEAL_IDS = ['veggie_meal', 'plant_meal', 'veggie_burger'];

let user;
beforeEach(async () => {
  user = await makeUser();
});

const tryLog = fields => callFunction(user, 'log-action', logRequest(fields));
const tryEdit = (log, fields) => callFunction(user, 'edit-action', editRequest(log, fields));
const createLog = async fields => myLog(user, await seedLog(user, fields));
const countAccepted = replies => replies.filter(reply => reply.status === 200).length;

describe('a shared daily limit', () => {
  test('two meat-free meals of any kind leave no room for a third', async () => {
    await sendLog(user, {actionTypeId: 'veggie_meal', amount: 1});
    await sendLog(user, {actionTypeId: 'plant_meal', amount: 1});
    expect(await tryLog({actionTypeId: 'veggie_burger', amount: 1})).toEqual(
      refusal('over_daily_limit', {remaining: 0}),
    );
  });

  test('holds for simultaneous logs', async () => {
    const replies = await atOnce(9, index =>
      tryLog({actionTypeId: MEAL_IDS[index % 3], amount: 1}),
    );
    expect(countAccepted(replies)).toBe(2);
  });

  describe('on a day already over it', () => {
    let log;
    beforeEach(async () => {
      [log] = await Promise.all(MEAL_IDS.map(actionTypeId => createLog({actionTypeId, amount: 2})));
    });

    test('a note can change, and the totals stay', async () => {
      const expected = await homeStats(user);
      await sendEdit(user, log, {note: 'Lentils'});
      expect(await homeStats(user)).toEqual(expected);
    });

    test('an amount can be reduced, but not raised again', async () => {
      expect((await sendEdit(user, log, {amount: 1})).amount).toBe(1);
      expect(await tryEdit(log, {amount: 2})).toEqual(refusal('over_daily_limit', {remaining: 1}));
    });
  });

  test('getDailyAllowance leaves what the database leaves', async () => {
    const rows = await sql`select private.action_type_json(t) as json from public.action_types t`;
    const actionTypes = rows.map(row => actionTypeReply.parse(row.json));
    const logFields = fc.record({
      actionTypeId: fc.constantFrom(...MEAL_IDS, 'cycle'),
      amount: fc.integer({min: 1, max: 2}),
      doneOn: fc.constantFrom(daysAgo(0), daysAgo(1)),
      status: fc.constantFrom(...LOG_STATUSES),
    });
    const property = fc.asyncProperty(
      fc.array(logFields, {maxLength: 5}),
      logFields,
      fc.boolean(),
      async (seeds, target, isEdit) => {
        await sql`delete from public.action_logs where user_id = ${user.id}`;
        const logs = await Promise.all(seeds.map(createLog));
        const editedLog = isEdit ? await createLog({...target, status: 'counted'}) : undefined;
        const fields = {actionTypeId: target.actionTypeId, amount: 1000, doneOn: daysAgo(0)};
        const actionType = actionTypes.find(type => type.id === target.actionTypeId);
        const {remaining} = getDailyAllowance(actionType, daysAgo(0), {
          actionTypes,
          logs,
          editedLog,
        });

        const reply = await (editedLog ? tryEdit(editedLog, fields) : tryLog(fields));
        expect(reply).toEqual(refusal('over_daily_limit', {remaining}));
      },
    );
    await fc.assert(property, {seed: 2027, numRuns: 40});
  });
});

describe('the limit on pending logs', () => {
  const BULB = {actionTypeId: 'led_bulb', amount: 1};
  const PENDING_REFUSAL = refusal('too_many_logs', {maxPending: LIMITS.pendingLogs});

  beforeEach(
    () => sql`
      insert into public.action_logs (user_id, action_type_id, amount, done_on, points, co2_kg, status)
      select ${user.id}, 'cycle', 1, current_date - 40 - n, 5, 0.2, 'pending'
      from generate_series(1, ${LIMITS.pendingLogs - 1}::int) n`,
  );
  afterEach(() => sql`delete from public.action_logs where user_id = ${user.id}`);

  test('one of several simultaneous logs reaches it, and the rest are refused', async () => {
    const replies = await atOnce(5, index => tryLog({...BULB, doneOn: daysAgo(index)}));
    expect(replies.filter(reply => reply.status !== 200)).toEqual(Array(4).fill(PENDING_REFUSAL));
  });

  test('a log that needs no review is still accepted', async () => {
    await sendLog(user, BULB);
    expect((await sendLog(user)).status).toBe('counted');
  });

  test('a pending log can still be edited', async () => {
    const log = await sendLog(user, BULB);
    expect((await sendEdit(user, log, {note: 'Kitchen'})).note).toBe('Kitchen');
  });

  test('an edit cannot return an approved log to review', async () => {
    await sendLog(user, BULB);
    const approved = await createLog({status: 'approved'});
    expect(await tryEdit(approved, {note: 'Again'})).toEqual(PENDING_REFUSAL);
  });
});
