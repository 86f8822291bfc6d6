import {fetchAccountExistence} from '@/api/deletion';
import type {LocalDatabase} from '@/lib/database/types';
import {onRetryChance} from '@/lib/network';
import {deletePhotoFiles, listPhotoOwnerIds} from '@/lib/photoFiles';
import {useSession} from '@/stores/session';

/** Returns the ids that the server explicitly reports as deleted, and none if the request fails. */
export async function findDeletedAccounts(accountIds: string[]): Promise<string[]> {
  const existence = await fetchAccountExistence(accountIds).catch(() => null);
  return accountIds.filter(accountId => existence?.[accountId] === false);
}

/** Erases the only data that outlives a user's session: their outbox and its photos. */
export function eraseUnsentLogs(database: LocalDatabase, ownerId: string): void {
  try {
    deletePhotoFiles(ownerId);
    database.outbox.clear(ownerId);
    database.compact();
  } catch {
    // Realm needs free space even to delete. The owner stays listed, so the next check tries again.
  }
}

/** Skips the signed-in user, whose own requests report their deletion. */
async function eraseDeletedAccounts(database: LocalDatabase): Promise<void> {
  const {userId} = useSession.getState();
  const ownerIds = new Set([...database.outbox.listOwnerIds(), ...listPhotoOwnerIds()]);
  const signedOutIds = [...ownerIds].filter(ownerId => ownerId !== userId);
  if (signedOutIds.length === 0) return;

  for (const ownerId of await findDeletedAccounts(signedOutIds)) eraseUnsentLogs(database, ownerId);
}

/**
 * Erases the unsent logs of signed-out users whose accounts are deleted: now, on reconnecting, on
 * foreground, and at each sign-in, since a class tablet may stay online in the foreground all day.
 */
export function watchDeletedAccounts(database: LocalDatabase): () => void {
  const runCheck = () => void eraseDeletedAccounts(database);
  const subscriptions = [
    onRetryChance(runCheck),
    useSession.subscribe(({userId}, previous) => {
      if (userId && !previous.userId) runCheck();
    }),
  ];
  runCheck();
  return () => subscriptions.forEach(unsubscribe => unsubscribe());
}
