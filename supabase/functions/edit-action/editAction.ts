import {type ActionLog, type EditActionRequest, logReply} from '@kelpling/rules';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';
import {checkAmountAndDay, findLog, getScoredLogArgs} from '../_shared/logs.ts';
import {Refusal} from '../_shared/refusal.ts';

export async function editAction(call: Call<EditActionRequest>): Promise<ActionLog> {
  const {log, actionType} = await findLog(call);
  if (!log || !actionType) throw new Refusal('log_not_found');

  const {amount, doneOn, note = log.note, seenUpdatedAt} = call.body;
  // A note can be mended however old its log is.
  if (amount !== log.amount || doneOn !== log.doneOn) checkAmountAndDay(call, actionType);

  const args = {
    ...getScoredLogArgs(call, log.rates),
    note: note || null,
    seen_updated_at: seenUpdatedAt,
  };
  return callSql(call.db, 'update_log', args, logReply);
}
