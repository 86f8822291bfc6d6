import {z} from 'zod/v3';
import {createRowsSchema} from './common.ts';
import {logReply} from './logs.ts';

export const logChangeCursor = z.object({checkedAt: z.string(), logCount: z.number()});
export type LogChangeCursor = z.infer<typeof logChangeCursor>;

/** From `my_log_changes(checked_at?, log_count?)`. */
export const logChangesReply = z.object({
  /** The arguments of the next call. */
  cursor: logChangeCursor,
  /** Null if the caller must reload: no cursor was given, a log was deleted, or over 50 changed. */
  logs: createRowsSchema(logReply).nullable(),
});
