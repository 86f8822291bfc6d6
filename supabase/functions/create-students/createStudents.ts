import {
  type CreateStudentsRequest,
  type ErrorCode,
  errorCode,
  studentEmail,
  type StudentOutcome,
  studentRow,
} from '@kelpling/rules';
import type {SupabaseClient} from '@supabase/supabase-js';
import {z} from 'zod/v3';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';
import {Refusal} from '../_shared/refusal.ts';
import {resetStudentPassword} from '../_shared/resetStudentPassword.ts';
import {makeTemporaryPassword} from '../_shared/temporaryPassword.ts';

type Row = z.infer<typeof studentRow>;

/** Auth hashes each password: one at a time is slow, and all at once would delay sign-ins. */
const BATCH_SIZE = 10;
/** The host and the app time out after 150 s, which would lose every password made until then. */
const START_ROWS_WITHIN_MS = 45_000;

const holdersReply = z.array(
  z.object({
    id: z.string(),
    email: z.string(),
    abandoned: z.boolean(),
    createdByRequest: z.boolean(),
  }),
);

function createFailure(username: string, code: ErrorCode): StudentOutcome {
  return {username, error: {code}};
}

/** The accounts that hold the rows' usernames. Those that an interrupted request left are deleted. */
async function findHolders({caller, body, db}: Call<CreateStudentsRequest>) {
  const emails = body.students
    .flatMap(row => studentRow.safeParse(row).data ?? [])
    .map(student => studentEmail(student.username));
  const args = {
    caller_id: caller.id,
    group_id: body.groupId,
    emails: [...new Set(emails)],
    request_id: body.requestId,
  };
  const holders = await callSql(db, 'prepare_students', args, holdersReply);

  const abandoned = holders.filter(holder => holder.abandoned);
  await Promise.all(abandoned.map(holder => db.auth.admin.deleteUser(holder.id)));
  return holders.filter(holder => !holder.abandoned);
}

async function createStudent({caller, body, db}: Call<CreateStudentsRequest>, student: Row) {
  const password = makeTemporaryPassword();
  const email = studentEmail(student.username);
  const {data, error} = await db.auth.admin.createUser({email, password, email_confirm: true});
  if (error) throw error;

  try {
    const args = {
      caller_id: caller.id,
      group_id: body.groupId,
      student_id: data.user.id,
      username: student.username,
      display_name: student.displayName,
      request_id: body.requestId,
    };
    await callSql(db, 'enrol_student', args, z.unknown());
  } catch (failure) {
    await db.auth.admin.deleteUser(data.user.id);
    throw failure;
  }
  return {temporaryPassword: password};
}

export async function createStudents(
  call: Call<CreateStudentsRequest>,
  createSignInClient: () => SupabaseClient,
) {
  const deadline = call.now.getTime() + START_ROWS_WITHIN_MS;
  const holders = await findHolders(call);
  const takenEmails = new Set(
    holders.filter(holder => !holder.createdByRequest).map(holder => holder.email),
  );

  async function addRow(row: Row): Promise<StudentOutcome> {
    const {data: student, error} = studentRow.safeParse(row);
    if (error) return createFailure(row.username, errorCode.parse(error.issues[0]?.message));

    const {username} = student;
    const email = studentEmail(username);
    if (takenEmails.has(email)) return createFailure(username, 'username_taken');
    if (Date.now() > deadline) return createFailure(username, 'student_not_created');
    takenEmails.add(email);

    try {
      const studentId = holders.find(holder => holder.email === email)?.id;
      const {temporaryPassword} = studentId
        ? await resetStudentPassword({...call, body: {studentId}}, createSignInClient())
        : await createStudent(call, student);
      return {username, temporaryPassword};
    } catch (failure) {
      // Failing the whole request would lose the passwords of the other rows.
      if (failure instanceof Refusal) {
        return {username, error: {code: failure.code, ...failure.details}};
      }
      console.error(failure);
      return createFailure(username, 'student_not_created');
    }
  }

  const rows = call.body.students;
  const students: StudentOutcome[] = [];
  for (let start = 0; start < rows.length; start += BATCH_SIZE) {
    students.push(...(await Promise.all(rows.slice(start, start + BATCH_SIZE).map(addRow))));
  }
  return {students};
}
