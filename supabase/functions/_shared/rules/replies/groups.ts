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
});
export type Group = z.infer<typeof groupReply>;

/** From `my_groups()` and `find_groups(query)`. */
export const groupListReply = createRowsSchema(groupReply);

/** From `preview_invite(code)`, which takes a group's own code or a one-time code. */
export const invitePreviewReply = z.object({group: groupReply, oneTime: z.boolean()});

/** From `create-invite`. */
export const inviteReply = z.object({inviteCode: z.string(), expiresAt: z.string()});
