import {z} from 'zod/v3';
import {LOG_STATUSES} from '../vocabulary.ts';
import {verdictReply} from './bonus.ts';
import {createRowsSchema, createPageSchema} from './common.ts';

/** From `log-action`, `edit-action`, `review-action` and `my_log(log_id)` (null once deleted). */
export const logReply = z.object({
  id: z.string(),
  actionTypeId: z.string(),
  amount: z.number(),
  doneOn: z.string(),
  note: z.string().nullable(),
  photoKey: z.string().nullable(),
  /** Without the bonus. */
  points: z.number(),
  co2Kg: z.number(),
  /** The rates that the log was made with. Absent from logs that version 1.0.0 cached. */
  rates: z.object({pointsPerUnit: z.number(), co2KgPerUnit: z.number()}).optional(),
  bonusPoints: z.number(),
  bonusAnswered: z.boolean(),
  /** Only ever given to the author: it holds the right answer. */
  verdict: verdictReply.nullable(),
  status: z.enum(LOG_STATUSES),
  rejectReason: z.string().nullable(),
  createdAt: z.string(),
  updatedAt: z.string(),
});
export type ActionLog = z.infer<typeof logReply>;

export const logSummary = logReply.pick({id: true, actionTypeId: true, amount: true, doneOn: true});

/** From `my_logs(status?, after?)`: by day and then by time of logging, newest first. */
export const logPageReply = createPageSchema(logReply);

/** From `logging_context(today)`: what the form needs in order to work offline. */
export const loggingContextReply = z.object({
  /** Every log from the first day of the date window on. */
  logs: createRowsSchema(logSummary.extend({status: logReply.shape.status})),
  /** One for each action type ever logged, the most recently logged first. */
  lastAmounts: z.array(logSummary.pick({actionTypeId: true, amount: true})),
});

export type LoggingContext = z.infer<typeof loggingContextReply>;
