import {z} from 'zod/v3';

/** From `deletion_preview()`, which answers every signed-in account, with a profile or not. */
export const deletionPreviewReply = z.object({
  actions: z.number(),
  points: z.number(),
  photos: z.number(),
  memberships: z.number(),
  students: z.number(),
  /** A group with no successor is deleted. */
  ownedGroups: z.array(
    z.object({id: z.string(), name: z.string(), successorName: z.string().nullable()}),
  ),
});
export type DeletionPreview = z.infer<typeof deletionPreviewReply>;
