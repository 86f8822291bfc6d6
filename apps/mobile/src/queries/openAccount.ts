import {createUserClient} from '@/api/clients';
import type {LocalDatabase} from '@/lib/database/types';
import type {Account} from '@/stores/session';
import {openOutbox} from '@/sync/outbox';
import type {Failure, FailureCode} from '@/types/failure';
import {createQueryClient} from './cache/queryClient';
import {connectQueryStorage} from './cache/storage';
import {reportAppFault} from './crashes';
import {handleOutboxResult} from './outboxResults';
import {invalidateProfile} from './profile/cache';
import {STORED_QUERIES} from './storedQueries';

const OUTDATED_PROFILE_CODES: FailureCode[] = [
  'profile_required',
  'password_change_required',
  'deletion_under_way',
];

type SessionLossCause = 'sessionExpired' | 'userDeleted';

interface AccountOptions {
  userId: string;
  database: LocalDatabase;
  onSessionLost: (cause: SessionLossCause) => void;
}

export function openAccount({userId, database, onSessionLost}: AccountOptions): Account {
  let hasSession = true;

  function reportSessionLost(cause: SessionLossCause) {
    if (!hasSession) return;
    hasSession = false;
    onSessionLost(cause);
  }

  function handleFailure(failure: Failure) {
    reportAppFault(failure);
    if (failure.code === 'user_not_found') reportSessionLost('userDeleted');
    if (OUTDATED_PROFILE_CODES.includes(failure.code)) void invalidateProfile(queryClient);
  }

  const client = createUserClient(userId, () => reportSessionLost('sessionExpired'));
  const queryClient = createQueryClient(handleFailure);
  const disconnectStorage = connectQueryStorage(queryClient, {
    table: database.cache,
    ownerId: userId,
    storedQueries: STORED_QUERIES,
  });
  const outbox = openOutbox({
    userId,
    client,
    table: database.outbox,
    onResult: result => handleOutboxResult(queryClient, result),
    onFailure: handleFailure,
  });

  return {
    userId,
    client,
    queryClient,
    outbox,
    database,
    close() {
      hasSession = false;
      outbox.close();
      disconnectStorage();
      queryClient.clear();
    },
  };
}
