import {z} from 'zod/v3';
import {secretField} from '../accounts.ts';
import {LIMITS} from '../limits.ts';
import {createMultilineTextSchema, nameField, normalizeSingleLine} from '../text.ts';
import {VISIBILITIES} from '../vocabulary.ts';
import {uuidField} from './common.ts';

/**
 * A group's password is copied from boards and chats, and typed on keyboards of which only some
 * curl their quotes. An empty one counts as left out.
 */
function groupPasswordField(min: number) {
  return z
    .string()
    .nullish()
    .transform(typed => normalizeSingleLine(typed ?? ''))
    .transform(line => line.replace(/[‘’]/g, "'").replace(/[“”]/g, '"') || undefined)
    .pipe(secretField(min, 'group_password_too_short').optional());
}

/** An edit keeps what it leaves out. */
export const saveGroupRequest = z.object({
  id: uuidField.nullish(),
  name: nameField(LIMITS.groupNameMin, LIMITS.groupNameMax, 'invalid_group_name'),
  description: createMultilineTextSchema(LIMITS.groupDescriptionMax, 'description_too_long')
    .nullable()
    .transform(text => text ?? '')
    .optional(),
  visibility: z.enum(VISIBILITIES).nullish(),
  password: groupPasswordField(LIMITS.groupPasswordMin),
  /** Creating again with the same value returns the first group. */
  requestId: uuidField.nullish(),
  /** The `updatedAt` of the group that the user edited. */
  seenUpdatedAt: z.string().datetime({offset: true}).nullish(),
});
export type SaveGroupRequest = z.infer<typeof saveGroupRequest>;

export const joinGroupRequest = z.object({
  groupId: uuidField,
  password: groupPasswordField(0),
  inviteCode: z.string().transform(normalizeSingleLine).nullish(),
});
export type JoinGroupRequest = z.infer<typeof joinGroupRequest>;

export const createInviteRequest = z.object({groupId: uuidField, requestId: uuidField.nullish()});
