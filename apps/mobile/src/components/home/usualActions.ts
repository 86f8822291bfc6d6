import {
  type ActionType,
  type DailyLimitContext,
  type Day,
  exactSum,
  getDailyAllowance,
} from '@kelpling/rules';
import type {LastAmount, RecentLog} from '@/queries/logs/recent';

export interface UsualAction {
  actionType: ActionType;
  /** What selecting it logs: its usual amount, reduced to `remaining`. */
  amount: number;
  /** What is left of its daily limit, after the other selected actions. */
  remaining: number;
  /** The total that the day already has. */
  loggedAmount: number;
  isSelected: boolean;
}

export interface DaySelection {
  day: Day;
  /** In order of selection. An earlier one has priority for a shared daily limit. */
  selectedIds: string[];
  /** The amounts that the user changed, by action type id. */
  amounts: Partial<Record<string, number>>;
}

export function isValidLog({status}: {status: string}): boolean {
  return status !== 'rejected' && status !== 'refused';
}

/** Most often logged first. Today's logs are not counted, so that logging does not reorder them. */
export function rankByFrequency(candidates: LastAmount[], logs: RecentLog[], today: Day): string[] {
  const earlierLogs = logs.filter(log => log.doneOn < today && isValidLog(log));
  return candidates
    .map(({actionType: {id}}) => ({
      id,
      logCount: earlierLogs.filter(log => log.actionTypeId === id).length,
    }))
    .sort((a, b) => b.logCount - a.logCount)
    .map(({id}) => id);
}

/** Applies `selection` and the daily limits to `candidates`, keeping their order. */
export function getUsualActions(
  candidates: LastAmount[],
  {day, selectedIds, amounts}: DaySelection,
  {actionTypes, logs}: DailyLimitContext,
): UsualAction[] {
  const dayLogs = logs.filter(log => log.doneOn === day);
  const plannedLogs: RecentLog[] = [];

  function getAvailableAmount({actionType, amount}: LastAmount) {
    const otherLogs = [...dayLogs, ...plannedLogs.filter(log => log.id !== actionType.id)];
    const allowance = getDailyAllowance(actionType, day, {actionTypes, logs: otherLogs});
    const remaining = allowance.isDayFull ? 0 : allowance.remaining;
    return {remaining, amount: Math.min(amounts[actionType.id] ?? amount, remaining)};
  }

  for (const id of selectedIds) {
    const candidate = candidates.find(({actionType}) => actionType.id === id);
    const amount = candidate ? getAvailableAmount(candidate).amount : 0;
    if (amount > 0)
      plannedLogs.push({id, actionTypeId: id, amount, doneOn: day, status: 'waiting'});
  }

  return candidates.map(candidate => {
    const {actionType} = candidate;
    const ownLogs = dayLogs.filter(log => log.actionTypeId === actionType.id && isValidLog(log));
    return {
      actionType,
      ...getAvailableAmount(candidate),
      loggedAmount: exactSum(ownLogs.map(log => log.amount)),
      isSelected: plannedLogs.some(log => log.id === actionType.id),
    };
  });
}
