import type {ActionLog, LogStatus} from '@kelpling/rules';

/** `refused` is any log that waits for its author, be it for the server's reason or its photo. */
export type ShownStatus = LogStatus | 'sending' | 'waiting' | 'refused';

/** A log as screens show it, whether the server has it yet or not. */
export interface ShownLog extends Omit<ActionLog, 'status' | 'createdAt' | 'updatedAt'> {
  status: ShownStatus;
  /** Absent until the server has the log. */
  updatedAt?: string;
}

/** The log form's fields as they were typed. */
export type LogFormValues = Record<'amount' | 'doneOn' | 'note', string>;

export type LogFormDraft = Partial<LogFormValues>;

/** Whether the server includes the log in totals and streaks. */
export function isCounted({status}: Pick<ShownLog, 'status'>): boolean {
  return status === 'counted' || status === 'approved';
}
