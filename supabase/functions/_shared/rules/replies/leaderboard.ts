import {z} from 'zod/v3';
import {createRowsSchema} from './common.ts';
import {rowUser} from './persona.ts';

const standing = rowUser.extend({rank: z.number(), points: z.number(), isMe: z.boolean()});
export type Standing = z.infer<typeof standing>;

/** From `leaderboard(period, today, group_id?)`. */
export const leaderboardReply = z.object({
  /** The top 50 with points or, for a group, its top 200 members. */
  rows: createRowsSchema(standing),
  me: standing,
  /** All-time totals of everyone or, for a group, of its members. */
  community: z.object({totalUsers: z.number(), totalActions: z.number(), totalCo2Kg: z.number()}),
});
export type Leaderboard = z.infer<typeof leaderboardReply>;
