import {
  type BonusAttempt,
  type BonusQuestion,
  getNoBonusReason,
  type NoBonusReason,
  selectQuestion,
} from '@kelpling/rules';
import {useBonusAttemptsQuery} from '@/queries/bonus';
import {useActionTypesQuery, useQuestionsQuery} from '@/queries/catalogue';
import {useCachedLogReader} from '@/queries/logs/detail';
import {useQueuedAnswers, useQueuedLogs} from '@/queries/outbox';
import type {ShownLog} from '@/types/log';

export type NoOfferReason = NoBonusReason | 'all_resting' | 'not_loaded' | 'rejected' | 'refused';

/** Has neither field once the log has been answered. */
interface BonusOffer {
  question?: BonusQuestion;
  reason?: NoOfferReason;
}

/** An attempt that has no verdict yet. It is resting, so `correct` has no effect. */
function createPendingAttempt(
  questionId: string,
  log: Pick<ShownLog, 'doneOn' | 'actionTypeId'> | undefined,
): BonusAttempt {
  return {
    questionId,
    answeredAt: new Date().toISOString(),
    correct: true,
    doneOn: log?.doneOn ?? null,
    actionTypeId: log?.actionTypeId ?? null,
  };
}

/** The answers in the outbox, which count as attempts. */
function useQueuedAttempts(): BonusAttempt[] {
  const queuedLogs = useQueuedLogs();
  const readCachedLog = useCachedLogReader();

  return useQueuedAnswers().map(({logId, questionId}) => {
    const log = queuedLogs.find(queued => queued.logId === logId)?.draft ?? readCachedLog(logId);
    return createPendingAttempt(questionId, log);
  });
}

/** The question that each log offers if `logs` are answered in order, or why it offers none. */
export function useBonusOffers(logs: ShownLog[], excludedQuestionId?: string): BonusOffer[] {
  const actionTypes = useActionTypesQuery().data;
  const questions = useQuestionsQuery().data?.filter(({id}) => id !== excludedQuestionId);
  const sentAttempts = useBonusAttemptsQuery().data;
  const queuedAnswers = useQueuedAnswers();
  const attempts = [...(sentAttempts ?? []), ...useQueuedAttempts()];

  function getOffer(log: ShownLog): BonusOffer {
    if (log.bonusAnswered || queuedAnswers.some(answer => answer.logId === log.id)) return {};
    if (log.status === 'rejected' || log.status === 'refused') return {reason: log.status};

    const actionType = actionTypes?.find(({id}) => id === log.actionTypeId);
    const reason = actionType && getNoBonusReason(log, actionType, attempts);
    if (reason) return {reason};
    if (!actionType || !questions || !sentAttempts) return {reason: 'not_loaded'};

    const question = selectQuestion(actionType, {questions, attempts, now: new Date()});
    return question ? {question} : {reason: 'all_resting'};
  }

  const offers: BonusOffer[] = [];
  for (const log of logs) {
    const offer = getOffer(log);
    offers.push(offer);
    if (offer.question) attempts.push(createPendingAttempt(offer.question.id, log));
  }
  return offers;
}
