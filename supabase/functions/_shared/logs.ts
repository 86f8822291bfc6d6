import {
  type ActionType,
  actionTypeReply,
  checkAmount,
  checkDay,
  type Day,
  type EditActionRequest,
  logReply,
  type Rates,
  score,
} from '@kelpling/rules';
import {millisecondsInHour} from 'date-fns/constants';
import {formatInTimeZone, getTimezoneOffset} from 'date-fns-tz';
import {z} from 'zod/v3';
import type {Call} from './call.ts';
import {callSql} from './database.ts';
import {Refusal} from './refusal.ts';

const WIDEST_OFFSET = 14 * millisecondsInHour;

export const storedLogReply = logReply.required({rates: true}).extend({
  /** True if the log was sent without a photo whose upload had arrived. */
  hasUnattachedPhoto: z.boolean(),
});

const logWithTypeReply = z.object({
  log: storedLogReply.nullable(),
  actionType: actionTypeReply.nullable(),
});

/** The caller's log under the request's id, if any, and its action type or else the one named. */
export function findLog({caller, body, db}: Call<{id: string}>, actionTypeId?: string) {
  const args = {caller_id: caller.id, log_id: body.id, action_type_id: actionTypeId};
  return callSql(db, 'log_with_type', args, logWithTypeReply);
}

function isOnEarth(zone: string, now: Date): boolean {
  try {
    return Math.abs(getTimezoneOffset(zone, now)) <= WIDEST_OFFSET;
  } catch {
    return false;
  }
}

function todayIn(timeZone: string, now: Date): Day {
  // A phone that is set to an offset, not a place, names its zone like "GMT+05:30".
  const zone = timeZone.replace(/^GMT(?=[+-]\d\d)/, '');
  if (!isOnEarth(zone, now)) throw new Refusal('invalid_time_zone');
  return formatInTimeZone(now, zone, 'yyyy-MM-dd');
}

export function checkAmountAndDay({body, now}: Call<EditActionRequest>, actionType: ActionType) {
  const problem =
    checkAmount(body.amount, actionType.unit) ?? checkDay(body.doneOn, todayIn(body.timeZone, now));
  if (problem) throw new Refusal(problem);
}

/** The arguments that `insert_log` and `update_log` share. */
export function getScoredLogArgs({caller, body}: Call<EditActionRequest>, rates: Rates) {
  const {points, co2Kg} = score(body.amount, rates);
  return {
    caller_id: caller.id,
    log_id: body.id,
    amount: body.amount,
    done_on: body.doneOn,
    points,
    co2_kg: co2Kg,
  };
}
