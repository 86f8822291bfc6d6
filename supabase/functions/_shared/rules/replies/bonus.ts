import {z} from 'zod/v3';
import {createRowsSchema, localized} from './common.ts';

/** The defaults are for attempts and verdicts that release 1.0.0 cached. */
export const bonusAttemptReply = z.object({
  questionId: z.string(),
  answeredAt: z.string(),
  correct: z.boolean().default(true),
  /** The day and action type that the attempt counts against, or null if they are unknown. */
  doneOn: z.string().nullable().default(null),
  actionTypeId: z.string().nullable().default(null),
});
export type BonusAttempt = z.infer<typeof bonusAttemptReply>;

/** What answering a question reveals. */
export const factReply = z.object({
  questionId: z.string(),
  correctIndex: z.number(),
  explanation: localized,
  source: z.string(),
});
export type Fact = z.infer<typeof factReply>;

/** From `answer-bonus`. A repeat gives the first attempt's question, choice and verdict. */
export const verdictReply = bonusAttemptReply.merge(factReply).extend({
  choiceIndex: z.number(),
  /** What the answer earned: 0 when wrong. */
  bonusPoints: z.number(),
});
export type Verdict = z.infer<typeof verdictReply>;

/** From `my_bonus_history(known_count?, known_version?)`, whose arguments are an earlier `cursor`. */
export const bonusHistoryReply = z.object({
  cursor: z.object({attemptCount: z.number(), version: z.string()}),
  /** If false, the lists hold only what was added after the cursor in the request. */
  isComplete: z.boolean(),
  /** Oldest first. */
  attempts: createRowsSchema(bonusAttemptReply),
  facts: createRowsSchema(factReply),
});
export type BonusHistory = z.infer<typeof bonusHistoryReply>;
