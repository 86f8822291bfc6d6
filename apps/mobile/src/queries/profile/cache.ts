import {type Profile, profileReply} from '@kelpling/rules';
import {type QueryClient, queryOptions} from '@tanstack/react-query';
import type {Client} from '@/api/clients';
import {fetchProfile} from '@/api/profile';
import type {Account} from '@/stores/session';
import type {StoredQuery} from '../cache/storage';
import {createQueryKey, replaceQueryData} from '../cache/updates';

const PROFILE_QUERY_KEY = createQueryKey<Profile | null>('profile');

export const PROFILE_STORED_QUERIES: StoredQuery[] = [
  {queryKey: PROFILE_QUERY_KEY, schema: profileReply.nullable()},
];

export function getProfileQueryOptions(client: Client) {
  return queryOptions({queryKey: PROFILE_QUERY_KEY, queryFn: () => fetchProfile(client)});
}

/** If the server reports that the account is deleted, this also ends the session. */
export function fetchCurrentProfile({client, queryClient}: Account): Promise<Profile | null> {
  return queryClient.query({...getProfileQueryOptions(client), staleTime: 0});
}

export function setProfile(queryClient: QueryClient, profile: Profile): void {
  replaceQueryData(queryClient, PROFILE_QUERY_KEY, profile);
}

export function invalidateProfile(queryClient: QueryClient): Promise<void> {
  return queryClient.invalidateQueries({queryKey: PROFILE_QUERY_KEY});
}
