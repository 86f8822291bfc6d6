import {z} from 'zod/v3';
import {isDeleteWord} from '../accounts.ts';

export const deleteAccountRequest = z.object({
  confirm: z
    .string({message: 'confirmation_required'})
    .refine(isDeleteWord, 'confirmation_required'),
});
