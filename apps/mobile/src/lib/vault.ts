import {createMMKV, type MMKV} from 'react-native-mmkv';
import {writeToDisk} from './disk';
import {loadVaultKey} from './vaultKey';

const MAX_PAGE_BYTES = 16_384;

let storagePromise: Promise<MMKV> | undefined;
/** Values that a full disk rejected, such as renewed tokens. Null marks a removed key. */
const unsavedValues = new Map<string, string | null>();

async function openStorage(): Promise<MMKV> {
  try {
    const encryptionKey = await loadVaultKey();
    return writeToDisk(() => createMMKV({id: 'vault', encryptionKey, encryptionType: 'AES-256'}));
  } catch (error) {
    storagePromise = undefined;
    throw error;
  }
}

function getStorage(): Promise<MMKV> {
  return (storagePromise ??= openStorage());
}

async function readValue(key: string): Promise<string | null> {
  const storage = await getStorage();
  return (unsavedValues.has(key) ? unsavedValues.get(key) : storage.getString(key)) ?? null;
}

async function writeValue(key: string, value: string | null): Promise<void> {
  const storage = await getStorage();
  try {
    if (value === null) storage.remove(key);
    else storage.set(key, value);
    unsavedValues.delete(key);
  } catch {
    unsavedValues.set(key, value);
  }
}

/** Leaves nothing in MMKV's file, to which removing a key only appends. */
async function clearValues(): Promise<void> {
  const storage = await getStorage();
  unsavedValues.clear();
  // `clearAll` truncates the file to one memory page, but does not overwrite that page.
  storage.clearAll();
  try {
    storage.set('padding', ' '.repeat(MAX_PAGE_BYTES));
    storage.clearAll();
  } catch {
    // On a full disk, the page keeps its encrypted bytes until the next write.
  }
}

/** Encrypted storage for the session and preferences, in the shape that Supabase and zustand take. */
export const vault = {
  async open() {
    await getStorage();
  },
  getItem: readValue,
  setItem: (key: string, value: string) => writeValue(key, value),
  removeItem: (key: string) => writeValue(key, null),
  clear: clearValues,
};
