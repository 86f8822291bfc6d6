import {z} from 'zod/v3';
import {LIMITS} from '../limits.ts';
import {createMultilineTextSchema} from '../text.ts';
import {SLUG_PATTERN, uuidField} from './common.ts';

export const noteField = createMultilineTextSchema(LIMITS.noteMax, 'note_too_long');

const logFields = z.object({
  id: uuidField,
  amount: z.number({message: 'invalid_amount'}),
  doneOn: z.string().date('invalid_date'),
  timeZone: z.string({message: 'invalid_time_zone'}).trim().min(1, 'invalid_time_zone'),
  note: noteField.nullish(),
});

/** The `updatedAt` that the user saw. A log that has another one is refused as `log_changed`. */
const seenUpdatedAt = z.string().datetime({offset: true}).nullish();

export const logActionRequest = logFields.extend({
  actionTypeId: z.string().regex(SLUG_PATTERN, 'unknown_action_type'),
  photoKey: z.string().nullish(),
});
export type LogActionRequest = z.infer<typeof logActionRequest>;

export const editActionRequest = logFields.extend({seenUpdatedAt});
export type EditActionRequest = z.infer<typeof editActionRequest>;

export const deleteActionRequest = z.object({id: uuidField, seenUpdatedAt});
export type DeleteActionRequest = z.infer<typeof deleteActionRequest>;
