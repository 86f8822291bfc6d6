import {onRetryChance} from '@/lib/network';
import {type Failure, type FailureCode, toFailure} from '@/types/failure';
import {type Entry, isEntryReady} from './entries';
import {getEntryKey, type Queue} from './queue';

const FIRST_PAUSE_MS = 1_000;
const LONGEST_PAUSE_MS = 60_000;
/** These may affect one entry alone. Any other failure would also stop the next entry. */
const ENTRY_SPECIFIC_CODES: FailureCode[] = ['server_fault', 'app_fault', 'storage_full'];

interface Job {
  queue: Queue;
  deliver: (entry: Entry) => Promise<void>;
  onFailure: (failure: Failure) => void;
  /** Called after each round that delivered at least one entry. */
  onFlushed: () => void;
}

/**
 * Decides when to send: one entry at a time, at every chance, and after a growing pause. It never
 * asks whether the phone is online, since only a real request can tell.
 */
export function startSender({queue, deliver, onFailure, onFlushed}: Job) {
  let busy = false;
  let failedRounds = 0;
  let timer: ReturnType<typeof setTimeout> | undefined;

  function nextEntry(failed: Set<string>) {
    const {entries} = queue.store.getState();
    if (queue.isClosed()) return undefined;
    return entries.find(entry => isEntryReady(entry, entries) && !failed.has(getEntryKey(entry)));
  }

  async function sendAll() {
    const failed = new Set<string>();
    let deliveredCount = 0;
    for (let entry = nextEntry(failed); entry; entry = nextEntry(failed)) {
      try {
        await deliver(entry);
        deliveredCount += 1;
      } catch (error) {
        const failure = toFailure(error);
        failed.add(getEntryKey(entry));
        onFailure(failure);
        if (!ENTRY_SPECIFIC_CODES.includes(failure.code)) break;
      }
    }

    busy = false;
    const delayed = failed.size > 0 && !queue.isClosed();
    queue.store.setState({delayed});
    if (delayed) {
      timer = setTimeout(wake, Math.min(FIRST_PAUSE_MS * 2 ** failedRounds, LONGEST_PAUSE_MS));
    }
    failedRounds = delayed ? failedRounds + 1 : 0;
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
