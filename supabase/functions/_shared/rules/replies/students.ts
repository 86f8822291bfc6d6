import {z} from 'zod/v3';
import {refusalReply} from './common.ts';

/** From `reset-student-password`. */
export const temporaryPasswordReply = z.object({temporaryPassword: z.string()});

const studentOutcome = z
  .object({username: z.string()})
  .and(temporaryPasswordReply.or(refusalReply));
export type StudentOutcome = z.infer<typeof studentOutcome>;

/** From `create-students`: one outcome for each row, in the order sent. */
export const studentsReply = z.object({students: z.array(studentOutcome)});
