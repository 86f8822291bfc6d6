import {studentEmail} from '@kelpling/rules';
import type {SupabaseClient} from '@supabase/supabase-js';
import {z} from 'zod/v3';
import type {Call} from './call.ts';
import {callSql} from './database.ts';
import {Refusal} from './refusal.ts';
import {makeTemporaryPassword} from './temporaryPassword.ts';

/** `signInClient` must serve this call alone: once it has signed in, it acts as the student. */
export async function resetStudentPassword(
  {caller, body, db}: Call<{studentId: string}>,
  signInClient: SupabaseClient,
) {
  const args = {caller_id: caller.id, student_id: body.studentId};
  const username = await callSql(db, 'own_student', args, z.string());

  const password = makeTemporaryPassword();
  const update = await db.auth.admin.updateUserById(body.studentId, {password});
  if (update.error) throw update.error;

  // Only `invalid_credentials` proves that the update had no effect. After any other error, such as
  // a 429, the old password is already gone, so the new one must be returned.
  const email = studentEmail(username);
  const {error} = await signInClient.auth.signInWithPassword({email, password});
  if (error?.code === 'invalid_credentials') throw new Refusal('password_not_set');
  if (!error) await signInClient.auth.signOut({scope: 'global'});

  // Last, because a password change clears this flag.
  await callSql(db, 'require_password_change', args, z.unknown());
  return {temporaryPassword: password};
}
