import {
  DELETE_WORD,
  type DeleteAccountRequest,
  type DeletionPreview,
  type Profile,
  toDeleteAccountRequest,
} from '@kelpling/rules';
import {useIsMutating, useMutation, useQuery} from '@tanstack/react-query';
import {useEffect, useRef, useState} from 'react';
import {cancelDeletion, fetchDeletionPreview, requestDeletion} from '@/api/deletion';
import {type Account, isCurrentAccount, useSession} from '@/stores/session';
import {type FailureCode, hasFailureCode} from '@/types/failure';
import {useAccount} from './account';
import {markQueriesStale, refreshQueries} from './cache/updates';
import {SCREEN_QUERY_OPTIONS, useRefetchWhileFocused} from './cache/useRefetchWhileFocused';
import {fetchCurrentProfile, setProfile} from './profile/cache';
import {endSession} from './session';

const PREVIEW_QUERY_KEY = ['deletionPreview'];
const FIRST_ATTEMPT_MUTATION_KEY = ['deletion'];
const OUTDATED_PREVIEW_CODES: FailureCode[] = ['successor_changed', 'confirmation_required'];

async function setDeletionAsked(account: Account, deletionAsked: boolean): Promise<void> {
  if (isCurrentAccount(account)) await useSession.setState({deletionAsked});
}

/** `signal` stops a request that has not left yet. One that has left still ends the session. */
export async function deleteAccount(
  account: Account,
  request: DeleteAccountRequest,
  signal?: AbortSignal,
): Promise<void> {
  // Offline, this request fails first, so no deletion is recorded as possibly sent.
  await fetchCurrentProfile(account);
  if (signal?.aborted) return;

  const wasAskedBefore = useSession.getState().deletionAsked;
  await setDeletionAsked(account, true);
  try {
    await requestDeletion(account.client, request);
  } catch (error) {
    // A refused request had no effect. Otherwise only the server knows its progress.
    const isRefused = hasFailureCode(error, 'unauthenticated', ...OUTDATED_PREVIEW_CODES);
    if (!isRefused) await fetchCurrentProfile(account);
    else if (!signal?.aborted) await setDeletionAsked(account, wasAskedBefore);
    throw error;
  }
  if (isCurrentAccount(account)) await endSession('deleted');
}

function waitForAbort(signal: AbortSignal): Promise<void> {
  return new Promise(resolve => signal.addEventListener('abort', () => resolve()));
}

/** Never cached, because the user decides by these counts. They change as queued logs are sent. */
export function useDeletionPreviewQuery() {
  const {client, queryClient, outbox} = useAccount();
  useRefetchWhileFocused(PREVIEW_QUERY_KEY);
  useEffect(
    () =>
      outbox.store.subscribe(({entries}, previous) => {
        if (entries.length < previous.entries.length)
          markQueriesStale(queryClient, PREVIEW_QUERY_KEY);
      }),
    [outbox, queryClient],
  );

  return useQuery({
    ...SCREEN_QUERY_OPTIONS,
    queryKey: PREVIEW_QUERY_KEY,
    queryFn: () => fetchDeletionPreview(client),
    staleTime: 0,
    gcTime: 0,
  });
}

/** Settles as soon as its screen unmounts, which makes an unanswered request an unfinished deletion. */
export function useDeleteAccountMutation() {
  const account = useAccount();
  const [isFirstAttempt] = useState(() => !useSession.getState().deletionAsked);
  const abortController = useRef<AbortController>(null);
  useEffect(() => () => abortController.current?.abort(), []);

  return useMutation({
    mutationKey: isFirstAttempt ? FIRST_ATTEMPT_MUTATION_KEY : undefined,
    mutationFn(preview: DeletionPreview) {
      abortController.current = new AbortController();
      const {signal} = abortController.current;
      const deletion = deleteAccount(account, toDeleteAccountRequest(preview), signal);
      return Promise.race([deletion, waitForAbort(signal)]);
    },
    async onError(error) {
      if (hasFailureCode(error, ...OUTDATED_PREVIEW_CODES)) {
        await refreshQueries(account.queryClient, PREVIEW_QUERY_KEY);
      }
    },
    retry: false,
  });
}

/** Whether a deletion, requested on this or another device, was interrupted. */
export function useIsDeletionUnfinished(profile: Profile | null | undefined): boolean {
  const wasAsked = useSession(session => session.deletionAsked);
  const isFirstAttempt = useIsMutating({mutationKey: FIRST_ATTEMPT_MUTATION_KEY}) > 0;
  return !isFirstAttempt && (wasAsked || Boolean(profile?.deletionUnderWay));
}

/** For a deletion that has begun. Its groups have already passed on, so it names no preview. */
export function useFinishDeletionMutation() {
  const account = useAccount();
  return useMutation({
    mutationFn: () => deleteAccount(account, {confirm: DELETE_WORD}),
    retry: false,
  });
}

/** Withdraws an unanswered request, unless the server has already acted on it. */
export function useKeepAccountMutation() {
  const account = useAccount();
  return useMutation({
    mutationFn: () => cancelDeletion(account.client),
    async onSuccess(profile) {
      if (profile?.deletionUnderWay) setProfile(account.queryClient, profile);
      else await setDeletionAsked(account, false);
    },
  });
}
