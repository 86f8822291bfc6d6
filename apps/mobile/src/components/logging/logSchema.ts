import {
  type ActionType,
  checkDay,
  type Day,
  type ErrorCode,
  exactSum,
  LIMITS,
  noteField,
  readAmount,
} from '@kelpling/rules';
import type {Control} from 'react-hook-form';
import {z} from 'zod/v3';
import type {LogDetails} from '@/queries/logs/mutations';
import type {RecentLog} from '@/queries/logs/recent';

/** What a log is checked against. */
export interface LogSetting {
  actionType: ActionType;
  today: Day;
  recentLogs: readonly RecentLog[];
  edited?: RecentLog;
}

export type TypedLog = z.input<ReturnType<typeof logSchema>>;
export type LogControl = Control<TypedLog, unknown, LogDetails>;

/** As the server counts: a rejected log frees its amount, but is still one of the day's logs. */
export function roomOn(day: Day, {actionType, recentLogs, edited}: LogSetting) {
  const others = recentLogs.filter(
    log => log.doneOn === day && log.id !== edited?.id && log.status !== 'refused',
  );
  const taken = others
    .filter(log => log.actionTypeId === actionType.id && log.status !== 'rejected')
    .map(log => -log.amount);

  return {
    remaining: Math.max(0, exactSum([actionType.maxPerDay, ...taken])),
    isFull: others.length >= LIMITS.logsPerDay,
  };
}

function amountField(actionType: ActionType) {
  return z.string().transform((typed, context) => {
    const reading = readAmount(typed, actionType);
    if ('amount' in reading) return reading.amount;
    context.addIssue({code: 'custom', message: reading.problem});
    // With a stand-in the day is still checked, so that both errors show at once.
    return 0;
  });
}

export function logSchema(setting: LogSetting) {
  const {actionType, today, edited} = setting;
  const accepted = edited?.status === 'refused' ? undefined : edited;

  return z
    .object({amount: amountField(actionType), doneOn: z.string(), note: noteField})
    .superRefine(({amount, doneOn}, context) => {
      // A note can be mended however old its log is.
      if (amount === accepted?.amount && doneOn === accepted.doneOn) return;

      const refuse = (field: keyof LogDetails, message: ErrorCode) =>
        context.addIssue({code: 'custom', path: [field], message});
      const {remaining, isFull} = roomOn(doneOn, setting);
      const outsideWindow = checkDay(doneOn, today);

      if (outsideWindow) refuse('doneOn', outsideWindow);
      else if (isFull) refuse('doneOn', 'too_many_logs');
      else if (amount > remaining) refuse('amount', 'over_daily_limit');
    });
}
