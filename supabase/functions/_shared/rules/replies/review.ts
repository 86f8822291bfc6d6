import {z} from 'zod/v3';
import {createRowsSchema, createPageSchema} from './common.ts';
import {logSummary, logReply} from './logs.ts';
import {persona} from './persona.ts';

const reviewItem = logSummary
  .merge(logReply.pick({note: true, photoKey: true, points: true, co2Kg: true, updatedAt: true}))
  .merge(persona);
export type ReviewItem = z.infer<typeof reviewItem>;

/** From `review_queue(after?)`: oldest first; `total` counts the whole queue. */
export const reviewPageReply = createPageSchema(reviewItem).extend({total: z.number()});

/** From `my_review_results(since?)`: decisions on the caller's logs after that moment. */
export const reviewResultsReply = z.object({
  /** Oldest decision first; empty when `since` is left out. */
  logs: createRowsSchema(logReply),
  /** The `since` of the next call. */
  until: z.string(),
});
