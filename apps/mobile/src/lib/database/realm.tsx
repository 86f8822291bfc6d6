import {RealmProvider, useRealm} from '@realm/react';
import {type PropsWithChildren, useMemo} from 'react';
import Realm from 'realm';
import {writeToDisk} from '../disk';
import type {LocalDatabase, LocalRecord, RecordTable} from './types';

type Row = LocalRecord & {id: string};

const SCHEMA = ['OutboxEntry', 'CacheEntry'].map((name): Realm.ObjectSchema => ({
  name,
  primaryKey: 'id',
  properties: {id: 'string', ownerId: 'string', key: 'string', json: 'string'},
}));

let realmInstance: Realm | undefined;

// `RealmProvider` closes a Realm that it opened when it unmounts. Android unmounts the app whenever
// it destroys the activity, as for a new text size, while the session and its outbox keep running.
function getRealm(): Realm {
  return (realmInstance ??= writeToDisk(() => new Realm({schema: SCHEMA, schemaVersion: 1})));
}

function tableOf(realm: Realm, name: string): RecordTable {
  const ownedBy = (ownerId: string) => realm.objects<Row>(name).filtered('ownerId == $0', ownerId);
  return {
    list: ownerId => ownedBy(ownerId).map(({key, json}) => ({ownerId, key, json})),
    listOwnerIds: () => [...new Set(realm.objects<Row>(name).map(row => row.ownerId))],
    put(record) {
      const row = {...record, id: `${record.ownerId}/${record.key}`};
      realm.write(() => realm.create<Row>(name, row, Realm.UpdateMode.Modified));
    },
    remove: (ownerId, key) =>
      realm.write(() => realm.delete(ownedBy(ownerId).filtered('key == $0', key))),
    clear: ownerId => realm.write(() => realm.delete(ownedBy(ownerId))),
  };
}

export function LocalDatabaseProvider({children}: PropsWithChildren) {
  return <RealmProvider realm={getRealm()}>{children}</RealmProvider>;
}

export function useLocalDatabase(): LocalDatabase {
  const realm = useRealm();
  return useMemo(
    () => ({
      outbox: tableOf(realm, 'OutboxEntry'),
      cache: tableOf(realm, 'CacheEntry'),
      compact: () => realm.compact(),
    }),
    [realm],
  );
}
