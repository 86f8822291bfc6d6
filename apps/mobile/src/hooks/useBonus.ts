import type {BonusQuestion} from '@kelpling/rules';
import {useIsFocused} from '@react-navigation/native';
import {useState} from 'react';
import {useAccount} from '@/queries/account';
import {useAnswerOutcomes, useBonusAttemptsQuery} from '@/queries/bonus';
import {useQuestion, useQuestionsQuery} from '@/queries/catalogue';
import {useQueuedAnswers} from '@/queries/outbox';
import type {ShownLog} from '@/types/log';
import {useBonusOffer} from './useBonusOffer';

/** The last outcome for `logId` that arrived after the calling component mounted. */
function useLatestOutcome(logId: string) {
  const outcomes = useAnswerOutcomes();
  const [initialCount] = useState(outcomes.length);
  return outcomes.slice(initialCount).findLast(outcome => outcome.logId === logId);
}

function useIsOfferRefreshing(): boolean {
  const questionsQuery = useQuestionsQuery();
  const attemptsQuery = useBonusAttemptsQuery();
  return questionsQuery.isFetching || attemptsQuery.isFetching;
}

/** Follows the offer, except that a question stays for as long as it is being read. */
function useHeldQuestion(offer: BonusQuestion | undefined, isBeingRead: boolean) {
  const [held, setHeld] = useState(offer);
  const question = isBeingRead ? (held ?? offer) : offer;
  if (question !== held) setHeld(question);
  return question;
}

/** A choice belongs to its question, and is forgotten when another takes that one's place. */
function usePick(question: BonusQuestion | undefined) {
  const [pick, setPick] = useState<{questionId: string; choiceIndex: number}>();
  return {
    picked: pick?.questionId === question?.id ? pick : undefined,
    pick: (choiceIndex: number) => question && setPick({questionId: question.id, choiceIndex}),
  };
}

/** One log's bonus, from question to verdict. Another log needs another instance. */
export function useBonus(log: ShownLog) {
  const {outbox} = useAccount();
  const outcome = useLatestOutcome(log.id);
  const waiting = useQueuedAnswers().find(answer => answer.logId === log.id);
  // The answer leaves the outbox a moment before the log comes down with its verdict.
  const verdict = log.verdict ?? outcome?.verdict;
  const given = verdict ?? waiting;
  const answered = useQuestion(given?.questionId);

  const isFocused = useIsFocused();
  const refusal = outcome?.refusal;
  const isTurnedDown = log.status === 'rejected' || log.status === 'refused';
  const isOpen = !given && !isTurnedDown && refusal?.cause !== 'logClosed';
  const offer = useBonusOffer(log, refusal?.answer);
  // A refusal shows that the phone was out of date, so the next question waits for fresh reads.
  const isInDoubt = useIsOfferRefreshing() && refusal !== undefined;
  const asked = useHeldQuestion(isOpen && !isInDoubt ? offer : undefined, isOpen && isFocused);
  const {picked, pick} = usePick(asked);

  return {
    question: given ? answered : asked,
    isAsking: asked !== undefined,
    /** Chosen but not confirmed, so nothing is spent yet. */
    pickedIndex: picked?.choiceIndex,
    /** Confirmed, and waiting for its verdict. */
    lockedIndex: waiting?.choiceIndex,
    isAnswerDeferred: waiting?.isDeferred ?? false,
    verdict,
    isVerdictNew: outcome?.verdict !== undefined,
    refusal: given ? undefined : refusal,
    pick,
    confirm: () => picked && outbox.addAnswer({logId: log.id, ...picked}),
  };
}

export type Bonus = ReturnType<typeof useBonus>;
