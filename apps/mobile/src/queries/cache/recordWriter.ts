import type {LocalRecord, RecordTable} from '@/lib/database/types';

/**
 * Returns a function that stores `json` under `key`, or removes the record if `json` is null. It
 * never throws: writes that a full disk rejects are retried, in order, with the next one.
 */
export function createRecordWriter(table: RecordTable, ownerId: string, records: LocalRecord[]) {
  const latestJson = new Map<string, string | null>(records.map(({key, json}) => [key, json]));
  const pendingWrites = new Map<string, string | null>();

  function flushPendingWrites() {
    for (const [key, json] of pendingWrites) {
      try {
        if (json === null) table.remove(ownerId, key);
        else table.put({ownerId, key, json});
      } catch {
        return;
      }
      pendingWrites.delete(key);
    }
  }

  return (key: string, json: string | null): void => {
    // Most refetches return unchanged data, and each write blocks the JavaScript thread.
    if (json === (latestJson.get(key) ?? null)) return;
    latestJson.set(key, json);
    pendingWrites.delete(key);
    pendingWrites.set(key, json);
    flushPendingWrites();
  };
}
