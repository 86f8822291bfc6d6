import type {AnswerBonusRequest} from '@kelpling/rules';
import type {Client} from '@/api/clients';
import type {RecordTable} from '@/lib/database/types';
import {deletePhotoFile} from '@/lib/photoFiles';
import type {Failure} from '@/types/failure';
import {deliverEntry, type OutboxResult} from './delivery';
import type {Entry, QueuedLog} from './entries';
import {getEntryKey, openQueue} from './queue';
import {startSender} from './sender';

interface OutboxOptions {
  userId: string;
  client: Client;
  table: RecordTable;
  onResult: (result: OutboxResult) => void;
  onFailure: (failure: Failure) => void;
}

type LogContent = Pick<QueuedLog, 'draft' | 'estimate'>;

/** One user's logs and answers on their way to the server. Online or not, all of them pass here. */
export function openOutbox({userId, client, table, onResult, onFailure}: OutboxOptions) {
  const queue = openQueue(table, userId);
  const report = (result: OutboxResult) => {
    if (!queue.isClosed()) onResult(result);
  };
  const sender = startSender({
    queue,
    deliver: entry => deliverEntry(entry, {userId, client, queue, report}),
    onFailure,
    onFlushed: () => report({type: 'flushed'}),
  });
  const getEntries = () => queue.store.getState().entries;

  /** A waiting entry may already have arrived, so a second one must not replace it. */
  function add(entry: Entry) {
    if (getEntries().some(other => getEntryKey(other) === getEntryKey(entry))) return;
    queue.put(entry);
    sender.sendNow();
  }

  function resendLog(logId: string, changes: Partial<QueuedLog>) {
    queue.updateLog(logId, () => ({...changes, refusal: null}));
    sender.sendNow();
  }

  return {
    store: queue.store,

    /** With `hasPhoto`, the file must already be at `photoFile(userId, logId)`. */
    addLog(logId: string, {draft, estimate}: LogContent, hasPhoto: boolean) {
      const photo = hasPhoto ? {uploaded: false, failures: 0} : null;
      add({kind: 'log', logId, draft, estimate, photo, faultCount: 0, refusal: null});
    },

    addAnswer(answer: AnswerBonusRequest) {
      add({kind: 'answer', ...answer});
    },

    correct: ({logId}: QueuedLog, {draft, estimate}: LogContent) =>
      resendLog(logId, {draft, estimate}),

    retryLog: ({logId, photo}: QueuedLog) =>
      resendLog(logId, {photo: photo && {...photo, failures: 0}}),

    /** The server deletes or refuses the photo, if its upload has arrived or still does. */
    sendWithoutPhoto({logId}: QueuedLog) {
      resendLog(logId, {photo: null});
      deletePhotoFile(userId, logId);
    },

    discardLog({logId, photo, faultCount}: QueuedLog) {
      for (const entry of getEntries()) if (entry.logId === logId) queue.remove(entry);
      if (photo) deletePhotoFile(userId, logId);
      // A request that ended in a server fault may still have stored the log.
      if (photo || faultCount > 0) queue.put({kind: 'photoRemoval', logId});
      sender.sendNow();
    },

    quarantineUnreadableRecords: queue.quarantineUnreadableRecords,
    close: () => sender.stop(),
  };
}

export type Outbox = ReturnType<typeof openOutbox>;
