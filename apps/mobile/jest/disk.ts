// Under Jest the vault, Realm's stand-in and the file system are all MMKV instances.
const {createMMKV, instances} = jest.requireMock('react-native-mmkv');

/** Values by key, by MMKV id: `vault`, `outbox`, `cache`, `files`, `crashes`. */
type DiskContents = Record<string, Record<string, string>>;

export function readDisk(): DiskContents {
  return Object.fromEntries(
    [...instances].map(([id, storage]) => [
      id,
      Object.fromEntries(storage.getAllKeys().map(key => [key, storage.getString(key)])),
    ]),
  );
}

/** Adds to what is stored. */
export function writeDisk(contents: DiskContents) {
  for (const [id, values] of Object.entries(contents)) {
    for (const [key, value] of Object.entries(values)) createMMKV({id}).set(key, value);
  }
}

export function clearDisk() {
  instances.forEach(storage => storage.clearAll());
}
