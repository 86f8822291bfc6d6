// Realm's engine loads neither in a browser nor under Jest, but MMKV works in both.
import type {PropsWithChildren} from 'react';
import {createMMKV} from 'react-native-mmkv';
import type {LocalDatabase, RecordTable} from '@/lib/database/types';

function tableOf(id: string): RecordTable {
  const storage = createMMKV({id});
  const slotsOf = (ownerId: string) =>
    storage.getAllKeys().filter(slot => slot.startsWith(`${ownerId}/`));

  return {
    list: ownerId =>
      slotsOf(ownerId).map(slot => ({
        ownerId,
        key: slot.slice(ownerId.length + 1),
        json: storage.getString(slot) ?? '',
      })),
    listOwnerIds: () => [
      ...new Set(storage.getAllKeys().map(slot => slot.slice(0, slot.indexOf('/')))),
    ],
    put: ({ownerId, key, json}) => storage.set(`${ownerId}/${key}`, json),
    remove: (ownerId, key) => storage.remove(`${ownerId}/${key}`),
    clear: ownerId => slotsOf(ownerId).forEach(slot => storage.remove(slot)),
  };
}

const database: LocalDatabase = {
  outbox: tableOf('outbox'),
  cache: tableOf('cache'),
  compact: () => undefined,
};

export const LocalDatabaseProvider = ({children}: PropsWithChildren) => children;

export const useLocalDatabase = () => database;
