import {type ActionLog, type ActionType, type LogActionRequest, photoKeyFor} from '@kelpling/rules';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';
import {checkAmountAndDay, findLog, getScoredLogArgs, storedLogReply} from '../_shared/logs.ts';
import {removePhotos} from '../_shared/photos.ts';
import {Refusal} from '../_shared/refusal.ts';

function insertLog(call: Call<LogActionRequest>, actionType: ActionType | null) {
  const {caller, body, db} = call;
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
  return callSql(db, 'insert_log', args, storedLogReply);
}

export async function logAction(call: Call<LogActionRequest>): Promise<ActionLog> {
  const {caller, body, db} = call;
  const existing = await findLog(call, body.actionTypeId);
  // A log sent again after a lost reply must not fail a check that it once passed.
  const {hasUnattachedPhoto, ...log} = existing.log ?? (await insertLog(call, existing.actionType));

  if (hasUnattachedPhoto) await removePhotos(db, [photoKeyFor(caller.id, log.id)]);
  return log;
}
