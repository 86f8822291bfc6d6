import {signOut} from '@/api/signOut';
import type {LocalDatabase} from '@/lib/database/types';
import {deleteExportedFiles} from '@/lib/exportFiles';
import {clearImageCache} from '@/lib/imageCache';
import {vault} from '@/lib/vault';
import {dismissInvite} from '@/stores/invite';
import {resetPreferences, usePreferences} from '@/stores/preferences';
import {type Account, type Ending, isCurrentAccount, useSession} from '@/stores/session';
import {restoreVerification} from '@/stores/verification';
import {eraseUnsentLogs, findDeletedAccounts} from './deletedAccounts';
import {openAccount} from './openAccount';

function clearStoredQueries(database: LocalDatabase): void {
  try {
    const ownerIds = database.cache.listOwnerIds();
    for (const ownerId of ownerIds) database.cache.clear(ownerId);
    if (ownerIds.length > 0) database.compact();
  } catch {
    // Realm needs free space even to delete. The next start without a session tries again.
  }
}

/** Removes everything that belongs to a session, apart from unsent logs. */
async function clearSessionData(database: LocalDatabase): Promise<void> {
  clearStoredQueries(database);
  await Promise.all([signOut(), clearImageCache()]);
  deleteExportedFiles();
}

/** Auth refuses a deleted user's refresh token exactly as it does a revoked one. */
async function endRefusedSession(account: Account): Promise<void> {
  const deletedIds = await findDeletedAccounts([account.userId]);
  if (isCurrentAccount(account)) await endSession(deletedIds.length > 0 ? 'deleted' : 'expired');
}

/** Opens the app for a user whose tokens Auth has stored. */
export function beginSession(userId: string, database: LocalDatabase): void {
  if (useSession.getState().account) return;
  const account = openAccount({
    userId,
    database,
    onSessionLost(cause) {
      if (cause === 'userDeleted') void endSession('deleted');
      else void endRefusedSession(account);
    },
  });
  useSession.setState({userId, account, ending: null});
}

export async function restoreSession(database: LocalDatabase): Promise<void> {
  // `rehydrate` swallows errors, so a vault that fails to open would look like an empty one.
  await vault.open();
  await useSession.persist.rehydrate();
  const {userId} = useSession.getState();
  // A sign-up, a recovery or a sign-out may have been interrupted, or the vault's key replaced.
  if (!userId) return restoreVerification(() => clearSessionData(database));

  deleteExportedFiles();
  await usePreferences.persist.rehydrate();
  beginSession(userId, database);
}

export async function endSession(ending: Ending): Promise<void> {
  const {account} = useSession.getState();
  if (!account) return;

  account.close();
  if (ending === 'deleted' || ending === 'leftMidDeletion') {
    eraseUnsentLogs(account.database, account.userId);
  }
  useSession.setState({...useSession.getInitialState(), ending});
  // On a shared tablet, a one-time link must not pass to the next person.
  if (ending !== 'expired') dismissInvite();
  // The screen that confirms a deletion still uses the user's language.
  if (ending !== 'deleted') resetPreferences();
  await clearSessionData(account.database);
}

export function dismissEnding(): void {
  resetPreferences();
  useSession.setState({ending: null});
}
