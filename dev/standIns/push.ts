// Plays a push service: it watches the local server for decisions on the registered user's logs.
import {createDataClient, getAuth} from '@/api/clients';
import {fetchReviewResults} from '@/api/review';
import type {PushGateway, ReviewResult} from '@/types/push';

const LOOK_EVERY_MS = 3000;

const listeners = new Set<(result: ReviewResult) => void>();

async function tokenOf(userId: string): Promise<string> {
  const {session} = (await getAuth().getSession()).data;
  if (session?.user.id !== userId) throw new Error('The user is signed out');
  return session.access_token;
}

/** Bypasses the app's fetch, which sets the online state. The data use benchmark reads the header. */
const fetchAsStandIn: typeof fetch = (input, init) => {
  const headers = new Headers(init?.headers);
  headers.set('x-preview-push', 'true');
  return fetch(input, {...init, headers});
};

export const pushGateway: PushGateway = {
  register(userId) {
    const client = createDataClient(() => tokenOf(userId), fetchAsStandIn);
    let since: string | undefined;

    async function look() {
      const results = await fetchReviewResults(client, since).catch(() => null);
      if (!results) return;
      since = results.until;
      for (const {id, status} of results.logs) {
        listeners.forEach(listener => listener({id, status}));
      }
    }

    void look();
    const timer = setInterval(() => void look(), LOOK_EVERY_MS);
    return () => clearInterval(timer);
  },

  onReview(listener) {
    listeners.add(listener);
    return () => void listeners.delete(listener);
  },
};
