import {Linking} from 'react-native';
import {createMMKV, type MMKV} from 'react-native-mmkv';
import {create} from 'zustand';
import {readInvite} from '@/lib/inviteLinks';

const STORAGE_KEY = 'code.v1';

/** The code of the link that was opened last. It waits through sign-in, sign-up and restarts. */
export const useWaitingInvite = create<{code: string | null}>(() => ({code: null}));

// Not the vault, which every signed-out start clears.
function accessStorage(operation: (storage: MMKV) => void) {
  try {
    operation(createMMKV({id: 'invite'}));
  } catch {
    // With a full disk, the code waits in memory only.
  }
}

function setWaitingCode(code: string | null) {
  useWaitingInvite.setState({code});
  accessStorage(storage => (code ? storage.set(STORAGE_KEY, code) : storage.clearAll()));
}

function restoreWaitingCode(storage: MMKV) {
  const invite = readInvite(storage.getString(STORAGE_KEY) ?? '');
  if (invite) useWaitingInvite.setState({code: invite.code});
}

function handleUrl(url: string | null) {
  const invite = readInvite(url ?? '');
  if (invite?.isLink) setWaitingCode(invite.code);
}

export function followLinks(): () => void {
  accessStorage(restoreWaitingCode);
  void Linking.getInitialURL().then(handleUrl);
  const subscription = Linking.addEventListener('url', ({url}) => handleUrl(url));
  return () => subscription.remove();
}

export function dismissInvite(): void {
  setWaitingCode(null);
}
