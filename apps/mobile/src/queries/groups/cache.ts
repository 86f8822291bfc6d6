import {type Group, groupListReply} from '@kelpling/rules';
import type {QueryClient, QueryKey} from '@tanstack/react-query';
import {type FailureCode, hasFailureCode} from '@/types/failure';
import type {StoredQuery} from '../cache/storage';
import {createQueryKey, refreshQueries, updateQueryData} from '../cache/updates';

/** The prefix of every query that describes groups: the user's own, a search or an invite. */
export const GROUPS_QUERY_KEY = ['groups'];
export const MY_GROUPS_QUERY_KEY = createQueryKey<Group[]>(...GROUPS_QUERY_KEY, 'mine');
const ACCESS_DENIED_CODES: FailureCode[] = ['forbidden', 'group_not_found'];

export const GROUP_STORED_QUERIES: StoredQuery[] = [
  {queryKey: MY_GROUPS_QUERY_KEY, schema: groupListReply},
];

export function refreshGroups(queryClient: QueryClient): Promise<void> {
  return refreshQueries(queryClient, GROUPS_QUERY_KEY);
}

export function getMyGroup(queryClient: QueryClient, groupId: string): Group | undefined {
  return queryClient.getQueryData(MY_GROUPS_QUERY_KEY)?.find(({id}) => id === groupId);
}

export function upsertMyGroup(queryClient: QueryClient, group: Group): void {
  updateQueryData(queryClient, MY_GROUPS_QUERY_KEY, groups =>
    groups.some(({id}) => id === group.id)
      ? groups.map(other => (other.id === group.id ? group : other))
      : [...groups, group],
  );
  void refreshGroups(queryClient);
}

export function removeMyGroup(queryClient: QueryClient, groupId: string): void {
  updateQueryData(queryClient, MY_GROUPS_QUERY_KEY, groups =>
    groups.filter(({id}) => id !== groupId),
  );
  void refreshGroups(queryClient);
}

/** Awaits a members-only request. Its refusal means that the user is no longer in the group. */
export async function checkGroupAccess<Reply>(
  queryClient: QueryClient,
  groupId: string,
  request: Promise<Reply>,
): Promise<Reply> {
  try {
    return await request;
  } catch (error) {
    if (hasFailureCode(error, ...ACCESS_DENIED_CODES)) removeMyGroup(queryClient, groupId);
    throw error;
  }
}

/** Removes the queries `[...keyPrefix, groupId]` of every group that is not in `myGroups`. */
export function removeFormerGroupQueries(
  queryClient: QueryClient,
  keyPrefix: QueryKey,
  myGroups: Group[],
): void {
  queryClient.removeQueries({
    queryKey: keyPrefix,
    predicate({queryKey}) {
      const groupId = queryKey[keyPrefix.length];
      return groupId !== null && !myGroups.some(({id}) => id === groupId);
    },
  });
}
