import type {DeleteStudentRequest} from '@kelpling/rules';
import {z} from 'zod/v3';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';
import {eraseAccount} from '../_shared/eraseAccount.ts';

export async function deleteStudent({caller, body, db}: Call<DeleteStudentRequest>): Promise<void> {
  const args = {caller_id: caller.id, student_id: body.studentId};
  await callSql(db, 'begin_student_deletion', args, z.unknown());
  await eraseAccount(db, body.studentId);
}
