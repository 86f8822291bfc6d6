import {type ActionLog, type LogActionRequest, logReply, photoKeyFor} from '@kelpling/rules';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';
import {checkAmountAndDay, findLog, getScoredLogArgs} from '../_shared/logs.ts';
import {Refusal} from '../_shared/refusal.ts';

export async function logAction(call: Call<LogActionRequest>): Promise<ActionLog> {
  const {caller, body, db} = call;
  const {log, actionType} = await findLog(call, body.actionTypeId);
  // A log sent again after a lost reply must not fail a check that it once passed.
  if (log) return log;

  if (!actionType?.active) throw new Refusal('unknown_action_type');
  checkAmountAndDay(call, actionType);
  const photoKey = body.photoKey || null;
  if (photoKey && photoKey !== photoKeyFor(caller.id, body.id)) throw new Refusal('invalid_photo');

  const args = {
    ...getScoredLogArgs(call, actionType),
    action_type_id: actionType.id,
    note: body.note || null,
    photo_key: photoKey,
  };
  return callSql(db, 'insert_log', args, logReply);
}
