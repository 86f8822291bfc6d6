import {getGenericPassword} from 'react-native-keychain';
import {loadVaultKey} from '../vaultKey';

const READS_PER_LOAD = 4;
let originalKey;

async function loadKeyAfterFailures(failureCount) {
  for (let index = 0; index < failureCount; index++) {
    getGenericPassword.mockRejectedValueOnce(new Error('Decryption failed'));
  }
  const [key] = await Promise.all([loadVaultKey(), jest.runAllTimersAsync()]);
  return key;
}

beforeEach(async () => {
  jest.useFakeTimers();
  originalKey = await loadVaultKey();
});

test('a transient keychain error keeps the key', async () => {
  expect(await loadKeyAfterFailures(1)).toBe(originalKey);
});

test('a load whose reads all fail throws, and keeps the key for the next load', async () => {
  await expect(loadKeyAfterFailures(READS_PER_LOAD)).rejects.toThrow('Decryption failed');
  expect(await loadVaultKey()).toBe(originalKey);
});

test('a second failed load replaces the key, so that the app opens', async () => {
  await loadKeyAfterFailures(READS_PER_LOAD).catch(() => null);
  const newKey = await loadKeyAfterFailures(READS_PER_LOAD);
  expect(newKey).not.toBe(originalKey);
  expect(await loadVaultKey()).toBe(newKey);
});
