import {type ActionType, type Day, score} from '@kelpling/rules';
import {type QueryClient, useMutation} from '@tanstack/react-query';
import {useState} from 'react';
import {getTimeZone} from 'react-native-localize';
import {v4 as uuid} from 'uuid';
import type {Client} from '@/api/clients';
import {deleteAction, editAction, fetchLog} from '@/api/logs';
import {storePhotoFile} from '@/lib/photoFiles';
import {hasFailureCode} from '@/types/failure';
import type {ShownLog} from '@/types/log';
import type {PickedPhoto} from '@/types/photo';
import {useAccount} from '../account';
import {useQueuedLog} from '../outbox';
import {clearCachedPhotos} from '../photos';
import {
  applyEditedLog,
  applyRemoteChanges,
  applyRemovedLog,
  refreshLogAggregates,
  refreshLogChanges,
} from './events';

export interface LogDetails {
  amount: number;
  doneOn: Day;
  note: string;
}

export function createLogContent(actionType: ActionType, {amount, doneOn, note}: LogDetails) {
  const timeZone = getTimeZone();
  return {
    draft: {actionTypeId: actionType.id, amount, doneOn, timeZone, note: note || null},
    estimate: score(amount, actionType),
  };
}

/** Adds a log to the outbox and returns its id. One form has one id, so a double tap adds one log. */
export function useAddLogMutation(actionType: ActionType) {
  const {userId, outbox} = useAccount();
  const [logId] = useState(() => uuid());

  return useMutation({
    mutationFn({photo, ...details}: LogDetails & {photo: PickedPhoto | null}) {
      if (photo) storePhotoFile(photo, userId, logId);
      outbox.addLog(logId, createLogContent(actionType, details), photo !== null);
      return Promise.resolve(logId);
    },
  });
}

/** If `error` says that the cached log is outdated, caches its current version. Rethrows `error`. */
async function reloadOutdatedLog(
  error: unknown,
  logId: string,
  {client, queryClient}: {client: Client; queryClient: QueryClient},
): Promise<never> {
  if (hasFailureCode(error, 'log_changed', 'log_rejected', 'log_not_found')) {
    const log = await fetchLog(client, logId);
    if (log) applyRemoteChanges(queryClient, [log]);
    else applyRemovedLog(queryClient, logId);
  }
  throw error;
}

/** Edits the displayed version of a sent log, or corrects a refused one in the outbox. */
export function useEditLogMutation({id, updatedAt}: ShownLog, actionType: ActionType) {
  const account = useAccount();
  const {client, queryClient, outbox} = account;
  const queuedLog = useQueuedLog(id);

  return useMutation({
    async mutationFn(details: LogDetails) {
      if (queuedLog?.refusal) {
        outbox.correct(queuedLog, createLogContent(actionType, details));
        return;
      }
      const request = {...details, id, timeZone: getTimeZone(), seenUpdatedAt: updatedAt};
      const log = await editAction(client, request).catch((error: unknown) =>
        reloadOutdatedLog(error, id, account),
      );
      applyEditedLog(queryClient, log);
      refreshLogAggregates(queryClient);
    },
    // Another device may have used up the daily limit.
    onError: () => void refreshLogChanges(queryClient),
  });
}

/** Deletes a sent log if it still has `seenUpdatedAt`, or discards an unsent one. */
export function useRemoveLogMutation({id, photoKey}: ShownLog, onRemoved: () => void) {
  const account = useAccount();
  const {client, queryClient, outbox} = account;
  const queuedLog = useQueuedLog(id);

  return useMutation({
    async mutationFn(seenUpdatedAt: string | undefined) {
      if (queuedLog) {
        outbox.discardLog(queuedLog);
      } else {
        await deleteAction(client, {id, seenUpdatedAt}).catch((error: unknown) =>
          reloadOutdatedLog(error, id, account),
        );
      }
      applyRemovedLog(queryClient, id);
      refreshLogAggregates(queryClient);
      if (photoKey) void clearCachedPhotos(queryClient);
    },
    onSuccess: onRemoved,
  });
}
