import {writeFileSync} from 'node:fs';

import {DEMO_PASSWORD, PEOPLE} from '../../../dev/demo/cast';
import {EXPLANATIONS, explanationsIn} from '../../../supabase/tests/content/explanations';
import {BUNDLED_PACKAGES} from './reviewed/bundledPackages';
import {type Bundle, bundleForAndroid, bundleForIos, HAS_HERMES} from './support/bundling';
import {captures, emptyFolder} from './support/project';
import {MADE_UP_SECRET_KEY, madeUpToken, secretKeysIn} from './support/secrets';

const MAX_BYTECODE_SIZE = 5_900_000;
const COLD_BUNDLE_TIMEOUT = 600_000;

const APP_SOURCE = /^(apps\/mobile\/(src\/|assets\/|[^/]+$)|supabase\/functions\/_shared\/rules\/)/;
const ADMIN_API = /\bauth\s*(\??\.\s*admin\b|\[\s*['"`]admin)|\badmin\b[^=;]*}\s*=[^;]*\bauth\b/;

// Students' usernames are plain words, which any bundle may hold.
const DEMO_EMAILS = PEOPLE.map(({login}) => login).filter(login => login.includes('@'));

const testWithHermes = HAS_HERMES ? test : test.skip;

const ownFiles = ({files}: Bundle) => files.filter(({name}) => !name.includes('node_modules/'));

function unreviewedPackages({files}: Bundle) {
  const paths = files.map(({name}) => name).join('\n');
  return captures(paths, /^.*node_modules\/((?:@[^/]+\/)?[^/]+)/gm)
    .filter(name => !BUNDLED_PACKAGES.includes(name))
    .map(
      name =>
        `Check that ${name} contacts no one and reads no device identifier, ` +
        'then add it to apps/mobile/release/reviewed/bundledPackages.ts',
    );
}

const strayFiles = (bundle: Bundle) =>
  ownFiles(bundle)
    .map(({name}) => name)
    .filter(name => !APP_SOURCE.test(name) || name.includes('__tests__'));

const demoLogins = ({code}: Bundle) =>
  [DEMO_PASSWORD, ...DEMO_EMAILS].filter(text => code.includes(text));

const adminCallers = (bundle: Bundle) =>
  ownFiles(bundle)
    .filter(({text}) => ADMIN_API.test(text))
    .map(({name}) => name);

describe.each([
  ['Android', bundleForAndroid],
  ['iOS', bundleForIos],
])('the %s release bundle', (_platform, build) => {
  let bundle: Bundle;

  beforeAll(async () => {
    bundle = await build();
  }, COLD_BUNDLE_TIMEOUT);

  test('holds the app, with source for the other checks to read', () => {
    const app = ownFiles(bundle).find(({name}) => name === 'apps/mobile/App.tsx');
    expect(app?.text).toContain('export default');
  });

  testWithHermes('compiles to less than 5.9 MB of bytecode', () => {
    expect(bundle.bytecodeSize()).toBeLessThan(MAX_BYTECODE_SIZE);
  });

  test('holds only reviewed packages', () => {
    expect(unreviewedPackages(bundle)).toEqual([]);
  });

  test('holds nothing from dev/, the tests or the server', () => {
    expect(strayFiles(bundle)).toEqual([]);
  });

  test('holds no demo login', () => {
    expect(demoLogins(bundle)).toEqual([]);
  });

  test('holds no explanation of a bonus question', () => {
    expect(explanationsIn(bundle.code)).toEqual([]);
  });

  test('holds no secret key', () => {
    expect(secretKeysIn(bundle.code)).toEqual([]);
  });

  test("never calls Auth's admin API from our source", () => {
    expect(adminCallers(bundle)).toEqual([]);
  });
});

describe('a bundle with planted faults', () => {
  let bundle: Bundle;

  beforeAll(async () => {
    const folder = emptyFolder('planted');
    const leaks = [DEMO_PASSWORD, ...EXPLANATIONS, MADE_UP_SECRET_KEY, madeUpToken('service_role')];
    writeFileSync(
      `${folder}/entry.js`,
      `import 'globals';
       import '../../../../../dev/standIns/deviceInfo';
       export const leaks = ${JSON.stringify(leaks)};
       export const ballast = '${'x '.repeat(MAX_BYTECODE_SIZE / 2)}';
       export const listUsers = client => client.auth.admin.listUsers();`,
    );
    bundle = await bundleForAndroid(`${folder}/entry.js`, folder);
  }, COLD_BUNDLE_TIMEOUT);

  afterAll(() => {
    emptyFolder('planted');
  });

  testWithHermes('is too large', () => {
    expect(bundle.bytecodeSize()).toBeGreaterThan(MAX_BYTECODE_SIZE);
  });

  test('has its new package named, with the list to add it to', () => {
    expect(unreviewedPackages(bundle)).toEqual([
      expect.stringMatching(/ globals .*reviewed\/bundledPackages\.ts/),
    ]);
  });

  test('has its file from dev/ found', () => {
    expect(strayFiles(bundle)).toContain('dev/standIns/deviceInfo.ts');
  });

  test('has its demo login found', () => {
    expect(demoLogins(bundle)).toEqual([DEMO_PASSWORD]);
  });

  test('has every explanation found', () => {
    expect(explanationsIn(bundle.code)).toEqual(EXPLANATIONS);
  });

  test('has both kinds of secret key found', () => {
    expect(secretKeysIn(bundle.code)).toEqual(['a secret key', 'a service role key']);
  });

  test('has its admin call found', () => {
    expect(adminCallers(bundle)).toEqual([expect.stringContaining('planted/entry.js')]);
  });
});
