import {createClient, isAuthApiError} from '@supabase/supabase-js';
import {focusManager} from '@tanstack/react-query';
import {SUPABASE_ANON_KEY, SUPABASE_URL} from '@/lib/config';
import {guardedFetch} from '@/lib/network';
import {vault} from '@/lib/vault';
import {Failure} from '@/types/failure';
import {authFetch} from './renewal';

/** A request waits this long for a renewed token before it fails as offline. */
const TOKEN_WITHIN_MS = 10_000;

export const TOKENS_KEY = 'tokens';

function createAuthClient() {
  const {auth} = createClient(SUPABASE_URL, SUPABASE_ANON_KEY, {
    auth: {storage: vault, storageKey: TOKENS_KEY, detectSessionInUrl: false},
    global: {fetch: authFetch},
  });
  focusManager.subscribe(
    isForeground => void (isForeground ? auth.startAutoRefresh() : auth.stopAutoRefresh()),
  );
  return auth;
}

type AuthClient = ReturnType<typeof createAuthClient>;

let authClient: AuthClient | undefined;

/** The Auth client that stores the session. It is created on first use, which opens the vault. */
export function getAuth() {
  return (authClient ??= createAuthClient());
}

export function createDataClient(accessToken: () => Promise<string | null>, send = guardedFetch) {
  return createClient(SUPABASE_URL, SUPABASE_ANON_KEY, {accessToken, global: {fetch: send}});
}

/** A client whose requests carry no user's token. */
export const createAnonymousClient = () => createDataClient(() => Promise.resolve(null));

export type Client = ReturnType<typeof createDataClient>;

function currentSession(): ReturnType<AuthClient['getSession']> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new Failure('offline')), TOKEN_WITHIN_MS);
    void getAuth()
      .getSession()
      .then(resolve, reject)
      .finally(() => clearTimeout(timer));
  });
}

async function sessionOf(userId: string, onSessionDead?: () => void) {
  const {data, error} = await currentSession();
  if (data.session?.user.id === userId) return data.session;
  if (!error || isAuthApiError(error)) onSessionDead?.();
  throw new Failure('unauthenticated');
}

const ignore = () => undefined;

/**
 * An Auth client that stores nothing. On the app's own, a late reply would overwrite or erase the
 * tokens of whoever has signed in since.
 */
export function detachedAuth(tokens: string | null) {
  return createClient(SUPABASE_URL, SUPABASE_ANON_KEY, {
    auth: {
      storage: {getItem: () => tokens, setItem: ignore, removeItem: ignore},
      autoRefreshToken: false,
      detectSessionInUrl: false,
    },
    global: {fetch: guardedFetch},
  }).auth;
}

/** An Auth client for one change to this user's account. */
export async function authFor(userId: string) {
  return detachedAuth(JSON.stringify(await sessionOf(userId)));
}

/**
 * A client that speaks as this user or not at all. The SDK's default would send a request as
 * anonymous, or as whoever has signed in on the tablet since.
 */
export function createUserClient(userId: string, onSessionDead?: () => void): Client {
  const accessToken = async () => (await sessionOf(userId, onSessionDead)).access_token;

  async function renew() {
    const {error} = await getAuth().refreshSession();
    if (isAuthApiError(error)) onSessionDead?.();
  }

  return createDataClient(accessToken, async (input, init) => {
    const response = await guardedFetch(input, init);
    // The token looked fresh, so the phone's clock is wrong or the session was revoked.
    if (response.status === 401) void renew();
    return response;
  });
}
