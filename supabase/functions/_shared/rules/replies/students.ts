import {z} from 'zod/v3';
import {createRowsSchema, refusalReply} from './common.ts';
import {persona} from './persona.ts';

/** From `reset-student-password`. */
export const temporaryPasswordReply = z.object({temporaryPassword: z.string()});

/** A code added by a newer server must not cost the passwords of the other rows. */
const rowRefusal = refusalReply.catch({error: {code: 'student_not_created'}});

const studentOutcome = z.object({username: z.string()}).and(temporaryPasswordReply.or(rowRefusal));
export type StudentOutcome = z.infer<typeof studentOutcome>;

/** From `create-students`: one outcome for each row, in the order sent. */
export const studentsReply = z.object({students: z.array(studentOutcome)});

const student = persona.extend({
  userId: z.string(),
  username: z.string(),
  hasSignedIn: z.boolean(),
  /** The latest `doneOn` of the student's logs, whatever their status. */
  lastActionOn: z.string().nullable(),
  /** The groups that the student shares with the caller. */
  groupIds: z.array(z.string()),
  deletionUnderWay: z.boolean(),
});
export type Student = z.infer<typeof student>;

/** From `my_students()`, in alphabetical order. */
export const studentListReply = createRowsSchema(student);

const colleague = persona.extend({userId: z.string(), groupName: z.string()});
export type Colleague = z.infer<typeof colleague>;

/** From `my_colleagues()`: the other educators in the caller's groups, each with one shared group. */
export const colleagueListReply = createRowsSchema(colleague);
