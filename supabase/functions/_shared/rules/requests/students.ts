import {z} from 'zod/v3';
import {displayNameField, usernameField} from '../accounts.ts';
import {LIMITS} from '../limits.ts';
import {uuidField} from './common.ts';
import {deleteAccountRequest} from './deletion.ts';

/** Checked apart from the request, so that a bad row fails alone. */
export const studentRow = z.object({displayName: displayNameField, username: usernameField});

export const createStudentsRequest = z.object({
  groupId: uuidField,
  /** A repeat with the same id gives new passwords to the unused accounts that it created. */
  requestId: uuidField.optional(),
  students: z
    .array(z.object({displayName: z.string().catch(''), username: z.string().catch('')}))
    .min(1)
    .max(LIMITS.studentsPerRequest, 'too_many_students'),
});
export type CreateStudentsRequest = z.infer<typeof createStudentsRequest>;

export const resetStudentPasswordRequest = z.object({studentId: uuidField});

export const deleteStudentRequest = deleteAccountRequest
  .pick({confirm: true})
  .extend({studentId: uuidField});
export type DeleteStudentRequest = z.infer<typeof deleteStudentRequest>;
