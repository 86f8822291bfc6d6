import {type Group, leaderboardReply, mondayOf, type Period} from '@kelpling/rules';
import {keepPreviousData, type QueryClient, useQuery} from '@tanstack/react-query';
import {useEffect} from 'react';
import {z} from 'zod/v3';
import {fetchLeaderboard} from '@/api/leaderboard';
import {getToday} from '@/lib/clock';
import {useIsOnline} from '@/stores/connection';
import {useToday} from '@/stores/today';
import {useAccount} from './account';
import type {StoredQuery} from './cache/storage';
import {markQueriesStale, refreshQueries} from './cache/updates';
import {SCREEN_QUERY_OPTIONS, useRefetchWhileFocused} from './cache/useRefetchWhileFocused';
import {checkGroupAccess, removeFormerGroupQueries} from './groups/cache';

const LEADERBOARD_QUERY_KEY = ['leaderboard'];

export const LEADERBOARD_STORED_QUERIES: StoredQuery[] = [
  {queryKey: LEADERBOARD_QUERY_KEY, schema: leaderboardReply.extend({week: z.string().nullable()})},
];

/** The global board, or the board of `groupId`. */
export function useLeaderboardQuery(period: Period, groupId: string | undefined, enabled: boolean) {
  const {client, queryClient} = useAccount();
  const isOnline = useIsOnline();
  const currentWeek = mondayOf(useToday());
  const queryKey = [...LEADERBOARD_QUERY_KEY, groupId ?? null, period];
  const {data, error, refetch, isPlaceholderData} = useQuery({
    ...SCREEN_QUERY_OPTIONS,
    queryKey,
    enabled,
    async queryFn() {
      const today = getToday();
      const request = fetchLeaderboard(client, period, today, groupId);
      const board = await (groupId ? checkGroupAccess(queryClient, groupId, request) : request);
      return {...board, week: period === 'week' ? mondayOf(today) : null};
    },
    // Both periods have the same totals, so these stay visible while the other period loads.
    placeholderData: keepPreviousData,
  });
  const otherWeek = data?.week && data.week !== currentWeek ? data.week : null;
  useRefetchWhileFocused(queryKey);

  useEffect(() => {
    if (otherWeek) void refetch({cancelRefetch: false});
  }, [otherWeek, refetch]);

  const isLoadingCurrentWeek = otherWeek !== null && isOnline && !error;
  const board = isPlaceholderData || isLoadingCurrentWeek ? undefined : data;
  return {
    data: board,
    totals: data?.community,
    /** The Monday of the cached board that is shown because this week's could not be loaded. */
    otherWeek: board ? otherWeek : null,
    error,
    refetch,
  };
}

export function markLeaderboardsStale(queryClient: QueryClient): void {
  markQueriesStale(queryClient, LEADERBOARD_QUERY_KEY);
}

export function refreshGroupLeaderboards(queryClient: QueryClient, groupId: string): Promise<void> {
  return refreshQueries(queryClient, [...LEADERBOARD_QUERY_KEY, groupId]);
}

export function removeFormerGroupLeaderboards(queryClient: QueryClient, myGroups: Group[]): void {
  removeFormerGroupQueries(queryClient, LEADERBOARD_QUERY_KEY, myGroups);
}
