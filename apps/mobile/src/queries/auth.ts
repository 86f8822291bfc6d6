// The ways into the app. Auth stores tokens as soon as a password or code is right, but the
// session begins only once its flow is finished.
import {signInEmail} from '@kelpling/rules';
import {useMutation} from '@tanstack/react-query';
import {useEffect} from 'react';
import {mailCode, signIn, signUp} from '@/api/auth';
import {createUserClient} from '@/api/clients';
import {checkDisplayName, generateNickname} from '@/api/profile';
import {useLocalDatabase} from '@/lib/database/realm';
import {shownLanguage} from '@/stores/language';
import {resetPreferences} from '@/stores/preferences';
import {useSession} from '@/stores/session';
import type {CodeRequest, Credentials, NewAccount} from '@/types/auth';
import {submitNewProfile} from './profile/mutations';
import {beginSession} from './session';

/** Resolves with a code request if the address was never confirmed. */
export function useSignInMutation() {
  const database = useLocalDatabase();
  return useMutation({
    async mutationFn({identifier, password}: Credentials): Promise<CodeRequest | null> {
      const userId = await signIn(identifier, password);
      if (userId) {
        beginSession(userId, database);
        return null;
      }
      const email = signInEmail(identifier);
      await mailCode('confirm', email);
      return {purpose: 'confirm', email, password: password.trim()};
    },
  });
}

/** Resolves with a code request if the project confirms addresses. */
export function useSignUpMutation() {
  const database = useLocalDatabase();
  // The next person on a shared tablet should not find the language of an abandoned form.
  useEffect(
    () => () => {
      if (!useSession.getState().account) resetPreferences();
    },
    [],
  );

  return useMutation({
    async mutationFn({email, password, profile}: NewAccount): Promise<CodeRequest | null> {
      // The profile is created only after the code, which is too late to correct its name.
      await checkDisplayName(profile.displayName);
      const userId = await signUp(email, password, shownLanguage());
      if (!userId) return {purpose: 'confirm', email, password, profile};

      // If this fails, "Finish your profile" follows.
      await submitNewProfile(createUserClient(userId), profile).catch(() => null);
      beginSession(userId, database);
      return null;
    },
  });
}

export function useMailCodeMutation() {
  return useMutation({
    async mutationFn(request: CodeRequest) {
      await mailCode(request.purpose, request.email);
      return request;
    },
  });
}

export function useGenerateNicknameMutation() {
  return useMutation({mutationFn: generateNickname});
}
