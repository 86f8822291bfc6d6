import {z} from 'zod/v3';
import {createRowsSchema, createPageSchema} from './common.ts';
import {logSummary, logReply} from './logs.ts';
import {persona} from './persona.ts';

const reviewItem = logSummary
  .merge(logReply.pick({note: true, photoKey: true, points: true, co2Kg: true, updatedAt: true}))
  .merge(persona)
  .extend({
    /** Only for the author's own educator. */
    username: z.string().nullish(),
  });
export type ReviewItem = z.infer<typeof reviewItem>;

/** From `review_queue(after?)`: oldest first; `total` counts the whole queue. */
export const reviewPageReply = createPageSchema(reviewItem).extend({total: z.number()});

/** From `my_review_results(since?, unseen_only?)`: decisions on the caller's logs after `since`. */
export const reviewResultsReply = z.object({
  /** Oldest decision first; empty when both parameters are omitted. */
  logs: createRowsSchema(logReply),
  /** The `since` of the next call. */
  until: z.string(),
});
