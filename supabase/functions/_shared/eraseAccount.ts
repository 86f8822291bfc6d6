import type {SupabaseClient} from '@supabase/supabase-js';
import {z} from 'zod/v3';
import {callSql} from './database.ts';
import {removePhotos} from './photos.ts';

const beginDeletionReply = z.object({photoKeys: z.array(z.string())});

/**
 * Hard-deletes an account; the caller authorizes it. Every step is idempotent, so calling it again
 * completes an erasure that failed at any point.
 */
export async function eraseAccount(db: SupabaseClient, accountId: string): Promise<void> {
  const {photoKeys} = await callSql(
    db,
    'begin_deletion',
    {caller_id: accountId},
    beginDeletionReply,
  );
  await removePhotos(db, photoKeys);

  // Last, because the user cannot retry afterwards. All of the account's rows cascade from it.
  const {error} = await db.auth.admin.deleteUser(accountId);
  if (error && error.code !== 'user_not_found') throw error;
}
