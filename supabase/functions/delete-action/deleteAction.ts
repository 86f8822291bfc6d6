import {type DeleteActionRequest, photoKeyFor} from '@kelpling/rules';
import {z} from 'zod/v3';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';
import {removePhotos} from '../_shared/photos.ts';

export async function deleteAction({caller, body, db}: Call<DeleteActionRequest>): Promise<void> {
  const args = {caller_id: caller.id, log_id: body.id, seen_updated_at: body.seenUpdatedAt};
  await callSql(db, 'delete_log', args, z.unknown());
  // The key comes from the ids, not the row, so a retry still finds the photo of a log that is gone.
  await removePhotos(db, [photoKeyFor(caller.id, body.id)]);
}
