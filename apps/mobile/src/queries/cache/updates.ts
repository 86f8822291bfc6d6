// A request that started before a write can return data from before that write. Every cache write
// goes through this module, which discards such a response and repeats its request.
import type {DataTag, QueryClient, QueryKey} from '@tanstack/react-query';

/** Cancels the matching requests that are in flight, and sends them again. */
export function restartRequests(queryClient: QueryClient, queryKey: QueryKey): void {
  const queries = queryClient.getQueryCache().findAll({queryKey, fetchStatus: 'fetching'});
  for (const query of queries) {
    const filters = {queryKey: query.queryKey, exact: true};
    void queryClient.cancelQueries(filters).then(() => queryClient.invalidateQueries(filters));
  }
}

/** Replaces a query's data with a complete value from the server. */
export function replaceQueryData<Data>(
  queryClient: QueryClient,
  queryKey: DataTag<QueryKey, Data, Error>,
  data: Data,
): void {
  restartRequests(queryClient, queryKey);
  queryClient.setQueryData(queryKey as QueryKey, data);
}

/** Changes part of a query's data, if it has any. The query stays as stale as it was. */
export function updateQueryData<Data>(
  queryClient: QueryClient,
  queryKey: DataTag<QueryKey, Data, Error>,
  update: (data: Data) => Data,
): void {
  restartRequests(queryClient, queryKey);
  const query = queryClient.getQueryCache().find<Data>({queryKey});
  if (query?.state.data !== undefined) query.setState({data: update(query.state.data)});
}

/** Refetches the matching queries that are in use, and marks the others stale. */
export function refreshQueries(queryClient: QueryClient, queryKey: QueryKey): Promise<void> {
  void queryClient.cancelQueries({queryKey});
  return queryClient.invalidateQueries({queryKey});
}

/** Marks the matching queries stale. `useRefetchWhileFocused` refetches those that are visible. */
export function markQueriesStale(queryClient: QueryClient, queryKey: QueryKey): void {
  restartRequests(queryClient, queryKey);
  void queryClient.invalidateQueries({queryKey, refetchType: 'none'});
}

/** Tags `queryKey` with the type of its data, which the functions above infer. */
export function createQueryKey<Data>(...queryKey: QueryKey): DataTag<QueryKey, Data, Error> {
  return queryKey as DataTag<QueryKey, Data, Error>;
}
