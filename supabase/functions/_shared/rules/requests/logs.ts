import {z} from 'zod/v3';
import {LIMITS} from '../limits.ts';
import {createMultilineTextSchema} from '../text.ts';
import {SLUG_PATTERN, uuidField} from './common.ts';

export const noteField = createMultilineTextSchema(LIMITS.noteMax, 'note_too_long');

export const editActionRequest = z.object({
  id: uuidField,
  amount: z.number({message: 'invalid_amount'}),
  doneOn: z.string().date('invalid_date'),
  timeZone: z.string({message: 'invalid_time_zone'}).trim().min(1, 'invalid_time_zone'),
  note: noteField.nullish(),
});
export type EditActionRequest = z.infer<typeof editActionRequest>;

export const logActionRequest = editActionRequest.extend({
  actionTypeId: z.string().regex(SLUG_PATTERN, 'unknown_action_type'),
  photoKey: z.string().nullish(),
});
export type LogActionRequest = z.infer<typeof logActionRequest>;

export const deleteActionRequest = z.object({id: uuidField});
