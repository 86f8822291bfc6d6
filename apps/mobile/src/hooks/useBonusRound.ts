import {useState} from 'react';
import type {ShownLog} from '@/types/log';
import {useBonus} from './useBonus';
import {useBonusOffers} from './useBonusOffers';
import {useLogInSight} from './useLogInSight';

/** The bonus questions of several logs, one at a time. */
export function useBonusRound(logs: [ShownLog, ...ShownLog[]]) {
  const [submittedLogIds, setSubmittedLogIds] = useState<string[]>([]);
  const [requestedIndex, setRequestedIndex] = useState(0);
  const submittedLogs = submittedLogIds.flatMap(id => logs.find(log => log.id === id) ?? []);
  const remainingLogs = logs.filter(
    log => !submittedLogs.includes(log) && log.status !== 'refused',
  );
  const offers = useBonusOffers(remainingLogs);
  const roundLogs = [...submittedLogs, ...remainingLogs.filter((_, i) => offers[i]?.question)];

  // The round gets shorter if one of its logs is refused or discarded.
  const index = Math.max(0, Math.min(requestedIndex, roundLogs.length - 1));
  const log = roundLogs[index] ?? remainingLogs[0] ?? logs[0];
  const bonus = useBonus(log);
  const isLast = index >= roundLogs.length - 1;
  const isFinished = isLast && submittedLogs.includes(log) && !bonus.isAsking && !bonus.isChecking;
  const endReason = isFinished ? offers.findLast(offer => offer.reason)?.reason : undefined;
  useLogInSight(log.id);

  return {
    ...bonus,
    index,
    questionCount: roundLogs.length,
    hasNextQuestion: !isLast,
    /** Whether the round is over with a log left that had no question. */
    isFinishedEarly: endReason !== undefined,
    noOfferReason: bonus.noOfferReason ?? endReason,
    showNextQuestion: () => setRequestedIndex(index + 1),
    submitAnswer: () => {
      bonus.submitAnswer();
      setSubmittedLogIds(ids => (ids.includes(log.id) ? ids : [...ids, log.id]));
    },
  };
}

export type BonusRound = ReturnType<typeof useBonusRound>;
