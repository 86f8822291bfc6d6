import {onRetryChance} from '@/lib/network';
import {type Failure, type FailureCode, toFailure} from '@/types/failure';
import {type Entry, isEntryReady, needsUpload} from './entries';
import {getEntryKey, type Queue} from './queue';

const FIRST_PAUSE_MS = 1_000;
const LONGEST_PAUSE_MS = 60_000;
/** An upload that takes longer continues in the background, and later entries overtake its log. */
const SLOW_UPLOAD_MS = 3_000;
/** More would share a slow connection until all of them timed out. */
const MAX_CONCURRENT_UPLOADS = 2;
/** These may affect one entry alone. Any other failure would also stop the next entry. */
const ENTRY_SPECIFIC_CODES: FailureCode[] = ['server_fault', 'app_fault', 'storage_full'];

interface Job {
  queue: Queue;
  deliver: (entry: Entry) => Promise<void>;
  onFailure: (failure: Failure) => void;
  /** Called after each round that delivered at least one entry. */
  onFlushed: () => void;
}

/** Resolves to false if `promise` is still pending after `timeoutMs`. */
function waitForCompletion(promise: Promise<void>, timeoutMs: number): Promise<boolean> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => resolve(false), timeoutMs);
    void promise.then(() => resolve(true), reject).finally(() => clearTimeout(timer));
  });
}

/**
 * Decides when to send: one entry at a time, at every chance, and after a growing pause. It never
 * asks whether the phone is online, since only a real request can tell.
 */
export function startSender({queue, deliver, onFailure, onFlushed}: Job) {
  const {store} = queue;
  let busy = false;
  let failedRounds = 0;
  let timer: ReturnType<typeof setTimeout> | undefined;

  function findNextEntry(failedKeys: Set<string>) {
    if (queue.isClosed()) return undefined;
    const {entries, slowUploadIds} = store.getState();
    const uploads = entries.filter(
      entry => needsUpload(entry) && slowUploadIds.includes(entry.logId),
    );
    const canUpload = (entry: Entry) =>
      uploads.length < MAX_CONCURRENT_UPLOADS && !uploads.includes(entry);

    return entries.find(
      entry =>
        isEntryReady(entry, entries) &&
        !failedKeys.has(getEntryKey(entry)) &&
        (!needsUpload(entry) || canUpload(entry)),
    );
  }

  function scheduleRetry() {
    if (queue.isClosed()) return;
    store.setState({delayed: true});
    clearTimeout(timer);
    timer = setTimeout(wake, Math.min(FIRST_PAUSE_MS * 2 ** failedRounds, LONGEST_PAUSE_MS));
    failedRounds += 1;
  }

  async function finishSlowUpload(logId: string, upload: Promise<void>) {
    store.setState(state => ({slowUploadIds: [...state.slowUploadIds, logId]}));
    const failure = await upload.then(() => null, toFailure);
    store.setState(state => ({slowUploadIds: state.slowUploadIds.filter(id => id !== logId)}));
    if (failure) {
      onFailure(failure);
      scheduleRetry();
    } else {
      wake();
    }
  }

  async function startUpload(entry: Entry) {
    const upload = deliver(entry);
    const isComplete = await waitForCompletion(upload, SLOW_UPLOAD_MS);
    if (!isComplete) void finishSlowUpload(entry.logId, upload);
  }

  async function sendAll() {
    const failedKeys = new Set<string>();
    let deliveredCount = 0;
    for (let entry = findNextEntry(failedKeys); entry; entry = findNextEntry(failedKeys)) {
      try {
        if (needsUpload(entry)) {
          await startUpload(entry);
        } else {
          await deliver(entry);
          deliveredCount += 1;
        }
      } catch (error) {
        const failure = toFailure(error);
        failedKeys.add(getEntryKey(entry));
        onFailure(failure);
        if (!ENTRY_SPECIFIC_CODES.includes(failure.code)) break;
      }
    }

    busy = false;
    if (failedKeys.size > 0) scheduleRetry();
    else store.setState({delayed: false});
    if (deliveredCount > 0) onFlushed();
  }

  function wake() {
    if (busy) return;
    busy = true;
    clearTimeout(timer);
    void sendAll();
  }

  function sendNow() {
    failedRounds = 0;
    wake();
  }

  const stopListening = onRetryChance(sendNow);
  sendNow();

  return {
    sendNow,
    stop() {
      queue.close();
      stopListening();
      clearTimeout(timer);
    },
  };
}
