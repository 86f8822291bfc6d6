import type {Profile} from '@kelpling/rules';
import {useMutation} from '@tanstack/react-query';
import {changePassword, isCurrentPassword} from '@/api/auth';
import type {Client} from '@/api/clients';
import {acceptRules, createProfile, editProfile, type ProfileChanges} from '@/api/profile';
import {shownLanguage} from '@/stores/language';
import {choose, usePreferences} from '@/stores/preferences';
import {useSession} from '@/stores/session';
import type {NewProfile, PasswordChange} from '@/types/auth';
import {Failure, hasFailureCode} from '@/types/failure';
import {useAccount} from '../account';
import {markLeaderboardsStale} from '../leaderboard';
import {markMemberListsStale} from '../members';
import {endSession} from '../session';
import {useProfile} from '.';
import {invalidateProfile, setProfile} from './cache';

/** Each edit returns the whole profile, so mutations in this scope run in sequence. */
export const PROFILE_MUTATION_SCOPE = {id: 'profile'};

/** Creates the profile. A language that was selected on its form becomes the user's preference. */
export async function submitNewProfile(client: Client, form: NewProfile): Promise<Profile> {
  const {language} = usePreferences.getState();
  if (language) choose({language});
  await acceptRules(client);
  return createProfile(client, form, shownLanguage());
}

export function useCreateProfileMutation() {
  const {client, queryClient} = useAccount();
  return useMutation({
    mutationFn: (form: NewProfile) => submitNewProfile(client, form),
    onSuccess: profile => setProfile(queryClient, profile),
  });
}

export function useEditProfileMutation() {
  const {client, queryClient} = useAccount();
  return useMutation({
    scope: PROFILE_MUTATION_SCOPE,
    mutationFn: (changes: ProfileChanges) => editProfile(client, changes),
    onSuccess(profile) {
      setProfile(queryClient, profile);
      // Boards and member lists also show the name and the companion.
      markLeaderboardsStale(queryClient);
      markMemberListsStale(queryClient);
    },
  });
}

export function useChangePasswordMutation() {
  const {userId, client, queryClient} = useAccount();
  const {email, username} = useProfile();
  const identifier = username ?? email ?? '';

  return useMutation({
    async mutationFn({current, password, acceptsRules}: PasswordChange) {
      if (current !== undefined && !(await isCurrentPassword(identifier, current))) {
        // An earlier attempt whose reply was lost may have made this change already.
        if (await isCurrentPassword(identifier, password)) return;
        throw new Failure('wrong_current_password');
      }
      if (acceptsRules) await acceptRules(client);
      await changePassword(userId, password);
    },
    onError(error) {
      // Auth rejects a revoked session at once, while the database accepts its token until expiry.
      const isRevoked = hasFailureCode(error, 'unauthenticated');
      if (isRevoked && useSession.getState().userId === userId) void endSession('expired');
    },
    // After a failure too: only the reply may have been lost, with a forced change completed.
    onSettled: () => invalidateProfile(queryClient),
  });
}
