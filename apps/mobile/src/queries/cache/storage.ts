import {partialMatchKey, type Query, type QueryClient, type QueryKey} from '@tanstack/react-query';
import type {z} from 'zod/v3';
import type {RecordTable} from '@/lib/database/types';
import {truncatePages} from './paging';
import {parseCacheRecord, serializeCacheEntry} from './records';
import {createRecordWriter} from './recordWriter';

/** Opts every query whose key starts with `queryKey` in to being stored on disk. */
export interface StoredQuery {
  queryKey: QueryKey;
  /** Validates the data when it is read back. Invalid data is dropped. */
  schema: z.ZodType<unknown>;
}

interface StorageOptions {
  table: RecordTable;
  ownerId: string;
  storedQueries: StoredQuery[];
}

/**
 * Restores one user's stored queries into `queryClient` synchronously, and writes each later change
 * to `table`. Returns the function that stops writing.
 */
export function connectQueryStorage(
  queryClient: QueryClient,
  {table, ownerId, storedQueries}: StorageOptions,
): () => void {
  const queryCache = queryClient.getQueryCache();
  const records = table.list(ownerId);
  const writeRecord = createRecordWriter(table, ownerId, records);
  const findSchema = (queryKey: QueryKey) =>
    storedQueries.find(stored => partialMatchKey(queryKey, stored.queryKey))?.schema;

  function saveQuery({queryKey, queryHash, state: {data, isInvalidated}}: Query) {
    if (data === undefined || !findSchema(queryKey)) return;
    writeRecord(
      queryHash,
      serializeCacheEntry({queryKey, data: truncatePages(data), isInvalidated}),
    );
  }

  // Garbage collection removes a query, and with it its record.
  for (const {queryKey} of storedQueries)
    queryClient.setQueryDefaults(queryKey, {gcTime: Infinity});

  for (const {queryKey, data, isInvalidated} of records.flatMap(parseCacheRecord)) {
    const result = findSchema(queryKey)?.safeParse(data);
    if (!result?.success) continue;
    queryClient.setQueryData(queryKey, result.data, {updatedAt: 0});
    if (isInvalidated) queryCache.find({queryKey})?.invalidate();
  }

  // Rewrites migrated records, then removes invalid and obsolete ones.
  queryCache.getAll().forEach(saveQuery);
  for (const {key} of records) if (!queryCache.get(key)) writeRecord(key, null);

  return queryCache.subscribe(event => {
    if (event.type === 'removed') writeRecord(event.query.queryHash, null);
    if (
      event.type === 'updated' &&
      ['success', 'setState', 'invalidate'].includes(event.action.type)
    ) {
      saveQuery(event.query as Query);
    }
  });
}
