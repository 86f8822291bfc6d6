import type {ActionLog} from '@kelpling/rules';
import {useMutation, useQuery} from '@tanstack/react-query';
import {useEffect, useEffectEvent} from 'react';
import {z} from 'zod/v3';
import {fetchReviewResults, markReviewResultsSeen} from '@/api/review';
import {pushGateway} from '@/lib/push';
import {useAccount} from './account';
import type {StoredQuery} from './cache/storage';
import {createQueryKey, replaceQueryData} from './cache/updates';
import {applyRemoteChanges} from './logs/events';

const RESULTS_QUERY_KEY = ['reviewResults', 'latest'];
/** The time of the last decision that this device has shown. */
const CURSOR_QUERY_KEY = createQueryKey<string>('reviewResults', 'cursor');
const MARK_SEEN_RETRY_COUNT = 5;

export const REVIEW_RESULT_STORED_QUERIES: StoredQuery[] = [
  {queryKey: CURSOR_QUERY_KEY, schema: z.string()},
];

/**
 * Calls `onResults` once for each batch of decisions on the user's logs. The server records what has
 * been shown, because signing out erases the cursor; the cursor covers a failure to record it.
 */
export function useReviewResults(onResults: (logs: ActionLog[]) => void): void {
  const {userId, client, queryClient} = useAccount();
  const handleResults = useEffectEvent(onResults);
  const {data, refetch} = useQuery({
    queryKey: RESULTS_QUERY_KEY,
    queryFn: () => fetchReviewResults(client, queryClient.getQueryData(CURSOR_QUERY_KEY)),
    staleTime: 0,
  });
  const {mutate: markSeen} = useMutation({
    mutationFn: (until: string) => markReviewResultsSeen(client, until),
    retry: MARK_SEEN_RETRY_COUNT,
  });

  useEffect(() => {
    if (!data || data.until === queryClient.getQueryData(CURSOR_QUERY_KEY)) return;
    replaceQueryData(queryClient, CURSOR_QUERY_KEY, data.until);
    if (data.logs.length === 0) return;
    applyRemoteChanges(queryClient, data.logs);
    handleResults(data.logs);
    markSeen(data.until);
  }, [data, queryClient, markSeen]);

  useEffect(() => pushGateway.register(userId), [userId]);
  // A push can be late or duplicated, so it only triggers the request.
  useEffect(() => pushGateway.onReview(() => void refetch()), [refetch]);
}
