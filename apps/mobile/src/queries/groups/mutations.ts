import type {JoinGroupRequest, SaveGroupRequest} from '@kelpling/rules';
import {useMutation} from '@tanstack/react-query';
import {createInvite, joinGroup, leaveGroup, removeMember, saveGroup} from '@/api/groups';
import {useAccount} from '../account';
import {markLeaderboardsStale} from '../leaderboard';
import {removeCachedMember} from '../members';
import {refreshGroups, removeMyGroup, upsertMyGroup} from './cache';

export function useSaveGroupMutation() {
  const {client, queryClient} = useAccount();
  return useMutation({
    mutationFn: (request: SaveGroupRequest) => saveGroup(client, request),
    onSuccess: group => upsertMyGroup(queryClient, group),
  });
}

export function useJoinGroupMutation() {
  const {client, queryClient} = useAccount();
  return useMutation({
    mutationFn: (request: JoinGroupRequest) => joinGroup(client, request),
    onSuccess: group => upsertMyGroup(queryClient, group),
  });
}

export function useLeaveGroupMutation(groupId: string, onLeft: () => void) {
  const {client, queryClient} = useAccount();
  return useMutation({
    mutationFn: () => leaveGroup(client, groupId),
    onSuccess() {
      onLeft();
      removeMyGroup(queryClient, groupId);
    },
  });
}

export function useRemoveMemberMutation(groupId: string) {
  const {client, queryClient} = useAccount();
  return useMutation({
    mutationFn: (memberId: string) => removeMember(client, groupId, memberId),
    onSuccess(_, memberId) {
      removeCachedMember(queryClient, groupId, memberId);
      markLeaderboardsStale(queryClient);
      void refreshGroups(queryClient);
    },
  });
}

export function useCreateInviteMutation(groupId: string) {
  const {client} = useAccount();
  return useMutation({mutationFn: () => createInvite(client, groupId)});
}
