import {spawn, type SpawnOptions} from 'node:child_process';
import {once} from 'node:events';
import path from 'node:path';

type Options = Pick<SpawnOptions, 'cwd' | 'stdio'> & {env?: Record<string, string>};

export const ROOT = path.join(__dirname, '..');

export const COMMAND_ENV = {
  ...process.env,
  PATH: [path.join(ROOT, 'node_modules/.bin'), process.env.PATH].join(path.delimiter),
  // No tool may send telemetry, check for updates or announce its server on the network.
  DENO_NO_UPDATE_CHECK: '1',
  DO_NOT_TRACK: '1',
  EXPO_NO_TELEMETRY: '1',
  EXPO_OFFLINE: '1',
  EXPO_UNSTABLE_HEADLESS: '1',
};

/** Runs a command line, and tells whether it succeeded. */
export async function succeeds(command: string, options: Options = {}): Promise<boolean> {
  const env = {...COMMAND_ENV, ...options.env};
  const child = spawn(command, {cwd: ROOT, shell: true, stdio: 'inherit', ...options, env});
  await once(child, 'exit');
  return child.exitCode === 0;
}

/** Runs a command line that has to succeed, and shows only its errors. */
export async function runQuietly(command: string, options: Options = {}): Promise<void> {
  const isDone = await succeeds(command, {stdio: ['ignore', 'ignore', 'inherit'], ...options});
  if (!isDone) stop(`This failed: ${command}`);
}

export function stop(reason: string): never {
  console.error(`\n${reason}\n`);
  process.exit(1);
}
