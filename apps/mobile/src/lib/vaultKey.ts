import {ACCESSIBLE, getGenericPassword, setGenericPassword} from 'react-native-keychain';
import {v4 as uuid} from 'uuid';

const KEYCHAIN_ENTRY = {service: 'app.kelpling.vault'};
const RETRY_DELAYS_MS = [100, 500, 2000];

let hasPreviousLoadFailed = false;

async function readKeychainEntry() {
  for (const delayMs of RETRY_DELAYS_MS) {
    try {
      return await getGenericPassword(KEYCHAIN_ENTRY);
    } catch {
      await new Promise<void>(resolve => setTimeout(resolve, delayMs));
    }
  }
  return getGenericPassword(KEYCHAIN_ENTRY);
}

async function createKey(): Promise<string> {
  const key = uuid().replaceAll('-', '');
  await setGenericPassword('vault', key, {
    ...KEYCHAIN_ENTRY,
    accessible: ACCESSIBLE.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
  });
  return key;
}

/**
 * Android uses one error code for a busy keystore and for one that has lost its key. The first
 * failed load therefore throws, and only a second one replaces the key, which ends the session.
 */
export async function loadVaultKey(): Promise<string> {
  const entry = await readKeychainEntry().catch((error: unknown) => {
    if (hasPreviousLoadFailed) return null;
    hasPreviousLoadFailed = true;
    throw error;
  });
  hasPreviousLoadFailed = false;
  return entry ? entry.password : createKey();
}
