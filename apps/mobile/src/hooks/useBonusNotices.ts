import {useEffect, useEffectEvent, useRef} from 'react';
import {showNotice} from '@/lib/notices';
import {type AnswerOutcome, useAnswerOutcomes} from '@/queries/bonus';
import {useCachedLogReader} from '@/queries/logs/detail';
import {type BonusNews, bonusNotice} from './bonusNotice';
import {isLogInSight} from './useLogInSight';

/** Each notice replaces the last, so outcomes that arrive within this interval share one. */
const BATCH_INTERVAL_MS = 4000;

/** Shows a notice for the outcome of each answer whose log is not on screen. */
export function useBonusNotices(): void {
  const outcomes = useAnswerOutcomes();
  const readCachedLog = useCachedLogReader();
  const handledCount = useRef(outcomes.length);
  const batch = useRef({items: [] as BonusNews[], updatedAt: 0});

  const showOutcome = useEffectEvent((outcome: AnswerOutcome) => {
    if (isLogInSight(outcome.logId)) return;
    const isSameBatch = Date.now() - batch.current.updatedAt <= BATCH_INTERVAL_MS;
    const item = {...outcome, status: readCachedLog(outcome.logId)?.status};
    const items = isSameBatch ? [...batch.current.items, item] : [item];
    batch.current = {items, updatedAt: Date.now()};

    const {text, kind} = bonusNotice(items);
    showNotice(text, kind);
  });

  useEffect(() => {
    for (const outcome of outcomes.slice(handledCount.current)) showOutcome(outcome);
    handledCount.current = outcomes.length;
  }, [outcomes]);
}
