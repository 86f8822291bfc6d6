import type {Call} from '../_shared/call.ts';
import {eraseAccount} from '../_shared/eraseAccount.ts';

export async function deleteAccount({caller, db}: Call<unknown>): Promise<void> {
  await eraseAccount(db, caller.id);
}
