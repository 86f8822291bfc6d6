import {spawnSync} from 'node:child_process';
import {COMMAND_ENV, ROOT, runQuietly, stop, succeeds} from './commands';

export const HOW_TO_INSTALL =
  'install Docker, and the Supabase CLI (https://supabase.com/docs/guides/local-development) so that `supabase` is on PATH';

const DOCKER_UNAVAILABLE = /docker (daemon|desktop)|docker\.sock|docker.*not (found|running)/i;
const DOCKER_ADVICE =
  'A local project runs in Docker. Install and start Docker, then run this again.';

export function hasSupabaseCli(): Promise<boolean> {
  return succeeds('command -v supabase', {stdio: 'ignore'});
}

async function isRunning(): Promise<boolean> {
  const {stdout} = spawnSync('supabase', ['status', '-o', 'env'], {encoding: 'utf8'});
  const [, url] = /^API_URL="(.+)"$/m.exec(stdout) ?? [];
  return url !== undefined && (await fetch(url).catch(() => null)) !== null;
}

/** Starts the local project. The function that it gives stops it, unless it was running before. */
export async function startLocalSupabase(): Promise<() => Promise<void>> {
  const wasRunning = await isRunning();
  console.log('Starting the local Supabase project (the first start downloads its images)');
  const {status, stderr} = spawnSync('supabase', ['start'], {
    cwd: ROOT,
    env: COMMAND_ENV,
    encoding: 'utf8',
    maxBuffer: Infinity,
  });
  if (status !== 0) {
    const advice = DOCKER_UNAVAILABLE.test(stderr) ? `\n${DOCKER_ADVICE}` : '';
    stop(`supabase start failed:\n${stderr}${advice}`);
  }

  return async () => {
    if (!wasRunning) await runQuietly('supabase stop');
  };
}
