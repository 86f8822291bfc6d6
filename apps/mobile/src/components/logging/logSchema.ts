import {
  type ActionType,
  type AmountReading,
  checkDay,
  type DailyLimitContext,
  type Day,
  type DistanceUnit,
  getDailyAllowance,
  noteField,
  readAmount,
  toDisplayAmount,
} from '@kelpling/rules';
import type {Control} from 'react-hook-form';
import {z} from 'zod/v3';
import type {LogDetails} from '@/queries/logs/mutations';
import type {LogFormValues} from '@/types/log';

/** What a log is validated against. */
export interface LogFormContext extends DailyLimitContext {
  actionType: ActionType;
  today: Day;
  distanceUnit: DistanceUnit;
  /** The stored amount that the field was filled from. */
  initialAmount: number;
}

export type LogControl = Control<LogFormValues, unknown, LogDetails>;

/**
 * Miles are displayed rounded, so `text` that equals the displayed form of one of `exactAmounts`
 * stands for that amount: 6.21 miles stays 10 km, and does not become 9.99.
 */
export function readDisplayedAmount(
  text: string,
  {actionType, distanceUnit}: Pick<LogFormContext, 'actionType' | 'distanceUnit'>,
  exactAmounts: number[],
): AmountReading {
  const reading = readAmount(text, actionType, distanceUnit);
  if ('problem' in reading || hasTypedUnit(text)) return reading;

  const toDisplayed = (amount: number) => toDisplayAmount(amount, actionType.unit, distanceUnit);
  const exactAmount = exactAmounts.find(
    amount => toDisplayed(amount) === toDisplayed(reading.amount),
  );
  return {amount: exactAmount ?? reading.amount};
}

export function readAmountField(text: string, doneOn: Day, context: LogFormContext): AmountReading {
  const {remaining} = getDailyAllowance(context.actionType, doneOn, context);
  return readDisplayedAmount(text, context, [context.initialAmount, remaining]);
}

/** True for "10 km", "1h30" and "1:30". */
export function hasTypedUnit(text: string): boolean {
  return /[a-z:]/i.test(text);
}

/** The edited log, if the server has it and its day has left the date window. */
export function getExpiredLog({editedLog, today}: LogFormContext) {
  if (!editedLog || editedLog.status === 'refused') return undefined;
  return checkDay(editedLog.doneOn, today) === 'date_too_old' ? editedLog : undefined;
}

/** Error codes by field name. */
function findErrors(
  {amount: text, doneOn}: LogFormValues,
  context: LogFormContext,
): Record<string, string | null> {
  const {actionType, today, editedLog} = context;
  const reading = readAmountField(text, doneOn, context);
  const {remaining, isDayFull} = getDailyAllowance(actionType, doneOn, context);
  const dayError = checkDay(doneOn, today) ?? (isDayFull ? 'too_many_logs' : null);
  if ('problem' in reading) return {amount: reading.problem, doneOn: dayError};

  const isUnchanged = reading.amount === editedLog?.amount && doneOn === editedLog.doneOn;
  if (isUnchanged && editedLog.status !== 'refused') return {};
  if (dayError) return {doneOn: dayError};
  return reading.amount > remaining ? {amount: 'over_daily_limit'} : {};
}

export function createLogSchema(
  context: LogFormContext,
): z.ZodType<LogDetails, z.ZodTypeDef, LogFormValues> {
  const fields = z.object({amount: z.string(), doneOn: z.string(), note: noteField});
  const expiredLog = getExpiredLog(context);
  if (expiredLog) {
    return fields.transform(({note}) => ({
      amount: expiredLog.amount,
      doneOn: expiredLog.doneOn,
      note,
    }));
  }

  return fields
    .superRefine((values, {addIssue}) => {
      for (const [name, message] of Object.entries(findErrors(values, context))) {
        if (message) addIssue({code: 'custom', path: [name], message});
      }
    })
    .transform(values => {
      const reading = readAmountField(values.amount, values.doneOn, context);
      // zod skips this step if a field has an error.
      return {...values, amount: 'amount' in reading ? reading.amount : 0};
    });
}
