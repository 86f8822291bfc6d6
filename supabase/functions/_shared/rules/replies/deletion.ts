import {z} from 'zod/v3';

/** From `deletion_preview()`, which answers every signed-in account, with a profile or not. */
export const deletionPreviewReply = z.object({
  asOf: z.string(),
  actions: z.number(),
  points: z.number(),
  photos: z.number(),
  memberships: z.number(),
  students: z.number(),
  /** A group with no successor is deleted. */
  ownedGroups: z.array(
    z.object({
      id: z.string(),
      name: z.string(),
      successorName: z.string().nullable(),
      succession: z.string(),
    }),
  ),
});
export type DeletionPreview = z.infer<typeof deletionPreviewReply>;

/** From `accounts_exist()`: whether each account exists, by id. */
export const accountsExistReply = z.record(z.boolean());

export const exportedFileReply = z.object({
  fileName: z.string().regex(/^[\w-]+\.\w+$/),
  mimeType: z.string(),
  base64: z.string(),
});
export type ExportedFile = z.infer<typeof exportedFileReply>;
