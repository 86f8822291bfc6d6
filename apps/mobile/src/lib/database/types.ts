export interface LocalRecord {
  ownerId: string;
  /** Unique among one owner's records. */
  key: string;
  json: string;
}

/** Every call is on disk by the time it returns. */
export interface RecordTable {
  /** In no particular order. */
  list(ownerId: string): LocalRecord[];
  listOwnerIds(): string[];
  put(record: LocalRecord): void;
  remove(ownerId: string, key: string): void;
  clear(ownerId: string): void;
}

export interface LocalDatabase {
  outbox: RecordTable;
  cache: RecordTable;
  /** Rewrites the file, so that nothing removed lingers in it. */
  compact(): void;
}
