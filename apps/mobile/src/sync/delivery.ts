import {type ActionLog, photoKeyFor, type Verdict} from '@kelpling/rules';
import {answerBonus} from '@/api/bonus';
import type {Client} from '@/api/clients';
import {deleteAction, fetchLog, logAction} from '@/api/logs';
import {uploadPhoto} from '@/api/photos';
import {deletePhotoFile, photoFile} from '@/lib/photoFiles';
import {Failure, type FailureCode, toFailure} from '@/types/failure';
import {type Entry, hasEarlierAnswer, type QueuedLog} from './entries';
import type {Queue} from './queue';

export type OutboxResult =
  | {type: 'logged'; log: ActionLog}
  | {type: 'answered'; logId: string; verdict: Verdict}
  | {type: 'refused'; entry: Entry; failure: Failure}
  /** The outbox has sent all that it can for now, and at least one entry. */
  | {type: 'flushed'};

interface DeliveryContext {
  userId: string;
  client: Client;
  queue: Queue;
  report: (result: OutboxResult) => void;
}

/** The server's objections to an entry itself. Any other failure may pass, so it is retried. */
const REFUSALS = new Set<FailureCode>([
  'invalid_request',
  'request_too_large',
  'unknown_action_type',
  'invalid_amount',
  'amount_not_whole',
  'amount_too_precise',
  'invalid_time_zone',
  'invalid_date',
  'date_in_future',
  'date_too_old',
  'note_too_long',
  'invalid_photo',
  'log_id_taken',
  'over_daily_limit',
  'too_many_logs',
  'log_not_found',
  'log_rejected',
  'question_not_offered',
  'invalid_choice',
]);

async function sendPhoto(entry: QueuedLog, {userId, client, queue}: DeliveryContext) {
  const {logId, photo} = entry;
  if (!photo) return null;

  const key = photoKeyFor(userId, logId);
  if (photo.uploaded) return key;
  try {
    await uploadPhoto(client, key, await photoFile(userId, logId).arrayBuffer());
  } catch (error) {
    // A small request tells a bad upload from a lost connection, which uses up no try.
    if (await fetchLog(client, logId)) return key;
    queue.put({...entry, photo: {...photo, failures: photo.failures + 1}});
    throw new Failure('server_fault', {}, error);
  }
  queue.put({...entry, photo: {...photo, uploaded: true}});
  return key;
}

async function sendEntry(entry: Entry, context: DeliveryContext): Promise<void> {
  const {userId, client, report} = context;
  const {logId} = entry;

  switch (entry.kind) {
    case 'log': {
      const photoKey = await sendPhoto(entry, context);
      report({type: 'logged', log: await logAction(client, {...entry.draft, id: logId, photoKey})});
      if (photoKey) deletePhotoFile(userId, logId);
      break;
    }
    case 'answer': {
      const {questionId, choiceIndex} = entry;
      const verdict = await answerBonus(client, {logId, questionId, choiceIndex});
      report({type: 'answered', logId, verdict});
      break;
    }
    case 'photoRemoval':
      await deleteAction(client, logId);
  }
}

function handleRefusal(entry: Entry, failure: Failure, {queue, report}: DeliveryContext): void {
  const {code, details} = failure;
  const {entries} = queue.store.getState();

  // The app selects a question as if the queued answers were stored. The server may therefore
  // accept this `questionId` once it has received the earlier answers.
  if (
    entry.kind === 'answer' &&
    code === 'question_not_offered' &&
    hasEarlierAnswer(entry, entries)
  ) {
    queue.put({...entry, isDeferred: true});
    return;
  }

  if (entry.kind === 'log') queue.put({...entry, refusal: {code, details}});
  else queue.remove(entry);
  report({type: 'refused', entry, failure});
}

/** Sends `entry` and updates the queue. Throws a `Failure` if the request should be retried. */
export async function deliverEntry(entry: Entry, context: DeliveryContext): Promise<void> {
  try {
    await sendEntry(entry, context);
    context.queue.remove(entry);
  } catch (error) {
    const failure = toFailure(error);
    if (!REFUSALS.has(failure.code)) throw failure;
    handleRefusal(entry, failure, context);
  }
}
