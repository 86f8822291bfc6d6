import {randomUUID} from 'node:crypto';
import {LIMITS, photoKeyFor, score} from '@kelpling/rules';
import {logAction} from '../../functions/log-action/logAction.ts';
import {admin, callFunction, daysAgo, makeUser, refusal, seedLog} from '../support';
import {atOnce, countLogs, homeStats, logRequest, myLog, sendLog, withActionType} from './logging';

const tryLog = (user, fields) => callFunction(user, 'log-action', logRequest(fields));
const logAt = (moment, caller, fields) =>
  logAction({caller, body: logRequest(fields), db: admin, now: new Date(moment)});

describe('awarding', () => {
  test('10 km cycled counts at once as 50 points and 2 kg', async () => {
    const user = await makeUser();
    const log = await sendLog(user, {note: '  To school  '});
    expect(log).toMatchObject({points: 50, co2Kg: 2, status: 'counted', note: 'To school'});
    expect(await myLog(user, log.id)).toEqual(log);
    expect(await homeStats(user)).toMatchObject({totalPoints: 50, totalCo2Kg: 2, streakDays: 1});
  });

  test('the figures, status and author that a request claims are ignored', async () => {
    const user = await makeUser();
    const claims = {points: 9999, bonusPoints: 9, status: 'approved', userId: randomUUID()};
    const log = await sendLog(user, {actionTypeId: 'led_bulb', amount: 1, ...claims});
    expect(log).toMatchObject({status: 'pending', ...score(1, log.rates), bonusPoints: 0});
    expect(await homeStats(user)).toMatchObject({totalPoints: 0, pendingActions: 1});
  });

  test('a note is kept as text, less what PostgreSQL cannot store', async () => {
    const user = await makeUser();
    const longest = '🐙'.repeat(LIMITS.noteMax);
    expect((await sendLog(user, {note: longest})).note).toBe(longest);
    expect((await sendLog(user, {note: "a\u0000'); --\ud83d"})).note).toBe("a'); --");
    expect((await sendLog(user, {note: '   '})).note).toBeNull();
  });
});

describe('refusals store nothing', () => {
  let user;
  beforeAll(async () => {
    user = await makeUser();
  });
  afterEach(async () => expect(await countLogs(user)).toBe(0));

  test.each([
    ['invalid_request', {id: 'not-a-uuid'}],
    ['request_too_large', {note: 'a'.repeat(100_000)}],
    ['unknown_action_type', {actionTypeId: 'teleport'}],
    ['invalid_amount', {amount: 0}],
    ['invalid_amount', {amount: -1}],
    ['invalid_amount', {amount: '10'}],
    ['amount_too_precise', {amount: 1.005}],
    ['amount_not_whole', {actionTypeId: 'veggie_meal', amount: 1.5}],
    ['invalid_time_zone', {timeZone: 'Atlantis/Reef'}],
    ['invalid_time_zone', {timeZone: ''}],
    ['invalid_time_zone', {timeZone: 'constructor'}],
    ['invalid_time_zone', {timeZone: '+23:59', doneOn: daysAgo(-1)}],
    ['invalid_date', {doneOn: '2027-02-30'}],
    ['date_in_future', {doneOn: daysAgo(-2)}],
    ['date_too_old', {doneOn: daysAgo(31)}],
    ['note_too_long', {note: 'a'.repeat(LIMITS.noteMax + 1)}],
  ])('%s (%#)', async (code, fields) => {
    expect(await tryLog(user, fields)).toEqual(refusal(code));
  });

  test.each([60.01, 1e12, 1e308])('an amount of %d', async amount => {
    expect(await tryLog(user, {amount})).toEqual(refusal('over_daily_limit', {remaining: 60}));
  });

  test("someone else's photo, or another log's", async () => {
    const id = randomUUID();
    for (const photoKey of [photoKeyFor(randomUUID(), id), photoKeyFor(user.id, randomUUID())]) {
      expect(await tryLog(user, {id, photoKey})).toEqual(refusal('invalid_photo'));
    }
  });

  test("someone else's log id", async () => {
    const id = await seedLog(await makeUser());
    expect(await tryLog(user, {id})).toEqual(refusal('log_id_taken'));
  });

  test('a retired action type', async () => {
    const reply = await withActionType({active: false}, actionTypeId =>
      tryLog(user, {actionTypeId}),
    );
    expect(reply).toEqual(refusal('unknown_action_type'));
  });
});

describe('daily limits', () => {
  test('pending logs use up the limit; rejected ones, other days and other types do not', async () => {
    const user = await makeUser();
    await seedLog(user, {amount: 59.7, status: 'pending'});
    await seedLog(user, {amount: 60, status: 'rejected'});
    await seedLog(user, {amount: 60, doneOn: daysAgo(1)});
    await seedLog(user, {actionTypeId: 'walk'});
    await sendLog(user, {amount: 0.1});
    expect(await tryLog(user, {amount: 0.21})).toEqual(
      refusal('over_daily_limit', {remaining: 0.2}),
    );
    expect((await sendLog(user, {amount: 0.2})).status).toBe('counted');
  });

  test('20 simultaneous logs never pass the limit', async () => {
    const user = await makeUser();
    for (const doneOn of [0, 1, 2, 3, 4].map(daysAgo)) {
      const replies = await atOnce(20, () => tryLog(user, {amount: 25, doneOn}));
      expect(replies.filter(reply => reply.status !== 200)).toEqual(
        Array(18).fill(refusal('over_daily_limit', {remaining: 10})),
      );
    }
    expect(await countLogs(user)).toBe(10);
  });

  test('a day holds 100 logs, rejected ones included', async () => {
    const user = await makeUser();
    await atOnce(LIMITS.logsPerDay - 1, () => seedLog(user, {status: 'rejected'}));
    await sendLog(user);
    expect(await tryLog(user)).toEqual(refusal('too_many_logs'));
    expect((await tryLog(user, {doneOn: daysAgo(1)})).status).toBe(200);
  });
});

describe('sending again', () => {
  test('one log sent 20 times at once is stored once', async () => {
    const user = await makeUser();
    const request = logRequest({amount: 60});
    const logs = await atOnce(20, () => sendLog(user, request));
    expect(logs).toEqual(Array(20).fill(logs[0]));
    expect(await countLogs(user)).toBe(1);
  });

  test('a log that filled the limit comes back even once its day has left the window', async () => {
    const user = await makeUser();
    const request = logRequest({amount: 60});
    const log = await sendLog(user, request);
    expect(await logAt(daysAgo(-45), user, request)).toEqual(log);
  });
});

describe("today is the server's clock in the log's time zone", () => {
  test.each([
    ['2027-01-12T00:20+01:00', 'Europe/Paris', '2027-01-12', '2027-01-12'],
    ['2027-01-12T00:20+01:00', 'Europe/Paris', '2027-01-13', 'date_in_future'],
    ['2027-01-12T00:20+01:00', 'Europe/Paris', '2026-12-13', '2026-12-13'],
    ['2027-01-12T00:20+01:00', 'Europe/Paris', '2026-12-12', 'date_too_old'],
    ['2027-03-29T00:30+02:00', 'Europe/Paris', '2027-03-28', '2027-03-28'],
    ['2027-03-29T00:30+02:00', 'Europe/Paris', '2027-03-29', '2027-03-29'],
    ['2026-10-25T23:30+01:00', 'Europe/Paris', '2026-10-26', 'date_in_future'],
    ['2027-01-11T10:30Z', 'Pacific/Kiritimati', '2027-01-12', '2027-01-12'],
    ['2027-01-11T10:30Z', 'Pacific/Pago_Pago', '2027-01-11', 'date_in_future'],
    ['2027-01-11T18:45Z', 'Asia/Calcutta', '2027-01-12', '2027-01-12'],
    ['2027-01-11T18:45Z', 'GMT+05:30', '2027-01-12', '2027-01-12'],
    ['2027-01-12T02:00Z', 'GMT-0300', '2027-01-12', 'date_in_future'],
  ])('at %s in %s, %s gives %s', async (moment, timeZone, doneOn, expected) => {
    const outcome = await logAt(moment, await makeUser(), {timeZone, doneOn}).then(
      log => log.doneOn,
      error => error.code,
    );
    expect(outcome).toBe(expected);
  });

  test("a log sent after midnight uses its own day's limit", async () => {
    const user = await makeUser();
    await seedLog(user, {amount: 55, doneOn: '2027-01-11'});
    const late = {timeZone: 'Europe/Paris', doneOn: '2027-01-11'};
    await expect(logAt('2027-01-12T00:10+01:00', user, late)).rejects.toMatchObject({
      code: 'over_daily_limit',
      details: {remaining: 5},
    });
  });
});
