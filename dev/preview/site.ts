import {createHash} from 'node:crypto';
import {once} from 'node:events';
import {existsSync, readdirSync, readFileSync, statSync, writeFileSync} from 'node:fs';
import {createServer, type Server} from 'node:http';
import path from 'node:path';
import {setTimeout as sleep} from 'node:timers/promises';
import sirv from 'sirv';
import {ROOT, runQuietly, stop, succeeds} from '../../scripts/commands';
import {serveSettings} from './settings';

interface Project {
  url: string;
  anonKey: string;
}

const SITE = path.join(ROOT, '.build/preview');
const STAMP = path.join(SITE, '.sources');
const SOURCES = [
  'apps/mobile/App.tsx',
  'apps/mobile/assets',
  'apps/mobile/babel.config.js',
  'apps/mobile/src',
  'apps/mobile/unusedModules.js',
  'dev',
  'package-lock.json',
  'supabase/functions/_shared/rules',
];

export function previewAddress(usualPort: number): URL {
  return new URL(`http://localhost:${process.env.PREVIEW_PORT ?? usualPort}`);
}

function filesIn(source: string): string[] {
  if (statSync(source).isFile()) return [source];
  return readdirSync(source)
    .filter(name => !name.startsWith('.') && name !== '__tests__')
    .flatMap(name => filesIn(path.join(source, name)));
}

function digestSources(): string {
  const hash = createHash('sha256');
  for (const file of SOURCES.flatMap(source => filesIn(path.join(ROOT, source)))) {
    hash.update(file).update(readFileSync(file));
  }
  return hash.digest('hex');
}

export async function bundlePreviewIfChanged(): Promise<void> {
  const digest = digestSources();
  if (existsSync(STAMP) && readFileSync(STAMP, 'utf8') === digest) return;

  console.log('Bundling the preview (about a minute the first time)');
  await runQuietly(`expo export -p web --no-minify --output-dir "${SITE}"`, {cwd: __dirname});
  writeFileSync(STAMP, digest);
}

async function listen(server: Server, {hostname, port}: URL): Promise<Server> {
  await once(server.listen(Number(port), hostname), 'listening').catch(() =>
    stop(`Port ${port} is taken. Stop what uses it, or set PREVIEW_PORT to another.`),
  );
  return server;
}

/** Serves a production bundle of the app as it is now. */
export async function servePreview(project: Project, address: URL): Promise<Server> {
  await bundlePreviewIfChanged();
  const settings = serveSettings(project);
  const files = sirv(SITE, {dev: true, etag: true});
  const server = createServer((request, response) =>
    settings(request, response, () => files(request, response)),
  );
  return listen(server, address);
}

/** Runs Metro's development server, which shows each edit as it is saved. */
export async function serveLivePreview(project: Project, address: URL): Promise<void> {
  // Expo would offer to move to another port, and the printed address would be wrong.
  (await listen(createServer(), address)).close();

  const env = {
    BROWSER: 'none',
    EXPO_NO_TYPESCRIPT_SETUP: '1',
    SUPABASE_URL: project.url,
    SUPABASE_ANON_KEY: project.anonKey,
  };
  void succeeds(`expo start --web --localhost --port ${address.port}`, {
    cwd: __dirname,
    env,
    stdio: ['ignore', 'inherit', 'inherit'],
  }).then(() => process.kill(process.pid));
  while (!(await fetch(address).catch(() => null))) await sleep(500);
}
