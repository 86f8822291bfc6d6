import type {AnswerBonusRequest, BonusQuestion} from '@kelpling/rules';
import {useIsFocused} from '@react-navigation/native';
import {useEffect, useState} from 'react';
import {useErrorText} from '@/i18n';
import {showNotice} from '@/lib/notices';
import {useAccount} from '@/queries/account';
import {useAnswerOutcomes, useBonusAttemptsQuery} from '@/queries/bonus';
import {useQuestion, useQuestionsQuery} from '@/queries/catalogue';
import {useQueuedAnswers, useSendingStatus} from '@/queries/outbox';
import type {QueuedAnswer} from '@/sync/entries';
import type {ShownLog} from '@/types/log';
import {useBonusOffers} from './useBonusOffers';

/** After this long without a verdict, the user can go on to the next question. */
const VERDICT_TIMEOUT_MS = 3000;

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

/** Returns `offered`, except that one question never replaces another on a focused screen. */
function useStableQuestion(logId: string, offered: BonusQuestion | undefined) {
  const isFocused = useIsFocused();
  const [previous, setPrevious] = useState({logId, question: offered});
  const canKeepPrevious = isFocused && offered && previous.logId === logId;
  const question = canKeepPrevious ? (previous.question ?? offered) : offered;

  if (previous.logId !== logId || previous.question !== question) setPrevious({logId, question});
  return question;
}

/** A selected choice belongs to one log and one question, and is dropped when either changes. */
function useSelection(logId: string, question: BonusQuestion | undefined) {
  const [selection, setSelection] = useState<AnswerBonusRequest>();
  const isCurrent = selection?.logId === logId && selection.questionId === question?.id;

  return {
    selection: isCurrent ? selection : undefined,
    selectChoice: (choiceIndex: number) =>
      question && setSelection({logId, questionId: question.id, choiceIndex}),
  };
}

/** Why the verdict on `queuedAnswer` is late, or undefined if it is expected promptly. */
function useDelayCause(log: ShownLog, queuedAnswer: QueuedAnswer | undefined) {
  const isWaiting = useSendingStatus() === 'waiting';
  const [overdueAnswer, setOverdueAnswer] = useState<QueuedAnswer>();

  useEffect(() => {
    if (!queuedAnswer) return;
    const timer = setTimeout(() => setOverdueAnswer(queuedAnswer), VERDICT_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, [queuedAnswer]);

  if (!queuedAnswer) return undefined;
  if (log.status === 'refused') return 'waitsForLog';
  return isWaiting || queuedAnswer === overdueAnswer ? 'waitsToSend' : undefined;
}

/** One log's bonus, from question to verdict. */
export function useBonus(log: ShownLog) {
  const {outbox} = useAccount();
  const getErrorText = useErrorText();
  const outcome = useLatestOutcome(log.id);
  const queuedAnswer = useQueuedAnswers().find(answer => answer.logId === log.id);
  const delayCause = useDelayCause(log, queuedAnswer);
  // The answer leaves the outbox one render before `log` has its verdict.
  const verdict = log.verdict ?? outcome?.verdict;
  const answer = verdict ?? queuedAnswer;
  const answeredQuestion = useQuestion(answer?.questionId);

  const refusal = answer ? undefined : outcome?.refusal;
  // A refusal shows that the cache was outdated, so the next offer waits for the refetch.
  const isOfferOutdated = useIsOfferRefreshing() && refusal !== undefined;
  const [currentOffer] = useBonusOffers([log], refusal?.questionId);
  const offer = answer || isOfferOutdated || refusal?.cause === 'log_closed' ? {} : currentOffer;
  const askedQuestion = useStableQuestion(log.id, offer?.question);
  const {selection, selectChoice} = useSelection(log.id, askedQuestion);
  const submittedIndex = verdict ? undefined : queuedAnswer?.choiceIndex;

  function submitAnswer() {
    try {
      if (selection) outbox.addAnswer(selection);
    } catch (error) {
      showNotice(getErrorText(error), 'error');
    }
  }

  return {
    log,
    question: answeredQuestion ?? askedQuestion,
    isAsking: askedQuestion !== undefined,
    noOfferReason: offer?.reason,
    /** Selected but not submitted, so the attempt is not spent. */
    selectedIndex: selection?.choiceIndex,
    /** Submitted, and waiting for its verdict. */
    submittedIndex,
    isChecking: submittedIndex !== undefined && !delayCause,
    delayCause,
    verdict,
    isVerdictNew: outcome?.verdict !== undefined,
    refusal,
    selectChoice,
    submitAnswer,
  } as const;
}

export type Bonus = ReturnType<typeof useBonus>;
