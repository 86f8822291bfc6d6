import {spawnSync} from 'node:child_process';
import {mkdirSync, rmSync, writeFileSync} from 'node:fs';
import path from 'node:path';

const ROOT = path.join(__dirname, '../..');
const SANDBOX = path.join(ROOT, '.build/planted-faults');

const DOWNWARD = /Imports run downward/;
const NETWORK = /only way onto the network/;
const WHOLE = /Metro ships all/;
const COLOUR = /Colours come from the theme/;
const BROWSER = /browser/;

const importing = from => `export {thing} from '${from}';`;
const saying = code => `export const thing = ${code};`;

/** A place is a folder, or an exact file, under apps/mobile/src; with a slash first, the root. */
const FAULTS = [
  ['screens', importing('@/navigation/routes'), DOWNWARD],
  ['components/home', importing('@/screens/HomeScreen'), DOWNWARD],
  ['components/core', importing('@/components/home'), DOWNWARD],
  ['components/core', importing('../home'), DOWNWARD],
  ['hooks', importing('@/components/core'), DOWNWARD],
  ['queries', importing('@/hooks/useCountdown'), DOWNWARD],
  ['stores', importing('@/queries/stats'), DOWNWARD],
  ['hooks', "export {useQuery} from '@tanstack/react-query';", /Only queries/],
  ['screens', saying('account.queryClient.invalidateQueries()'), /Only queries/],
  ['queries', saying('dayOf(new Date())'), /use getToday/],
  ['sync', importing('../stores/session'), DOWNWARD],
  ['api', importing('@/sync'), DOWNWARD],
  ['lib', "export type {Thing} from '@/api/logs';", DOWNWARD],
  ['lib/database', importing('../../api/logs'), /through @/],
  ['theme', importing('@/lib/settings'), DOWNWARD],
  ['hooks', importing('@supabase/supabase-js'), /Only api/],
  ['lib/database', importing('realm'), /knows Realm/],
  ['screens', importing('@realm/react'), /knows Realm/],
  ['lib', importing('../../../../dev/demo/cast'), /Nothing in dev/],
  ['lib', saying("Platform.OS === 'web'"), BROWSER],
  ['lib', saying('Platform.select({web: 1})'), BROWSER],
  ['lib', saying('localStorage.length'), BROWSER],
  ['api', saying('client.auth.admin'), /auth.admin/],
  ['api', 'export const {admin} = client.auth;', /auth.admin/],
  ['api', saying('fetch(address)'), NETWORK],
  ['lib', saying('globalThis.fetch'), NETWORK],
  ['lib', 'export const {fetch: send} = globalThis;', NETWORK],
  ['lib', saying('new XMLHttpRequest()'), NETWORK],
  ['lib', saying('new WebSocket(address)'), NETWORK],
  ['lib', saying('new EventSource(address)'), NETWORK],
  ['lib', saying('globalThis.navigator.sendBeacon(address)'), NETWORK],
  ['lib', importing('expo/fetch'), NETWORK],
  ['lib', saying('File.downloadFileAsync(address, folder)'), NETWORK],
  ['lib', saying('file.upload(address)'), NETWORK],
  ['lib', saying('file.createUploadTask(address)'), NETWORK],
  ['theme', saying("{uri: 'https://pictures.invalid/a.png'}"), NETWORK],
  ['screens', saying('`http://${host}`'), NETWORK],
  ['lib', "export {getUniqueId} from 'react-native-device-info';", /no identifier/],
  ['lib', "export {default} from 'react-native-device-info';", /no identifier/],
  ['screens', importing('lucide-react-native'), WHOLE],
  ['screens', importing('date-fns'), WHOLE],
  ['i18n', importing('date-fns/locale'), WHOLE],
  ['/supabase/functions/_shared/rules', importing('zod'), WHOLE],
  ['screens', saying("'#0F766E'"), COLOUR],
  ['components/core', saying("'0 2px 8px rgba(0, 0, 0, 0.1)'"), COLOUR],
  ['screens', saying("{backgroundColor: 'white'}"), COLOUR],
  ['lib', saying("JSON.parse('1').name"), /Unsafe/],
  ['hooks', 'export function useThing(on: boolean) { if (on) useState(); }', /conditionally/],
  ['/e2e', importing('@playwright/test'), /guards the network/],
  ['/e2e', saying('browser.newContext()'), /guards the network/],
];

const ALLOWED = [
  ['components/home', "export type {Routes} from '@/navigation/routes';"],
  ['components/home', importing('@/components/core')],
  ['components/core', importing('@/stores/connection')],
  ['queries', "export {useQuery} from '@tanstack/react-query';"],
  ['api', importing('@supabase/supabase-js')],
  ['lib/database/realm.tsx', importing('@realm/react')],
  ['lib/network.ts', saying('(address: string) => fetch(address)')],
  ['lib', "export {getModel, getVersion} from 'react-native-device-info';"],
  ['screens', importing('lucide-react-native/icons/bike')],
  ['screens', importing('date-fns/addDays')],
  ['screens', importing('zod/v3')],
  ['theme', saying("'#0F766E'")],
];

const planted = new Map(
  [...FAULTS, ...ALLOWED].map(([place, code], index) => {
    const target = path.join(SANDBOX, place.startsWith('/') ? '' : 'apps/mobile/src', place);
    const file = path.extname(place) ? target : path.join(target, `planted${index}.ts`);
    return [place + code, {file, code}];
  }),
);

let results;

function complaintsAbout(place, code) {
  const {file} = planted.get(place + code);
  return results.find(result => result.filePath === file).messages.map(({message}) => message);
}

beforeAll(() => {
  for (const {file, code} of planted.values()) {
    mkdirSync(path.dirname(file), {recursive: true});
    writeFileSync(file, code);
  }
  writeFileSync(path.join(SANDBOX, 'tsconfig.json'), '{}');

  // Given a config by name, ESLint reads its patterns from the working folder.
  const eslint = path.join(ROOT, 'node_modules/.bin/eslint');
  const options = ['--config', path.join(ROOT, 'eslint.config.mjs'), '--format', 'json'];
  results = JSON.parse(spawnSync(eslint, options, {cwd: SANDBOX, encoding: 'utf8'}).stdout);
});

afterAll(() => rmSync(SANDBOX, {recursive: true}));

test.each(FAULTS)('lint refuses in %s: %s', (place, code, complaint) => {
  expect(complaintsAbout(place, code)).toContainEqual(expect.stringMatching(complaint));
});

test.each(ALLOWED)('lint allows in %s: %s', (place, code) => {
  expect(complaintsAbout(place, code)).toEqual([]);
});
