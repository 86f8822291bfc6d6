import type {NoBonusReason, Verdict} from '@kelpling/rules';
import {type QueryClient, skipToken, useQuery} from '@tanstack/react-query';
import type {QueuedAnswer} from '@/sync/entries';
import {type Failure, hasFailureCode} from '@/types/failure';
import {createQueryKey} from '../cache/updates';
import {addBonusAttempts} from './history';

export interface AnswerRefusal {
  questionId: string;
  /** With `question_closed`, the log can still have another question. */
  cause: NoBonusReason | 'log_closed' | 'question_closed';
}

export type AnswerOutcome =
  | {logId: string; verdict: Verdict; refusal?: never}
  | {logId: string; verdict?: never; refusal: AnswerRefusal};

const OUTCOMES_QUERY_KEY = createQueryKey<AnswerOutcome[]>('bonus', 'outcomes');
const NO_OUTCOMES: AnswerOutcome[] = [];

/** The outcome of each answer that this device has sent since the session opened, oldest first. */
export function useAnswerOutcomes(): AnswerOutcome[] {
  const {data} = useQuery<AnswerOutcome[]>({queryKey: OUTCOMES_QUERY_KEY, queryFn: skipToken});
  return data ?? NO_OUTCOMES;
}

function appendOutcome(queryClient: QueryClient, outcome: AnswerOutcome): void {
  queryClient.setQueryData(OUTCOMES_QUERY_KEY, (outcomes = []) => [...outcomes, outcome]);
}

export function recordVerdict(queryClient: QueryClient, logId: string, verdict: Verdict): void {
  addBonusAttempts(queryClient, [verdict]);
  appendOutcome(queryClient, {logId, verdict});
}

export function recordAnswerRefusal(
  queryClient: QueryClient,
  {logId, questionId}: QueuedAnswer,
  failure: Failure,
): void {
  const cause = hasFailureCode(failure, 'log_rejected', 'log_not_found')
    ? 'log_closed'
    : (failure.details.bonusReason ?? 'question_closed');
  appendOutcome(queryClient, {logId, refusal: {questionId, cause}});
}
