import type {QueryKey} from '@tanstack/react-query';
import {z} from 'zod/v3';
import type {LocalRecord} from '@/lib/database/types';
import {parseStoredJson} from '@/lib/disk';
import {migrateFormat1Entry} from './format1';

/** Increment it, and add a migration, when a stored query's key or data changes incompatibly. */
const CURRENT_FORMAT = 2;

interface CacheEntry {
  queryKey: QueryKey;
  data?: unknown;
  isInvalidated: boolean;
}

const entrySchema = z.object({queryKey: z.array(z.string().nullable()), data: z.unknown()});
const recordSchema = z.discriminatedUnion('format', [
  entrySchema.extend({format: z.literal(1)}),
  entrySchema.extend({format: z.literal(CURRENT_FORMAT), isInvalidated: z.boolean()}),
]);

export function serializeCacheEntry(entry: CacheEntry): string {
  return JSON.stringify({format: CURRENT_FORMAT, ...entry});
}

/** Returns no entry for an invalid record. A migration can split one record into several entries. */
export function parseCacheRecord({json}: LocalRecord): CacheEntry[] {
  const record = parseStoredJson(json, recordSchema);
  if (!record) return [];
  if (record.format === CURRENT_FORMAT) return [record];

  const entries = migrateFormat1Entry(record.queryKey, record.data);
  return entries.map(entry => ({...entry, isInvalidated: true}));
}
