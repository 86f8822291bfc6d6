import {type ActionType, type Day, score} from '@kelpling/rules';
import {useMutation} from '@tanstack/react-query';
import {useState} from 'react';
import {getTimeZone} from 'react-native-localize';
import {v4 as uuid} from 'uuid';
import {deleteAction, editAction} from '@/api/logs';
import {storePhotoFile} from '@/lib/photoFiles';
import type {ShownLog} from '@/types/log';
import type {PickedPhoto} from '@/types/photo';
import {useAccount} from '../account';
import {useQueuedLog} from '../outbox';
import {clearCachedPhotos} from '../photos';
import {applyEditedLog, applyRemovedLog, refreshLogAggregates, refreshLogChanges} from './events';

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

/** Edits a sent log on the server, or corrects a refused one in the outbox. */
export function useEditLogMutation(logId: string, actionType: ActionType) {
  const {client, queryClient, outbox} = useAccount();
  const queuedLog = useQueuedLog(logId);

  return useMutation({
    async mutationFn(details: LogDetails) {
      if (queuedLog?.refusal) {
        outbox.correct(queuedLog, createLogContent(actionType, details));
        return;
      }
      const log = await editAction(client, {...details, id: logId, timeZone: getTimeZone()});
      applyEditedLog(queryClient, log);
      refreshLogAggregates(queryClient);
    },
    // Another device may have used up the daily limit.
    onError: () => void refreshLogChanges(queryClient),
  });
}

/** Deletes a sent log, or discards a refused one. */
export function useRemoveLogMutation({id, photoKey}: ShownLog, onRemoved: () => void) {
  const {client, queryClient, outbox} = useAccount();
  const queuedLog = useQueuedLog(id);

  return useMutation({
    async mutationFn() {
      if (queuedLog) outbox.discardLog(queuedLog);
      else await deleteAction(client, id);
      applyRemovedLog(queryClient, id);
      refreshLogAggregates(queryClient);
      if (photoKey) void clearCachedPhotos(queryClient);
    },
    onSuccess: onRemoved,
  });
}
