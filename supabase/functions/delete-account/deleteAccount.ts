import type {DeleteAccountRequest} from '@kelpling/rules';
import {z} from 'zod/v3';
import type {Call} from '../_shared/call.ts';
import {callSql} from '../_shared/database.ts';
import {eraseAccount} from '../_shared/eraseAccount.ts';

export async function deleteAccount({caller, body, db}: Call<DeleteAccountRequest>): Promise<void> {
  await callSql(
    db,
    'confirm_deletion',
    {caller_id: caller.id, seen_successions: body.seenSuccessions, seen_as_of: body.seenAsOf},
    z.unknown(),
  );
  await eraseAccount(db, caller.id);
}
