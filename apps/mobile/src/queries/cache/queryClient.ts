import {MutationCache, QueryCache, QueryClient} from '@tanstack/react-query';
import {type Failure, type FailureCode, hasFailureCode, toFailure} from '@/types/failure';

export const STALE_TIME_MS = 10_000;
const RETRY_INTERVAL_MS = 15_000;
const TRANSIENT_ERROR_CODES: FailureCode[] = [
  'offline',
  'server_fault',
  'rate_limited',
  'unauthenticated',
];

/** A 401 renews the token and has no other effect, so one retry is safe for mutations too. */
function shouldRetry(failureCount: number, error: unknown): boolean {
  return failureCount === 0 && hasFailureCode(error, 'unauthenticated');
}

export function createQueryClient(onFailure: (failure: Failure) => void): QueryClient {
  const onError = (error: unknown) => onFailure(toFailure(error));

  return new QueryClient({
    queryCache: new QueryCache({onError}),
    mutationCache: new MutationCache({onError}),
    defaultOptions: {
      queries: {
        networkMode: 'always',
        retry: shouldRetry,
        staleTime: STALE_TIME_MS,
        refetchOnReconnect: true,
        refetchInterval: ({state}) =>
          hasFailureCode(state.error, ...TRANSIENT_ERROR_CODES) && RETRY_INTERVAL_MS,
      },
      // Mutation variables include passwords, so none is kept after its screen unmounts.
      mutations: {networkMode: 'always', retry: shouldRetry, gcTime: 0},
    },
  });
}
