import {createUserClient} from '@/api/clients';
import type {LocalDatabase} from '@/lib/database/types';
import {deletePhotoFiles} from '@/lib/photoFiles';
import type {Account} from '@/stores/session';
import {reportAppFault} from '@/sync/crashes';
import {openOutbox} from '@/sync/outbox';
import type {Failure, FailureCode} from '@/types/failure';
import {createQueryClient} from './cache/queryClient';
import {connectQueryStorage} from './cache/storage';
import {handleOutboxResult} from './outboxResults';
import {invalidateProfile} from './profile/cache';
import {STORED_QUERIES} from './storedQueries';

const OUTDATED_PROFILE_CODES: FailureCode[] = [
  'profile_required',
  'password_change_required',
  'deletion_under_way',
];

interface AccountOptions {
  userId: string;
  database: LocalDatabase;
  onSessionLost: (cause: 'sessionExpired' | 'userDeleted') => void;
}

export function openAccount({userId, database, onSessionLost}: AccountOptions): Account {
  let isOpen = true;

  function handleFailure(failure: Failure) {
    reportAppFault(failure);
    if (isOpen && failure.code === 'user_not_found') onSessionLost('userDeleted');
    if (OUTDATED_PROFILE_CODES.includes(failure.code)) void invalidateProfile(queryClient);
  }

  const client = createUserClient(userId, () => {
    if (isOpen) onSessionLost('sessionExpired');
  });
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
    close({erase}) {
      isOpen = false;
      outbox.close();
      disconnectStorage();
      queryClient.clear();
      if (erase) {
        deletePhotoFiles(userId);
        database.outbox.clear(userId);
        database.compact();
      }
    },
  };
}
