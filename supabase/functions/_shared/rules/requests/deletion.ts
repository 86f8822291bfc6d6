import {z} from 'zod/v3';
import {DELETE_WORD, isDeleteWord} from '../accounts.ts';
import type {DeletionPreview} from '../replies/deletion.ts';
import {LANGUAGES} from '../vocabulary.ts';
import {uuidField} from './common.ts';

export const deletionConfirmation = z.object({
  confirm: z
    .string({message: 'confirmation_required'})
    .refine(isDeleteWord, 'confirmation_required'),
});

export const deleteAccountRequest = deletionConfirmation.extend({
  /** The `asOf` of the preview that the user confirmed. */
  seenAsOf: z.string().datetime({offset: true}).nullish(),
  /** The `succession` of each owned group in that preview, by group id. */
  seenSuccessions: z.record(uuidField, z.literal('deleted').or(uuidField)).nullish(),
});
export type DeleteAccountRequest = z.infer<typeof deleteAccountRequest>;

/** The request that deletes the account only if the outcome is still that of `preview`. */
export function toDeleteAccountRequest(preview: DeletionPreview): DeleteAccountRequest {
  return {
    confirm: DELETE_WORD,
    seenAsOf: preview.asOf,
    seenSuccessions: Object.fromEntries(
      preview.ownedGroups.map(group => [group.id, group.succession]),
    ),
  };
}

export const exportDataRequest = z.object({
  /** `xlsx` holds the caller's logs, and `json` everything else. */
  format: z.enum(['xlsx', 'json']),
  language: z.enum(LANGUAGES),
});
export type ExportDataRequest = z.infer<typeof exportDataRequest>;
