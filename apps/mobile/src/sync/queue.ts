import {z} from 'zod/v3';
import {createStore} from 'zustand/vanilla';
import type {LocalRecord, RecordTable} from '@/lib/database/types';
import {parseStoredJson, writeToDisk} from '@/lib/disk';
import {type Entry, entrySchema, type QueuedLog} from './entries';

/** Marks a record that could not be parsed. It stays on disk until its owner's account is erased. */
const QUARANTINE_KEY_PREFIX = 'unreadable:';

/** `position` is a counter rather than a timestamp, because the device's clock can be set back. */
const storedEntrySchema = z.object({position: z.number(), entry: entrySchema});
type StoredEntry = z.infer<typeof storedEntrySchema>;

interface QueueState {
  /** Oldest first. */
  entries: Entry[];
  /** Whether the last try left something unsent. */
  delayed: boolean;
  /** The logs whose photos are being uploaded in the background. */
  slowUploadIds: string[];
}

export const getEntryKey = (entry: Pick<Entry, 'kind' | 'logId'>) => `${entry.kind}:${entry.logId}`;

/** One user's entries. Each change is written to disk first, and throws `storage_full` if that fails. */
export function openQueue(table: RecordTable, ownerId: string) {
  const storedEntries = new Map<string, StoredEntry>();
  const unreadableRecords: LocalRecord[] = [];
  for (const record of table.list(ownerId)) {
    if (record.key.startsWith(QUARANTINE_KEY_PREFIX)) continue;
    const storedEntry = parseStoredJson(record.json, storedEntrySchema);
    if (storedEntry) storedEntries.set(record.key, storedEntry);
    else unreadableRecords.push(record);
  }

  const sortByPosition = () => [...storedEntries.values()].sort((a, b) => a.position - b.position);
  const getEntries = () => sortByPosition().map(({entry}) => entry);
  const store = createStore<QueueState>(() => ({
    entries: getEntries(),
    delayed: false,
    slowUploadIds: [],
  }));
  let isClosed = false;

  /** Appends the entry, or replaces it at its current position. */
  function put(entry: Entry) {
    if (isClosed) return;
    const key = getEntryKey(entry);
    const position =
      storedEntries.get(key)?.position ?? (sortByPosition().at(-1)?.position ?? 0) + 1;
    writeToDisk(() => table.put({ownerId, key, json: JSON.stringify({position, entry})}));
    storedEntries.set(key, {position, entry});
    store.setState({entries: getEntries()});
  }

  return {
    store,
    isClosed: () => isClosed,
    put,

    /** Changes the log's current entry, if any: its author may have acted on it during a request. */
    updateLog(logId: string, getChanges: (log: QueuedLog) => Partial<QueuedLog>) {
      const entry = storedEntries.get(getEntryKey({kind: 'log', logId}))?.entry;
      if (entry?.kind === 'log') put({...entry, ...getChanges(entry)});
    },

    remove(entry: Entry) {
      if (isClosed) return;
      writeToDisk(() => table.remove(ownerId, getEntryKey(entry)));
      storedEntries.delete(getEntryKey(entry));
      store.setState({entries: getEntries()});
    },

    /** Sets aside the records that could not be parsed, and returns their number. */
    quarantineUnreadableRecords: (): number => {
      const records = unreadableRecords.splice(0);
      try {
        for (const record of records) {
          table.put({...record, key: QUARANTINE_KEY_PREFIX + record.key});
          table.remove(ownerId, record.key);
        }
      } catch {
        // On a full disk the records keep their keys, and are reported again at the next start.
      }
      return records.length;
    },

    /** A reply that arrives after this changes nothing, so it cannot undo an account's deletion. */
    close() {
      isClosed = true;
    },
  };
}

export type Queue = ReturnType<typeof openQueue>;
