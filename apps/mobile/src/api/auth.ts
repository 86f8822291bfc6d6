import {type Language, signInEmail} from '@kelpling/rules';
import {type AuthError, isAuthSessionMissingError} from '@supabase/supabase-js';
import type {CodePurpose} from '@/types/auth';
import {Failure, type FailureCode, toFailure} from '@/types/failure';
import {createStatusFailure} from './calls';
import {authFor, detachedAuth, getAuth} from './clients';

const AUTH_CODES: Partial<Record<string, FailureCode>> = {
  email_address_invalid: 'invalid_email',
  invalid_credentials: 'invalid_credentials',
  otp_expired: 'invalid_code',
  same_password: 'same_password',
  user_already_exists: 'email_taken',
  user_not_found: 'user_not_found',
  weak_password: 'weak_password',
};

function failureOf(error: AuthError): Failure {
  const {code = '', status} = error;
  const known = isAuthSessionMissingError(error) ? 'unauthenticated' : AUTH_CODES[code];
  return known ? new Failure(known, {}, error) : createStatusFailure(status, error);
}

/**
 * Two refusals tell whether an address has an account: that it is unknown, and that it was mailed
 * a code seconds ago. The second shares its error code with the project's own limit on mail.
 */
function givesAddressAway({code, message}: AuthError): boolean {
  return (
    code === 'otp_disabled' || (code === 'over_email_send_rate_limit' && /seconds/.test(message))
  );
}

/** Gives the user's id, or null while their address is unconfirmed. */
export async function signIn(identifier: string, password: string): Promise<string | null> {
  const {data, error} = await getAuth().signInWithPassword({
    email: signInEmail(identifier),
    password,
  });
  // A space that was pasted along with a password can't be seen behind the dots.
  if (error?.code === 'invalid_credentials' && password !== password.trim()) {
    return signIn(identifier, password.trim());
  }
  if (error && error.code !== 'email_not_confirmed') throw failureOf(error);
  return data.user?.id ?? null;
}

/** Gives the user's id, or null where the project first confirms the address by code. */
export async function signUp(email: string, password: string, language: Language) {
  const {data, error} = await getAuth().signUp({email, password, options: {data: {language}}});
  if (error && !givesAddressAway(error)) throw failureOf(error);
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
  if (error && !givesAddressAway(error)) throw failureOf(error);
}

/** Gives the user's id. */
export async function verifyCode(purpose: CodePurpose, email: string, token: string) {
  const type = purpose === 'recover' ? 'recovery' : 'email';
  const {data, error} = await getAuth().verifyOtp({type, email, token});
  if (!data.user) throw error ? failureOf(error) : new Failure('server_fault');
  return data.user.id;
}

/** Signs in on the side, so that the app's own session is untouched. */
export async function checkPassword(identifier: string, password: string): Promise<void> {
  const email = signInEmail(identifier);
  const {error} = await detachedAuth(null).signInWithPassword({email, password});
  if (error?.code === 'invalid_credentials') throw new Failure('wrong_current_password');
  if (error) throw failureOf(error);
}

export async function changePassword(userId: string, password: string): Promise<void> {
  const {error} = await (await authFor(userId)).updateUser({password});
  if (error) throw failureOf(error);
}

/** Makes this the user's password, which it may be already. */
export async function ensurePassword(userId: string, password: string): Promise<void> {
  await changePassword(userId, password).catch((error: unknown) => {
    if (toFailure(error).code !== 'same_password') throw error;
  });
}

/** Mail templates see Auth's metadata, and not the profile. */
export async function saveMailLanguage(userId: string, language: Language): Promise<void> {
  const ownAuth = await authFor(userId);
  // Asked first, since updates count against the limit on a school's password changes.
  const {data, error: unread} = await ownAuth.getUser();
  if (unread) throw failureOf(unread);
  if (data.user.user_metadata.language === language) return;

  const {error} = await ownAuth.updateUser({data: {language}});
  if (error) throw failureOf(error);
}
