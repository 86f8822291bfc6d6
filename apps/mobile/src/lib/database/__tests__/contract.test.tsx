import {renderHook, waitFor} from '@testing-library/react-native';

function realmEngineLoads() {
  try {
    jest.requireActual('realm');
    return true;
  } catch {
    return false;
  }
}

function contract(load) {
  let database;
  const record = (ownerId, key, json = '{}') => ({ownerId, key, json});

  beforeEach(async () => {
    const {LocalDatabaseProvider, useLocalDatabase} = load();
    const {result} = renderHook(useLocalDatabase, {wrapper: LocalDatabaseProvider});
    await waitFor(() => expect(result.current).toBeTruthy());
    database = result.current;
    for (const owner of ['a', 'b']) {
      database.outbox.clear(owner);
      database.cache.clear(owner);
    }
  });

  test('replaces a record with the same key', () => {
    database.outbox.put(record('a', '["logs",null]', '"old"'));
    database.outbox.put(record('a', '["logs",null]', '"né 🐢"'));
    expect(database.outbox.list('a')).toEqual([record('a', '["logs",null]', '"né 🐢"')]);
  });

  test('removes one record of one owner, and ignores one that is not there', () => {
    [record('a', 'x'), record('a', 'y'), record('b', 'x')].forEach(database.outbox.put);
    database.outbox.remove('a', 'x');
    database.outbox.remove('a', 'x');
    expect(database.outbox.list('a')).toEqual([record('a', 'y')]);
    expect(database.outbox.list('b')).toEqual([record('b', 'x')]);
  });

  test('lists each owner that has records once', () => {
    [record('a', 'x'), record('a', 'y')].forEach(database.outbox.put);
    expect(database.outbox.listOwnerIds()).toEqual(['a']);
  });

  test('clears one table of one owner, and compacting loses nothing else', () => {
    [record('a', 'x'), record('b', 'x')].forEach(database.cache.put);
    database.outbox.put(record('a', 'x'));
    database.cache.clear('a');
    database.compact();
    expect(database.cache.list('a')).toEqual([]);
    expect(database.cache.list('b')).toEqual([record('b', 'x')]);
    expect(database.outbox.list('a')).toEqual([record('a', 'x')]);
  });
}

describe('the stand-in', () => {
  contract(() => jest.requireActual('../../../../../../dev/standIns/localDatabase'));
});

(realmEngineLoads() ? describe : describe.skip)('Realm, wherever its engine loads', () => {
  contract(() => jest.requireActual('../realm'));
});
