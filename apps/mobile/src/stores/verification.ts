// A sign-up, sign-in or recovery that waits for its mailed code. The system can end the app while
// the user is in their mail app, so it is stored. The password never is: tablets are shared.
import {LANGUAGES} from '@kelpling/rules';
import {z} from 'zod/v3';
import {create} from 'zustand';
import {persist} from 'zustand/middleware';
import {CODE_PURPOSES, type CodeRequest} from '@/types/auth';
import {adopt, usePreferences} from './preferences';
import {createVaultStorage} from './vaultStorage';

/** Longer than a code's 15 minutes, so that a late user needs a new code but not a new form. */
const MAX_AGE_MS = 60 * 60_000;

const pendingSchema = z.object({
  purpose: z.enum(CODE_PURPOSES),
  email: z.string(),
  profile: z.object({displayName: z.string(), birthYearMonth: z.string()}).optional(),
  language: z.enum(LANGUAGES).nullable(),
  sentAt: z.number(),
  /** True once a code has been submitted and not refused. */
  mayBeConfirmed: z.boolean(),
});
export type PendingVerification = z.infer<typeof pendingSchema>;

interface VerificationState {
  pending: PendingVerification | null;
  password?: string;
  /** Set once Auth has accepted the code and stored tokens, until the session begins. */
  verifiedUserId?: string;
}

export const useVerification = create<VerificationState>()(
  persist((): VerificationState => ({pending: null}), {
    name: 'verification',
    version: 1,
    storage: createVaultStorage(z.object({pending: pendingSchema.nullable()})),
    partialize: ({pending}) => ({pending}),
    skipHydration: true,
  }),
);

export function startVerification({password, ...request}: CodeRequest): void {
  const {language} = usePreferences.getState();
  const pending = {...request, language, sentAt: Date.now(), mayBeConfirmed: false};
  useVerification.setState({pending, password}, true);
}

export function updateVerification(changes: Partial<PendingVerification>): void {
  useVerification.setState(({pending}) => ({pending: pending && {...pending, ...changes}}));
}

export function clearVerification(): void {
  useVerification.setState({pending: null}, true);
}

/** Restores a recent verification, and stores it again after `clearVault` has run. */
export async function restoreVerification(clearVault: () => Promise<void>): Promise<void> {
  await useVerification.persist.rehydrate();
  await clearVault();

  const {pending, password} = useVerification.getState();
  if (pending && Date.now() - pending.sentAt <= MAX_AGE_MS) {
    useVerification.setState({pending, password}, true);
    adopt({language: pending.language});
  } else {
    clearVerification();
  }
}
