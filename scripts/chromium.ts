import {existsSync} from 'node:fs';
import path from 'node:path';
import {stop, succeeds} from './commands';

/** In order of preference. The headless shell uses less CPU, because it renders no browser UI. */
const EXECUTABLE_NAMES = [
  'chromium-headless-shell',
  'chromium',
  'chromium-browser',
  'google-chrome',
];

/** Undefined means that Playwright must use its own Chromium. */
export function findSystemChromium(): string | undefined {
  const directories = process.env.PATH?.split(path.delimiter) ?? [];
  const candidatePaths = EXECUTABLE_NAMES.flatMap(name =>
    directories.map(directory => path.join(directory, name)),
  );
  return process.env.CHROMIUM_PATH ?? candidatePaths.find(file => existsSync(file));
}

export async function ensureChromium(): Promise<void> {
  if (findSystemChromium()) return;
  // Downloads nothing if this version is installed already.
  if (await succeeds('playwright install chromium --only-shell')) return;
  stop(
    "Playwright's Chromium could not be installed. Put a Chromium on PATH, or set CHROMIUM_PATH.",
  );
}
