import {type ActionLog, type Day, earliestDay, type LoggingContext} from '@kelpling/rules';

/** Applies changed and removed logs to the logging context, and drops logs that left its window. */
export function updateLoggingContext(
  context: LoggingContext,
  changedLogs: ActionLog[],
  removedIds: string[],
  today: Day,
): LoggingContext {
  const logsById = new Map(context.logs.map(log => [log.id, log]));
  const removedTypeIds = removedIds.map(id => logsById.get(id)?.actionTypeId);
  for (const id of removedIds) logsById.delete(id);
  for (const {id, actionTypeId, amount, doneOn, status} of changedLogs) {
    logsById.set(id, {id, actionTypeId, amount, doneOn, status});
  }
  const windowStartDay = earliestDay(today);
  const logs = [...logsById.values()].filter(log => log.doneOn >= windowStartDay);

  // For an action type with logs in the window, the last of them is the only source of its amount.
  const olderAmounts = context.lastAmounts.filter(
    last => !removedTypeIds.includes(last.actionTypeId),
  );
  const amountsByTypeId = new Map(
    [...olderAmounts, ...logs].map(({actionTypeId, amount}) => [
      actionTypeId,
      {actionTypeId, amount},
    ]),
  );
  return {...context, logs, lastAmounts: [...amountsByTypeId.values()]};
}
