import {setTimeout as sleep} from 'node:timers/promises';
import {newClient, project, sql} from '../support';

const BLOCKED_QUERY_TIMEOUT_MS = 15_000;
const POLL_INTERVAL_MS = 20;

/** A client like a function's own, whose nth request is lost on its way there or back. */
export function adminFailingAt(nth: number, lost: 'request' | 'reply') {
  let sent = 0;
  return newClient(project.serviceKey, async (url, init) => {
    sent += 1;
    if (sent !== nth) return fetch(url, init);
    if (lost === 'reply') await fetch(url, init);
    return Response.json({message: 'Connection lost'}, {status: 500});
  });
}

async function countBlockedQueries() {
  const blocked = await sql`
    select pid from pg_stat_activity
    where datname = current_database() and pg_blocking_pids(pid) <> '{}'`;
  return blocked.length;
}

/** Resolves once `expectedCount` queries are waiting for a lock, and throws if they never do. */
export async function waitForBlockedQueries(expectedCount: number): Promise<void> {
  const deadline = Date.now() + BLOCKED_QUERY_TIMEOUT_MS;
  while ((await countBlockedQueries()) < expectedCount) {
    if (Date.now() > deadline) {
      throw new Error(
        `Fewer than ${expectedCount} queries were blocked after ${BLOCKED_QUERY_TIMEOUT_MS} ms`,
      );
    }
    await sleep(POLL_INTERVAL_MS);
  }
}

/** Locks the user's totals until two of the writes are blocked, which forces them to overlap. */
export async function runOverlappingWrites<T>(
  user: {id: string},
  startWrites: () => Promise<T>[],
): Promise<T[]> {
  const {writes} = await sql.begin(async transaction => {
    await transaction`select 1 from public.user_totals where user_id = ${user.id} for update`;
    const started = {writes: Promise.all(startWrites())};
    await waitForBlockedQueries(2);
    return started;
  });
  return writes;
}
