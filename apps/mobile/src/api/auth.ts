import {type Language, signInEmail} from '@kelpling/rules';
import {type AuthError, isAuthSessionMissingError} from '@supabase/supabase-js';
import {z} from 'zod/v3';
import type {CodePurpose} from '@/types/auth';
import {Failure, type FailureCode, hasFailureCode} from '@/types/failure';
import {callDatabase, createStatusFailure} from './calls';
import {authFor, type Client, detachedAuth, getAuth} from './clients';

type AuthClient = ReturnType<typeof getAuth>;

const AUTH_CODES: Partial<Record<string, FailureCode>> = {
  email_address_invalid: 'invalid_email',
  invalid_credentials: 'invalid_credentials',
  otp_expired: 'invalid_code',
  same_password: 'same_password',
  user_already_exists: 'email_taken',
  user_not_found: 'user_not_found',
  weak_password: 'weak_password',
};

function toAuthFailure(error: AuthError): Failure {
  const {code = '', status} = error;
  const known = isAuthSessionMissingError(error) ? 'unauthenticated' : AUTH_CODES[code];
  return known ? new Failure(known, {}, error) : createStatusFailure(status, error);
}

/**
 * Two refusals tell whether an address has an account: that it is unknown, and that it was mailed
 * a code seconds ago. The second shares its error code with the project's own limit on mail.
 */
function revealsAccountExistence({code, message}: AuthError): boolean {
  return (
    code === 'otp_disabled' || (code === 'over_email_send_rate_limit' && /seconds/.test(message))
  );
}

/** The app trims new passwords, but one set on the website or in release 1.0.0 may have outer spaces. */
async function submitPassword(auth: AuthClient, identifier: string, password: string) {
  const email = signInEmail(identifier);
  const result = await auth.signInWithPassword({email, password});
  return result.error?.code === 'invalid_credentials' && password !== password.trim()
    ? auth.signInWithPassword({email, password: password.trim()})
    : result;
}

/** Returns the user's id, or null while their address is unconfirmed. */
export async function signIn(identifier: string, password: string): Promise<string | null> {
  const {data, error} = await submitPassword(getAuth(), identifier, password);
  if (error && error.code !== 'email_not_confirmed') throw toAuthFailure(error);
  return data.user?.id ?? null;
}

/** Like `signIn`, but also returns null for wrong credentials. */
export function trySignIn(email: string, password: string): Promise<string | null> {
  return signIn(email, password).catch((error: unknown) => {
    if (!hasFailureCode(error, 'invalid_credentials')) throw error;
    return null;
  });
}

/** Returns the user's id, or null where the project first confirms the address by code. */
export async function signUp(email: string, password: string, language: Language) {
  const {data, error} = await getAuth().signUp({email, password, options: {data: {language}}});

  // The account may be from an earlier attempt whose reply was lost.
  const isTaken = error?.code === 'user_already_exists' || data.user?.identities?.length === 0;
  const existingUserId = isTaken ? await trySignIn(email, password) : null;
  if (existingUserId) return existingUserId;

  if (error && !revealsAccountExistence(error)) throw toAuthFailure(error);
  return data.session?.user.id ?? null;
}

const MAILERS = {
  confirm: (email: string) => getAuth().resend({type: 'signup', email}),
  signIn: (email: string) => getAuth().signInWithOtp({email, options: {shouldCreateUser: false}}),
  recover: (email: string) => getAuth().resetPasswordForEmail(email),
};

/** Ends the same way whether or not the address has an account. */
export async function mailCode(purpose: CodePurpose, email: string): Promise<void> {
  const {error} = await MAILERS[purpose](email);
  if (error && !revealsAccountExistence(error)) throw toAuthFailure(error);
}

/** Gives the user's id. */
export async function verifyCode(purpose: CodePurpose, email: string, token: string) {
  const type = purpose === 'recover' ? 'recovery' : 'email';
  const {data, error} = await getAuth().verifyOtp({type, email, token});
  if (!data.user) throw error ? toAuthFailure(error) : new Failure('server_fault');
  return data.user.id;
}

export const fetchNeedsPassword = (client: Client) =>
  callDatabase(client, 'needs_password', {}, z.boolean());

/** Uses a detached client, so that the app's own session is untouched. */
export async function isCurrentPassword(identifier: string, password: string): Promise<boolean> {
  const {error} = await submitPassword(detachedAuth(null), identifier, password);
  if (error && error.code !== 'invalid_credentials') throw toAuthFailure(error);
  return !error;
}

export async function changePassword(userId: string, password: string): Promise<void> {
  const {error} = await (await authFor(userId)).updateUser({password});
  if (error) throw toAuthFailure(error);
}

/** Makes this the user's password, which it may be already. */
export async function ensurePassword(userId: string, password: string): Promise<void> {
  await changePassword(userId, password).catch((error: unknown) => {
    if (!hasFailureCode(error, 'same_password')) throw error;
  });
}

/** Mail templates see Auth's metadata, and not the profile. */
export async function saveMailLanguage(userId: string, language: Language): Promise<void> {
  const ownAuth = await authFor(userId);
  // Asked first, since updates count against the limit on a school's password changes.
  const {data, error: unread} = await ownAuth.getUser();
  if (unread) throw toAuthFailure(unread);
  if (data.user.user_metadata.language === language) return;

  const {error} = await ownAuth.updateUser({data: {language}});
  if (error) throw toAuthFailure(error);
}
