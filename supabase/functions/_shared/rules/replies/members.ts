import {z} from 'zod/v3';
import {createPageSchema} from './common.ts';
import {logSummary} from './logs.ts';
import {rowUser} from './persona.ts';

const member = rowUser.extend({
  userId: z.string(),
  isOwner: z.boolean(),
  /** Only for the caller's own students. */
  username: z.string().nullable(),
});
export type Member = z.infer<typeof member>;

/** From `group_members(group_id, after?)`, in order of joining. */
export const memberPageReply = createPageSchema(member);

const activityItem = logSummary.merge(rowUser).extend({
  /** Both are sent only with a counted log of the caller's own student. */
  canReject: z.boolean().default(false),
  updatedAt: z.string().nullish(),
});
export type ActivityItem = z.infer<typeof activityItem>;

/** From `group_activity(group_id, after?)`: counted and approved logs, newest first. */
export const activityPageReply = createPageSchema(activityItem);
