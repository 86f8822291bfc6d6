import {focusManager, onlineManager} from '@tanstack/react-query';
import {SUPABASE_URL} from './config';

const RESPONSE_TIMEOUT_MS = 30_000;
/** Applies to slow endpoints, to a slow connection, and to reading a response's body. */
const EXTENDED_TIMEOUT_MS = 150_000;
const SLOW_ENDPOINTS = /\/storage\/v1\/object\/(?!sign\/)|\/(create-students|delete-student)$/;

/** True from a timeout until a response arrives within `RESPONSE_TIMEOUT_MS`. */
let isConnectionSlow = false;

export function urlOf(input: RequestInfo | URL): URL {
  return new URL(input instanceof Request ? input.url : input);
}

/** Reads the whole body, so that a truncated response fails like a lost connection. */
async function bufferResponse(response: Response): Promise<Response> {
  const body = await response.text();
  // Every 200 body is JSON. On Android, Expo's fetch returns a truncated body without an error.
  if (response.status === 200) JSON.parse(body);
  return new Response(body || null, {status: response.status, headers: response.headers});
}

async function fetchWithTimeout(input: RequestInfo | URL, init: RequestInit): Promise<Response> {
  const abortController = new AbortController();
  if (init.signal?.aborted) abortController.abort();
  init.signal?.addEventListener('abort', () => abortController.abort());

  function handleTimeout() {
    isConnectionSlow = true;
    abortController.abort();
  }

  const isSlow = isConnectionSlow || SLOW_ENDPOINTS.test(urlOf(input).pathname);
  const startTime = Date.now();
  let timer = setTimeout(handleTimeout, isSlow ? EXTENDED_TIMEOUT_MS : RESPONSE_TIMEOUT_MS);
  try {
    const response = await fetch(input, {...init, signal: abortController.signal});
    isConnectionSlow = Date.now() - startTime > RESPONSE_TIMEOUT_MS;
    clearTimeout(timer);
    timer = setTimeout(handleTimeout, EXTENDED_TIMEOUT_MS);
    return await bufferResponse(response);
  } finally {
    clearTimeout(timer);
  }
}

/**
 * The app's only access to the network. It reaches no origin but the project's, stores no cookies,
 * times out, and sets the online state from each outcome.
 */
export const guardedFetch: typeof fetch = async (input, init) => {
  const {origin} = urlOf(input);
  if (origin !== new URL(SUPABASE_URL).origin) throw new Error(`Refused a request to ${origin}`);

  try {
    const response = await fetchWithTimeout(input, {
      ...init,
      credentials: 'omit',
      redirect: 'error',
    });
    onlineManager.setOnline(true);
    return response;
  } catch (error) {
    if (!init?.signal?.aborted) onlineManager.setOnline(false);
    throw error;
  }
};

/** Calls back at each moment worth another try: on reconnecting and on coming to the foreground. */
export function onRetryChance(listener: () => void): () => void {
  const stops = [onlineManager, focusManager].map(manager =>
    manager.subscribe(isBack => {
      if (isBack) listener();
    }),
  );
  return () => stops.forEach(stop => stop());
}
