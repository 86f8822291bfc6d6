import {useMemo} from 'react';
import {useStore} from 'zustand';
import {useShallow} from 'zustand/react/shallow';
import {useIsOnline} from '@/stores/connection';
import {type Entry, needsAttention, type QueuedLog} from '@/sync/entries';
import type {ShownLog} from '@/types/log';
import {useAccount} from './account';

const selectLogs = ({entries}: {entries: Entry[]}) => entries.filter(entry => entry.kind === 'log');

export function useQueuedLogs() {
  return useStore(useAccount().outbox.store, useShallow(selectLogs));
}

export function useQueuedLog(id: string) {
  return useStore(useAccount().outbox.store, state =>
    selectLogs(state).find(log => log.logId === id),
  );
}

export function useIsUploadSlow(logId: string): boolean {
  return useStore(useAccount().outbox.store, state => state.slowUploadIds.includes(logId));
}

export function useQueuedAnswers() {
  return useStore(
    useAccount().outbox.store,
    useShallow(({entries}) => entries.filter(entry => entry.kind === 'answer')),
  );
}

/** The status to show for every queued entry that needs no attention. */
export function useSendingStatus(): 'sending' | 'waiting' {
  const delayed = useStore(useAccount().outbox.store, state => state.delayed);
  return useIsOnline() && !delayed ? 'sending' : 'waiting';
}

function toShownLog(queued: QueuedLog, sendingStatus: ShownLog['status']): ShownLog {
  const {actionTypeId, amount, doneOn, note = null} = queued.draft;
  return {
    id: queued.logId,
    actionTypeId,
    amount,
    doneOn,
    note,
    ...queued.estimate,
    status: needsAttention(queued) ? 'refused' : sendingStatus,
    photoKey: null,
    bonusPoints: 0,
    bonusAnswered: false,
    verdict: null,
    rejectReason: null,
  };
}

/** Newest first. */
export function useUnsentLogs(): ShownLog[] {
  const queued = useQueuedLogs();
  const status = useSendingStatus();
  return useMemo(() => queued.map(log => toShownLog(log, status)).reverse(), [queued, status]);
}
