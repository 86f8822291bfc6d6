import {millisecondsInDay} from 'date-fns/constants';
import {LIMITS} from './limits.ts';
import type {BonusAttempt} from './replies/bonus.ts';
import type {ActionType, BonusQuestion} from './replies/catalogue.ts';
import type {ActionLog} from './replies/logs.ts';
import type {NoBonusReason} from './vocabulary.ts';

type BonusActionType = Pick<ActionType, 'id' | 'category' | 'bonusQuestionId'>;

interface SelectionContext {
  questions: readonly BonusQuestion[];
  /** Oldest first. */
  attempts: readonly BonusAttempt[];
  now: Date;
}

/** A question answered after the returned time is still resting. */
export function getRestingCutoff(now: Date): Date {
  return new Date(now.getTime() - LIMITS.questionRestDays * millisecondsInDay);
}

/** Returns why `log` can have no question, or null if it can. The database applies the same rule. */
export function getNoBonusReason(
  log: Pick<ActionLog, 'doneOn' | 'points'>,
  actionType: BonusActionType,
  attempts: readonly BonusAttempt[],
): NoBonusReason | null {
  if (actionType.bonusQuestionId === null) return 'no_question';
  if (log.points === 0) return 'no_points';

  const dayAttempts = attempts.filter(attempt => attempt.doneOn === log.doneOn);
  if (dayAttempts.length >= LIMITS.bonusAttemptsPerDay) return 'daily_limit';
  return dayAttempts.some(attempt => attempt.actionTypeId === actionType.id)
    ? 'action_limit'
    : null;
}

/** The answered questions that no longer rest: wrong answers first, then the longest rested. */
function getRestedQuestions({questions, attempts, now}: SelectionContext): BonusQuestion[] {
  const cutoff = getRestingCutoff(now).getTime();
  const latestAttempts = new Map(attempts.map(attempt => [attempt.questionId, attempt]));

  return questions
    .flatMap(question => {
      const attempt = latestAttempts.get(question.id);
      return attempt
        ? {question, correct: attempt.correct, time: Date.parse(attempt.answeredAt)}
        : [];
    })
    .filter(({time}) => time <= cutoff)
    .sort((a, b) => Number(a.correct) - Number(b.correct) || a.time - b.time)
    .map(({question}) => question);
}

/**
 * Selects, of the questions never answered, the action type's own, then one of its category, then
 * any; after those, a rested one. Returns undefined if every active question is resting.
 */
export function selectQuestion(
  actionType: BonusActionType,
  context: SelectionContext,
): BonusQuestion | undefined {
  const questions = context.questions.filter(question => question.active);
  const answeredIds = new Set(context.attempts.map(attempt => attempt.questionId));
  const unanswered = questions.filter(question => !answeredIds.has(question.id));

  return (
    unanswered.find(question => question.id === actionType.bonusQuestionId) ??
    unanswered.find(question => question.category === actionType.category) ??
    unanswered[0] ??
    getRestedQuestions({...context, questions})[0]
  );
}
