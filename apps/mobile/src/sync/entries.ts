// What waits in the outbox. These shapes are stored on phones: change one only with a migration.
import {isErrorCode, refusalReply} from '@kelpling/rules';
import {z} from 'zod/v3';
import type {FailureCode} from '@/types/failure';

const MAX_UPLOAD_ATTEMPTS = 3;
const PERSISTENT_FAULT_COUNT = 5;

const queuedLogSchema = z.object({
  kind: z.literal('log'),
  logId: z.string(),
  /** Only its types are checked here. The server validates the values, and explains a refusal. */
  draft: z.object({
    actionTypeId: z.string(),
    amount: z.number(),
    doneOn: z.string().date(),
    timeZone: z.string(),
    note: z.string().nullish(),
  }),
  /** Shown until the server awards its own. */
  estimate: z.object({points: z.number(), co2Kg: z.number()}),
  photo: z.object({uploaded: z.boolean(), failures: z.number()}).nullable(),
  /** How often `log-action` has answered with a server fault. */
  faultCount: z.number().default(0),
  refusal: z
    .object({
      code: z.custom<FailureCode>(isErrorCode),
      details: refusalReply.shape.error.omit({code: true}),
    })
    .nullable(),
});
export type QueuedLog = z.infer<typeof queuedLogSchema>;

const queuedAnswerSchema = z.object({
  kind: z.literal('answer'),
  logId: z.string(),
  questionId: z.string(),
  choiceIndex: z.number(),
});
export type QueuedAnswer = z.infer<typeof queuedAnswerSchema>;

/** Deletes what may have reached the server of a discarded log: its photo, and the log itself. */
const queuedPhotoRemovalSchema = z.object({kind: z.literal('photoRemoval'), logId: z.string()});

export const entrySchema = z.discriminatedUnion('kind', [
  queuedLogSchema,
  queuedAnswerSchema,
  queuedPhotoRemovalSchema,
]);
export type Entry = z.infer<typeof entrySchema>;

export function needsUpload(entry: Entry): boolean {
  return entry.kind === 'log' && entry.photo?.uploaded === false;
}

/** Such a log is still retried, but its author may discard it. */
export function hasPersistentFault({faultCount}: QueuedLog): boolean {
  return faultCount >= PERSISTENT_FAULT_COUNT;
}

export function isPhotoStuck({photo}: QueuedLog): boolean {
  return photo !== null && photo.failures >= MAX_UPLOAD_ATTEMPTS;
}

/** A log that goes no further until its author chooses what to do. */
export function needsAttention(log: QueuedLog): boolean {
  return log.refusal !== null || isPhotoStuck(log);
}

export function isEntryReady(entry: Entry, entries: readonly Entry[]): boolean {
  if (entry.kind === 'log') return !needsAttention(entry);
  return !entries.some(other => other.kind === 'log' && other.logId === entry.logId);
}
