import {type Group, LIMITS} from '@kelpling/rules';
import {keepPreviousData, skipToken, useQuery} from '@tanstack/react-query';
import {findGroups, previewInvite} from '@/api/groups';
import {readInvite} from '@/lib/inviteLinks';
import {type FailureCode, toFailure} from '@/types/failure';
import {useAccount} from '../account';
import {GROUPS_QUERY_KEY, refreshGroups} from './cache';

const INVITE_REFUSALS: FailureCode[] = [
  'invite_unknown',
  'invite_used',
  'invite_expired',
  'removed_from_group',
];

export interface FoundGroup {
  group: Group;
  /** The code that led to it, if it was not found by name. */
  code?: string;
}

/** Whether a one-time code that once worked no longer does. Its holder can still join without it. */
export function isSpentRefusal(code: FailureCode | undefined): boolean {
  return code === 'invite_used' || code === 'invite_expired';
}

/** After a `refusal`, `data` is the preview from before it, if there was one. */
export function useInvitePreviewQuery(code: string | undefined) {
  const {client} = useAccount();
  const {data, error, refetch} = useQuery({
    queryKey: [...GROUPS_QUERY_KEY, 'invite', code],
    queryFn: code === undefined ? skipToken : () => previewInvite(client, code),
    // A code can be spent at any moment, so no answer outlives its screen.
    gcTime: 0,
  });
  const refusal = INVITE_REFUSALS.find(known => known === toFailure(error).code);
  return {data, error: refusal ? null : error, refusal, refetch};
}

/** Looks for the text as a name and, where it holds a link or could be a code, as an invite. */
export function useGroupSearchQuery(text: string) {
  const {client, queryClient} = useAccount();
  const invite = readInvite(text);
  const preview = useInvitePreviewQuery(invite?.code);
  const named = useQuery({
    queryKey: [...GROUPS_QUERY_KEY, 'named', text],
    // A pasted conversation can hold a link, though it is too long to be a name.
    queryFn: () => (text.length > LIMITS.rawTextMax ? [] : findGroups(client, text)),
    placeholderData: keepPreviousData,
  });

  const invited = preview.refusal ? undefined : preview.data?.group;
  const found: FoundGroup[] = [
    ...(invited ? [{group: invited, code: invite?.code}] : []),
    ...(named.data ?? []).filter(group => group.id !== invited?.id).map(group => ({group})),
  ];
  const awaitsInvite = invite !== null && !invited && !preview.refusal;
  const isComplete = named.isSuccess && !named.isPlaceholderData && !awaitsInvite;
  const mayBeName = preview.refusal === 'invite_unknown' && !invite?.isLink;

  return {
    data: found.length > 0 || isComplete ? found : undefined,
    refusal: mayBeName ? undefined : preview.refusal,
    error: named.error ?? preview.error,
    refetch: () => refreshGroups(queryClient),
  };
}
