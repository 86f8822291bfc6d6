// A group's two member lists: who is in it, and their recent activity.
import {
  activityPageReply,
  type Group,
  type Member,
  memberPageReply,
  type Paged,
} from '@kelpling/rules';
import {type QueryClient, useInfiniteQuery} from '@tanstack/react-query';
import type {Client} from '@/api/clients';
import {fetchActivityPage, fetchMemberPage} from '@/api/groups';
import {useAccount} from './account';
import {
  createPagedDataSchema,
  dropLaterPages,
  flattenPages,
  getPagedQueryOptions,
  type PagedData,
} from './cache/paging';
import type {StoredQuery} from './cache/storage';
import {createQueryKey, markQueriesStale, refreshQueries, updateQueryData} from './cache/updates';
import {SCREEN_QUERY_OPTIONS, useRefetchWhileFocused} from './cache/useRefetchWhileFocused';
import {checkGroupAccess, removeFormerGroupQueries} from './groups/cache';

const LIST_NAMES = ['members', 'activity'] as const;

export const MEMBER_STORED_QUERIES: StoredQuery[] = [
  {queryKey: ['members'], schema: createPagedDataSchema(memberPageReply)},
  {queryKey: ['activity'], schema: createPagedDataSchema(activityPageReply)},
];

function useMemberListQuery<Item>(
  listName: (typeof LIST_NAMES)[number],
  groupId: string,
  fetchPage: (client: Client, groupId: string, after: string | null) => Promise<Paged<Item>>,
  enabled: boolean,
) {
  const {client, queryClient} = useAccount();
  const queryKey = [listName, groupId];
  useRefetchWhileFocused(queryKey);

  return useInfiniteQuery({
    ...SCREEN_QUERY_OPTIONS,
    ...getPagedQueryOptions(queryKey, after =>
      checkGroupAccess(queryClient, groupId, fetchPage(client, groupId, after)),
    ),
    enabled,
    select: flattenPages<Item>,
  });
}

export function useMembersQuery(groupId: string, enabled: boolean) {
  return useMemberListQuery('members', groupId, fetchMemberPage, enabled);
}

export function useActivityQuery(groupId: string, enabled: boolean) {
  return useMemberListQuery('activity', groupId, fetchActivityPage, enabled);
}

export function markActivityStale(queryClient: QueryClient): void {
  markQueriesStale(queryClient, ['activity']);
}

export function markMemberListsStale(queryClient: QueryClient): void {
  for (const listName of LIST_NAMES) markQueriesStale(queryClient, [listName]);
}

export async function refreshMemberLists(queryClient: QueryClient, groupId: string): Promise<void> {
  const queryKeys = LIST_NAMES.map(listName => [listName, groupId]);
  for (const queryKey of queryKeys) dropLaterPages(queryClient, queryKey);
  await Promise.all(queryKeys.map(queryKey => refreshQueries(queryClient, queryKey)));
}

/** Edits the cached list, because a refetch would request each loaded page in sequence. */
export function removeCachedMember(
  queryClient: QueryClient,
  groupId: string,
  userId: string,
): void {
  const queryKey = createQueryKey<PagedData<Paged<Member>>>('members', groupId);
  updateQueryData(queryClient, queryKey, list => ({
    ...list,
    pages: list.pages.map(page => ({
      ...page,
      items: page.items.filter(member => member.userId !== userId),
    })),
  }));
  markActivityStale(queryClient);
}

export function removeFormerGroupMemberLists(queryClient: QueryClient, myGroups: Group[]): void {
  for (const listName of LIST_NAMES) removeFormerGroupQueries(queryClient, [listName], myGroups);
}
