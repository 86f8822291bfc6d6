import {
  type ActionType,
  actionTypeReply,
  checkAmount,
  checkDay,
  type EditActionRequest,
  getDayInTimeZone,
  logReply,
  type Rates,
  score,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import type {Call} from './call.ts';
import {callSql} from './database.ts';
import {Refusal} from './refusal.ts';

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

export function checkAmountAndDay({body, now}: Call<EditActionRequest>, actionType: ActionType) {
  const today = getDayInTimeZone(now, body.timeZone);
  const problem =
    checkAmount(body.amount, actionType.unit) ??
    (today ? checkDay(body.doneOn, today) : 'invalid_time_zone');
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
