import {type ActionLog, photoKeyFor, type Verdict} from '@kelpling/rules';
import {answerBonus} from '@/api/bonus';
import type {Client} from '@/api/clients';
import {deleteAction, fetchLog, logAction} from '@/api/logs';
import {uploadPhoto} from '@/api/photos';
import {deletePhotoFile, photoFile} from '@/lib/photoFiles';
import {Failure, type FailureCode, hasFailureCode, toFailure} from '@/types/failure';
import {type Entry, needsUpload, type QueuedLog} from './entries';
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
  'too_many_photos',
  'log_not_found',
  'log_rejected',
  'question_not_offered',
  'invalid_choice',
]);

async function sendPhoto(logId: string, {userId, client, queue}: DeliveryContext) {
  try {
    const jpeg = await photoFile(userId, logId).arrayBuffer();
    await uploadPhoto(client, photoKeyFor(userId, logId), jpeg);
  } catch (error) {
    // This small request throws if the connection or the account is the cause, which costs no attempt.
    await fetchLog(client, logId);
    if (hasFailureCode(error, 'too_many_photos')) throw error;
    queue.updateLog(logId, ({photo}) => ({
      photo: photo && {...photo, failures: photo.failures + 1},
    }));
    throw new Failure('server_fault', {}, error);
  }
  queue.updateLog(logId, ({photo}) => ({photo: photo && {...photo, uploaded: true}}));
}

async function sendLog({logId, draft, photo}: QueuedLog, context: DeliveryContext) {
  const {userId, client, queue, report} = context;
  const photoKey = photo && photoKeyFor(userId, logId);
  try {
    report({type: 'logged', log: await logAction(client, {...draft, id: logId, photoKey})});
  } catch (error) {
    if (hasFailureCode(error, 'server_fault')) {
      queue.updateLog(logId, ({faultCount}) => ({faultCount: faultCount + 1}));
    }
    throw error;
  }
  if (photo) deletePhotoFile(userId, logId);
}

async function sendEntry(entry: Entry, context: DeliveryContext): Promise<void> {
  const {client, report} = context;
  const {logId} = entry;

  switch (entry.kind) {
    case 'log':
      await sendLog(entry, context);
      break;
    case 'answer': {
      const {questionId, choiceIndex} = entry;
      const verdict = await answerBonus(client, {logId, questionId, choiceIndex});
      report({type: 'answered', logId, verdict});
      break;
    }
    case 'photoRemoval':
      await deleteAction(client, {id: logId});
  }
}

function handleRefusal(entry: Entry, failure: Failure, {queue, report}: DeliveryContext): void {
  const {code, details} = failure;
  if (entry.kind === 'log') queue.updateLog(entry.logId, () => ({refusal: {code, details}}));
  else queue.remove(entry);
  report({type: 'refused', entry, failure});
}

/**
 * Sends `entry`, or its photo if that is not uploaded yet, and updates the queue. Throws a `Failure`
 * if the request should be retried.
 */
export async function deliverEntry(entry: Entry, context: DeliveryContext): Promise<void> {
  try {
    if (needsUpload(entry)) {
      await sendPhoto(entry.logId, context);
    } else {
      await sendEntry(entry, context);
      context.queue.remove(entry);
    }
  } catch (error) {
    const failure = toFailure(error);
    if (!REFUSALS.has(failure.code)) throw failure;
    handleRefusal(entry, failure, context);
  }
}
