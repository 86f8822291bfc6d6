// From a mailed code to a session. Every step is safe to repeat, so a retry finishes the job.
import {useMutation} from '@tanstack/react-query';
import {ensurePassword, fetchNeedsPassword, mailCode, trySignIn, verifyCode} from '@/api/auth';
import {createUserClient} from '@/api/clients';
import {signOut} from '@/api/signOut';
import {useLocalDatabase} from '@/lib/database/realm';
import {clearVerification, updateVerification, useVerification} from '@/stores/verification';
import type {CodePurpose, NewProfile, PasswordChange} from '@/types/auth';
import {hasFailureCode} from '@/types/failure';
import {submitNewProfile} from './profile/mutations';
import {beginSession} from './session';

/** Returns the user's id. */
async function redeemCode(purpose: CodePurpose, email: string, code: string): Promise<string> {
  const {pending, password} = useVerification.getState();
  const mayBeConfirmed = pending?.mayBeConfirmed ?? false;
  updateVerification({mayBeConfirmed: true});
  try {
    return await verifyCode(purpose, email, code);
  } catch (error) {
    if (!hasFailureCode(error, 'invalid_code')) throw error;
    updateVerification({mayBeConfirmed});
    // If an attempt whose reply was lost spent the code, the password now works.
    const userId = mayBeConfirmed && password ? await trySignIn(email, password) : null;
    if (!userId) throw error;
    return userId;
  }
}

async function createPendingProfile(userId: string, profile: NewProfile): Promise<void> {
  try {
    await submitNewProfile(createUserClient(userId), profile);
  } catch (error) {
    // "Finish your profile" follows, where these can be corrected.
    if (!hasFailureCode(error, 'invalid_display_name', 'invalid_birth_month')) throw error;
  }
}

function useFinishVerification() {
  const database = useLocalDatabase();
  return (userId: string) => {
    clearVerification();
    beginSession(userId, database);
  };
}

/** Begins the session, unless it resolves with `needsPassword`. */
export function useVerifyCodeMutation(purpose: CodePurpose, email: string) {
  const finishVerification = useFinishVerification();

  return useMutation({
    async mutationFn(code: string) {
      const {pending, password, verifiedUserId} = useVerification.getState();
      const userId = verifiedUserId ?? (await redeemCode(purpose, email, code));
      useVerification.setState({verifiedUserId: userId});

      // Auth keeps the password of an address's first sign-up, whoever made it.
      if (password) await ensurePassword(userId, password);
      if (pending?.profile) await createPendingProfile(userId, pending.profile);

      const needsPassword =
        purpose === 'signIn' ? await fetchNeedsPassword(createUserClient(userId)) : !password;
      return {userId, needsPassword};
    },
    onSuccess({userId, needsPassword}) {
      // The code is spent, so a restart must not ask for it again.
      if (needsPassword) useVerification.setState({pending: null});
      else finishVerification(userId);
    },
  });
}

export function useResendCodeMutation(purpose: CodePurpose, email: string) {
  return useMutation({
    mutationFn() {
      // Auth mails no confirmation to a confirmed address, but a sign-in code to either kind.
      const needsSignInCode =
        purpose === 'confirm' && useVerification.getState().pending?.mayBeConfirmed;
      return mailCode(needsSignInCode ? 'signIn' : purpose, email);
    },
    onSuccess: () => updateVerification({sentAt: Date.now()}),
  });
}

export function useSetPasswordMutation(userId: string) {
  const finishVerification = useFinishVerification();
  return useMutation({
    mutationFn: ({password}: PasswordChange) => ensurePassword(userId, password),
    onSuccess: () => finishVerification(userId),
  });
}

/** Forgets the verification, and removes the tokens that its code obtained. */
export function abandonVerification(): void {
  if (useVerification.getState().verifiedUserId) void signOut();
  clearVerification();
}
