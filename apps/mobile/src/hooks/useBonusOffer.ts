import {type BonusAttempt, type BonusQuestion, offerableQuestions} from '@kelpling/rules';
import {useBonusAttemptsQuery} from '@/queries/bonus';
import {useActionType, useQuestionsQuery} from '@/queries/catalogue';
import {useQueuedAnswers} from '@/queries/outbox';
import type {ShownLog} from '@/types/log';
import {outlookOf} from './logOutlook';

/** The question that a log would ask now, by what the phone knows, if its bonus is still open. */
export function useBonusOffer(log: ShownLog, refused?: BonusAttempt): BonusQuestion | undefined {
  const actionType = useActionType(log.actionTypeId);
  const questions = useQuestionsQuery().data;
  const attempts = useBonusAttemptsQuery().data;
  const waiting = useQueuedAnswers();
  if (!questions || !actionType || !attempts) return undefined;

  const isSpent = log.bonusAnswered || waiting.some(answer => answer.logId === log.id);
  if (isSpent || outlookOf(log.status, actionType) === 'turnedDown') return undefined;

  return offerableQuestions({
    actionType,
    questions,
    attempts: attempts.concat(waiting, refused ?? []),
    now: new Date(),
  })[0];
}
