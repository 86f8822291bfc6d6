import type {Group, JoinGroupRequest, SaveGroupRequest} from '@kelpling/rules';
import {useMutation} from '@tanstack/react-query';
import {useRef} from 'react';
import {v4 as uuid} from 'uuid';
import {createInvite, joinGroup, leaveGroup, removeMember, saveGroup} from '@/api/groups';
import {hasFailureCode} from '@/types/failure';
import {useAccount} from '../account';
import {markLeaderboardsStale} from '../leaderboard';
import {markMemberListsStale, removeCachedMember} from '../members';
import {getMyGroup, refreshGroups, removeMyGroup, upsertMyGroup} from './cache';

/** Calls `onConflict` with the current group when the server refuses an outdated edit. */
export function useSaveGroupMutation(onConflict: (currentGroup: Group) => void) {
  const {client, queryClient} = useAccount();
  const requestId = useRef<string>(null);

  async function createGroup(request: SaveGroupRequest) {
    const isRetry = requestId.current !== null;
    requestId.current ??= uuid();
    const group = await saveGroup(client, {...request, requestId: requestId.current});
    // If an earlier reply was lost, the group holds that attempt's values and not these.
    return isRetry ? saveGroup(client, {...request, id: group.id}) : group;
  }

  return useMutation({
    mutationFn: (request: SaveGroupRequest) =>
      request.id ? saveGroup(client, request) : createGroup(request),
    onSuccess(group) {
      upsertMyGroup(queryClient, group);
      // The group's visibility decides which members appear under their alias.
      markLeaderboardsStale(queryClient);
      markMemberListsStale(queryClient);
    },
    async onError(error, {id, seenUpdatedAt}) {
      if (!id || !hasFailureCode(error, 'group_changed')) return;
      await refreshGroups(queryClient);
      const currentGroup = getMyGroup(queryClient, id);
      if (currentGroup && currentGroup.updatedAt !== seenUpdatedAt) onConflict(currentGroup);
    },
  });
}

export function useJoinGroupMutation() {
  const {client, queryClient} = useAccount();
  return useMutation({
    mutationFn: (request: JoinGroupRequest) => joinGroup(client, request),
    onSuccess: group => upsertMyGroup(queryClient, group),
  });
}

export function useLeaveGroupMutation(onLeft: () => void) {
  const {client, queryClient} = useAccount();
  return useMutation({
    mutationFn: (seenGroup: Group) => leaveGroup(client, seenGroup),
    onSuccess(_, {id}) {
      onLeft();
      removeMyGroup(queryClient, id);
    },
    async onError(error) {
      if (hasFailureCode(error, 'successor_changed')) await refreshGroups(queryClient);
    },
  });
}

export function useRemoveMemberMutation(groupId: string) {
  const {client, queryClient} = useAccount();
  return useMutation({
    mutationFn: (memberId: string) => removeMember(client, groupId, memberId),
    onSuccess(_, memberId) {
      const group = getMyGroup(queryClient, groupId);
      if (group) upsertMyGroup(queryClient, {...group, memberCount: group.memberCount - 1});
      removeCachedMember(queryClient, groupId, memberId);
      markLeaderboardsStale(queryClient);
    },
  });
}

/** A retry reuses the failed attempt's `requestId`, so a lost reply leaves no unseen invite. */
export function useCreateInviteMutation(groupId: string) {
  const {client} = useAccount();
  const requestId = useRef<string>(null);
  return useMutation({
    mutationFn: () => createInvite(client, groupId, (requestId.current ??= uuid())),
    onSuccess() {
      requestId.current = null;
    },
  });
}
