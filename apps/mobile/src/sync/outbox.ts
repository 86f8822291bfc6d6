import type {AnswerBonusRequest} from '@kelpling/rules';
import type {Client} from '@/api/clients';
import type {RecordTable} from '@/lib/database/types';
import {deletePhotoFile} from '@/lib/photoFiles';
import type {Failure} from '@/types/failure';
import {deliverEntry, type OutboxResult} from './delivery';
import type {Entry, QueuedLog} from './entries';
import {getEntryKey, openQueue} from './queue';
import {startSender} from './sender';

const UNSENT_PHOTO = {uploaded: false, failures: 0};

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
  const waiting = () => queue.store.getState().entries;

  function send(entry: Entry) {
    queue.put(entry);
    sender.sendNow();
  }

  /** A waiting entry may already have arrived, so a second one must not replace it. */
  function add(entry: Entry) {
    if (!waiting().some(other => getEntryKey(other) === getEntryKey(entry))) send(entry);
  }

  return {
    store: queue.store,

    /** With `hasPhoto`, the file must already be at `photoFile(userId, logId)`. */
    addLog(logId: string, {draft, estimate}: LogContent, hasPhoto: boolean) {
      const photo = hasPhoto ? UNSENT_PHOTO : null;
      add({kind: 'log', logId, draft, estimate, photo, refusal: null});
    },

    addAnswer(answer: AnswerBonusRequest) {
      add({kind: 'answer', ...answer, answeredAt: new Date().toISOString(), isDeferred: false});
    },

    // The ways out for a log that needs attention.
    correct: (log: QueuedLog, content: LogContent) => send({...log, ...content, refusal: null}),
    retryPhoto: (log: QueuedLog) => send({...log, photo: UNSENT_PHOTO}),
    sendWithoutPhoto(log: QueuedLog) {
      send({...log, photo: null});
      deletePhotoFile(userId, log.logId);
    },
    discardLog({logId, photo}: QueuedLog) {
      for (const entry of waiting()) if (entry.logId === logId) queue.remove(entry);
      if (photo) {
        deletePhotoFile(userId, logId);
        queue.put({kind: 'photoRemoval', logId});
      }
      // Removing this log's answer can unblock a deferred answer.
      sender.sendNow();
    },

    quarantineUnreadableRecords: queue.quarantineUnreadableRecords,
    close: () => sender.stop(),
  };
}

export type Outbox = ReturnType<typeof openOutbox>;
