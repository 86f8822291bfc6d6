// The ways into the app. Auth stores tokens as soon as a password or code is right, but the
// session begins only once its flow is finished.
import {signInEmail} from '@kelpling/rules';
import {useMutation, useMutationState} from '@tanstack/react-query';
import {useEffect} from 'react';
import {ensurePassword, mailCode, signIn, signUp, verifyCode} from '@/api/auth';
import {createUserClient} from '@/api/clients';
import {signOut} from '@/api/signOut';
import {useLocalDatabase} from '@/lib/database/realm';
import {beginSession} from './session';
import {shownLanguage} from '@/stores/language';
import {resetPreferences} from '@/stores/preferences';
import {useSession} from '@/stores/session';
import type {CodePurpose, NewAccount, PasswordChange} from '@/types/auth';
import {submitNewProfile} from './profile/mutations';

const SIGN_UP = ['signUp'];

function useOnAbandon(undo: () => unknown) {
  useEffect(
    () => () => {
      if (!useSession.getState().account) undo();
    },
    [undo],
  );
}

/** Gives whether a code is due first, since the address was never confirmed. */
export function useSignInMutation() {
  const database = useLocalDatabase();
  return useMutation({
    async mutationFn({identifier, password}: {identifier: string; password: string}) {
      const userId = await signIn(identifier, password);
      if (userId) beginSession(userId, database);
      else await mailCode('confirm', signInEmail(identifier));
      return {needsCode: !userId};
    },
  });
}

export function useSignUpMutation() {
  const database = useLocalDatabase();
  // The next person on a shared tablet should not find this one's language.
  useOnAbandon(resetPreferences);

  return useMutation({
    mutationKey: SIGN_UP,
    async mutationFn(form: NewAccount) {
      const userId = await signUp(form.email, form.password, shownLanguage());
      if (userId) {
        // If this fails, "Finish your profile" follows.
        await submitNewProfile(createUserClient(userId), form).catch(() => null);
        beginSession(userId, database);
      }
      return {needsCode: !userId};
    },
  });
}

/** The form of a sign-up that waits for its code. It lasts as long as its screen, and no longer. */
function useWaitingSignUp(): NewAccount | undefined {
  return useMutationState({
    filters: {mutationKey: SIGN_UP, status: 'success'},
    select: ({state}) => state.variables as NewAccount,
  }).at(-1);
}

export function useMailCodeMutation(purpose: CodePurpose) {
  return useMutation({mutationFn: (email: string) => mailCode(purpose, email)});
}

/** Gives the user's id. A recovery still has its new password to set. */
export function useVerifyCodeMutation(purpose: CodePurpose, email: string) {
  const database = useLocalDatabase();
  const form = useWaitingSignUp();

  return useMutation({
    async mutationFn(code: string) {
      const userId = await verifyCode(purpose, email, code);
      if (form?.email === email) {
        // The code is spent, so neither failure may keep the user out.
        await Promise.allSettled([
          submitNewProfile(createUserClient(userId), form),
          // Auth keeps the password of an address's first sign-up, whoever made it.
          ensurePassword(userId, form.password),
        ]);
      }
      if (purpose !== 'recover') beginSession(userId, database);
      return userId;
    },
  });
}

export function useFinishRecoveryMutation(userId: string) {
  const database = useLocalDatabase();
  useOnAbandon(signOut);

  return useMutation({
    mutationFn: ({password}: PasswordChange) => ensurePassword(userId, password),
    onSuccess: () => beginSession(userId, database),
  });
}
