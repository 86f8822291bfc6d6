import {useNavigation} from '@react-navigation/native';
import {
  focusManager,
  matchQuery,
  notifyManager,
  type QueryKey,
  useQueryClient,
} from '@tanstack/react-query';
import {useEffect, useEffectEvent} from 'react';

/** For a query that uses the hook below, so that a hidden tab sends no request on foreground. */
export const SCREEN_QUERY_OPTIONS = {refetchOnWindowFocus: false};

/**
 * Refetches the stale queries under `queryKey` when the screen gains focus, and while it has focus,
 * on foreground and on invalidation. A tab stays mounted, so mounting cannot do this.
 */
export function useRefetchWhileFocused(queryKey: QueryKey): void {
  const queryClient = useQueryClient();
  const navigation = useNavigation();

  const refetchIfFocused = useEffectEvent(() => {
    if (!navigation.isFocused()) return;
    const filters = {queryKey, type: 'active', stale: true} as const;
    void queryClient.refetchQueries(filters, {cancelRefetch: false});
  });
  const handleInvalidation = useEffectEvent((query: Parameters<typeof matchQuery>[1]) => {
    if (matchQuery({queryKey}, query)) notifyManager.schedule(() => refetchIfFocused());
  });

  // `useIsFocused` would re-render the whole screen just as the next one opens.
  useEffect(() => {
    const subscriptions = [
      navigation.addListener('focus', () => refetchIfFocused()),
      focusManager.subscribe(isForeground => {
        if (isForeground) refetchIfFocused();
      }),
      queryClient.getQueryCache().subscribe(event => {
        if (event.type === 'updated' && event.action.type === 'invalidate') {
          handleInvalidation(event.query);
        }
      }),
    ];
    return () => subscriptions.forEach(unsubscribe => unsubscribe());
  }, [navigation, queryClient]);
}
