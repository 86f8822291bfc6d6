// `private.check_daily_limits` applies the same rules in the database.
import type {Day} from './days.ts';
import {LIMITS} from './limits.ts';
import {exactSum} from './scoring.ts';

interface LimitedActionType {
  id: string;
  maxPerDay: number;
  /** Action types with the same group share one daily limit. */
  limitGroup?: string | null;
}

interface LoggedAmount {
  id: string;
  actionTypeId: string;
  amount: number;
  doneOn: Day;
  /** The server's status, or the app's for an unsent log. */
  status: string;
}

export interface DailyLimitContext {
  /** The whole catalogue, retired action types included. */
  actionTypes: readonly LimitedActionType[];
  /** The user's recent logs, sent and unsent. */
  logs: readonly LoggedAmount[];
  /** The log that the new amount replaces. */
  editedLog?: LoggedAmount;
}

export interface DailyAllowance {
  /** The largest amount that can be logged. */
  remaining: number;
  /** Whether the day already has `LIMITS.logsPerDay` logs, rejected ones included. */
  isDayFull: boolean;
}

/** `actionType` and the action types that share its daily limit. */
export function getLimitGroupMembers<Type extends LimitedActionType>(
  actionType: Type,
  actionTypes: readonly Type[],
): Type[] {
  const {limitGroup} = actionType;
  return limitGroup ? actionTypes.filter(type => type.limitGroup === limitGroup) : [actionType];
}

/** What is left of `actionType`'s daily limit on `day`. Rejected and refused logs use none of it. */
export function getDailyAllowance(
  actionType: LimitedActionType,
  day: Day,
  {actionTypes, logs, editedLog}: DailyLimitContext,
): DailyAllowance {
  const isOnDay = (log: LoggedAmount) => log.doneOn === day && log.status !== 'refused';
  const otherLogs = logs.filter(log => isOnDay(log) && log.id !== editedLog?.id);
  const memberIds = getLimitGroupMembers(actionType, actionTypes).map(type => type.id);
  const deductions = otherLogs
    .filter(log => memberIds.includes(log.actionTypeId) && log.status !== 'rejected')
    .map(log => -log.amount);
  // A day can exceed a limit that was lowered later. Its logs may keep or reduce their amounts.
  const storedAmount = editedLog && isOnDay(editedLog) ? editedLog.amount : 0;

  return {
    remaining: Math.max(storedAmount, exactSum([actionType.maxPerDay, ...deductions])),
    isDayFull: otherLogs.length >= LIMITS.logsPerDay,
  };
}
