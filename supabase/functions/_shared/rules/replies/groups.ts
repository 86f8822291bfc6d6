import {z} from 'zod/v3';
import {VISIBILITIES} from '../vocabulary.ts';
import {createRowsSchema} from './common.ts';

/** From `save-group` and `join-group`. */
export const groupReply = z.object({
  id: z.string(),
  name: z.string(),
  description: z.string(),
  visibility: z.enum(VISIBILITIES),
  memberCount: z.number(),
  /** The caller's place in it; null for an outsider. */
  membership: z.enum(['owner', 'member']).nullable(),
  /** For members only. */
  inviteCode: z.string().nullable(),
  /** For the owner only: who would take over. With nobody, leaving deletes the group. */
  successorName: z.string().nullable(),
  /** The effect of the caller's leaving: `unchanged`, `deleted`, or the successor's user id. */
  succession: z.string().default('unchanged'),
  /** A group cached by 1.0.0 has none. The default matches no version, so an edit is refused. */
  updatedAt: z.string().default('1970-01-01T00:00:00Z'),
});
export type Group = z.infer<typeof groupReply>;

/** From `my_groups()` and `find_groups(query)`. */
export const groupListReply = createRowsSchema(groupReply);

/** From `preview_invite(code)`, which takes a group's own code or a one-time code. */
export const invitePreviewReply = z.object({group: groupReply, oneTime: z.boolean()});

/** From `create-invite`. */
export const inviteReply = z.object({inviteCode: z.string(), expiresAt: z.string()});

/** From `group_summary(group_id, today)`: members' counted and approved logs of the last 28 days. */
export const groupSummaryReply = z.object({
  actionCount: z.number(),
  co2Kg: z.number(),
  activeMemberCount: z.number(),
  memberCount: z.number(),
});
export type GroupSummary = z.infer<typeof groupSummaryReply>;
