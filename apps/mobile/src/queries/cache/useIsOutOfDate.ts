import {notifyManager, type Query, QueryClientContext} from '@tanstack/react-query';
import {use, useCallback, useSyncExternalStore} from 'react';
import {toFailure} from '@/types/failure';

function hasFailedToRefresh(query: Query): boolean {
  const {data, error} = query.state;
  if (data === undefined || error === null) return false;
  return ['server_fault', 'app_fault'].includes(toFailure(error).code) && query.isActive();
}

/** Whether something is shown from its cache because the server, though reachable, is failing. */
export function useIsOutOfDate(): boolean {
  const cache = use(QueryClientContext)?.getQueryCache();
  const subscribe = useCallback(
    (onChange: () => void) => {
      const stop = cache?.subscribe(notifyManager.batchCalls(onChange));
      return () => stop?.();
    },
    [cache],
  );
  return useSyncExternalStore(subscribe, () => cache?.getAll().some(hasFailedToRefresh) ?? false);
}
