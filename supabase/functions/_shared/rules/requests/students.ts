import {z} from 'zod/v3';
import {displayNameField, usernameField} from '../accounts.ts';
import {LIMITS} from '../limits.ts';
import {uuidField} from './common.ts';

/** Checked apart from the request, so that a bad row fails alone. */
export const studentRow = z.object({displayName: displayNameField, username: usernameField});

export const createStudentsRequest = z.object({
  groupId: uuidField,
  students: z
    .array(z.object({displayName: z.string().catch(''), username: z.string().catch('')}))
    .min(1)
    .max(LIMITS.studentsPerRequest, 'too_many_students'),
});
export type CreateStudentsRequest = z.infer<typeof createStudentsRequest>;

export const resetStudentPasswordRequest = z.object({studentId: uuidField});
