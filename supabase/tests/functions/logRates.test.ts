import {makeUser, sql} from '../support';
import {homeStats, myLog, sendEdit, sendLog, withActionType} from './logging';

const ORIGINAL_RATES = {pointsPerUnit: 5, co2KgPerUnit: 0.2};

let user;
beforeEach(async () => {
  user = await makeUser();
});

/** Logs 10 km at `ORIGINAL_RATES`, changes the catalogue's rates, and calls `callback`. */
const withChangedRates = callback =>
  withActionType({}, async actionTypeId => {
    const log = await sendLog(user, {actionTypeId});
    await sql`
      update public.action_types set points_per_unit = 1, co2_kg_per_unit = 0.05
      where id = ${actionTypeId}`;
    await callback(log);
  });

test('editing the note after a rate change keeps the figures and the totals', () =>
  withChangedRates(async log => {
    expect(await sendEdit(user, log, {note: 'To school'})).toMatchObject({points: 50, co2Kg: 2});
    expect(await homeStats(user)).toMatchObject({totalPoints: 50, totalCo2Kg: 2});
  }));

test("a new amount is scored with the log's own rates", () =>
  withChangedRates(async log => {
    expect(await sendEdit(user, log, {amount: 2.5})).toMatchObject({
      points: 13,
      co2Kg: 0.5,
      rates: ORIGINAL_RATES,
    });
  }));

test('a new log is scored with the changed rates', () =>
  withChangedRates(async ({actionTypeId}) => {
    expect(await sendLog(user, {actionTypeId})).toMatchObject({
      points: 10,
      co2Kg: 0.5,
      rates: {pointsPerUnit: 1, co2KgPerUnit: 0.05},
    });
  }));

test("a log whose figures round to zero stores the catalogue's rates", async () => {
  const log = await sendLog(user, {amount: 0.01});
  expect(log).toMatchObject({points: 0, co2Kg: 0, rates: ORIGINAL_RATES});
});

test('a row scored with earlier rates stores the rates that its figures imply', async () => {
  const [{id}] = await sql`
    insert into public.action_logs (user_id, action_type_id, amount, done_on, points, co2_kg, status)
    values (${user.id}, 'cycle', 10, current_date, 70, 3, 'counted')
    returning id`;
  expect((await myLog(user, id)).rates).toEqual({pointsPerUnit: 7, co2KgPerUnit: 0.3});
});
