import {mkdtempSync, rmSync, writeFileSync} from 'node:fs';
import {tmpdir} from 'node:os';
import path from 'node:path';
import {projectInSettings} from '../appSettings';

jest.mock('../commands', () => ({
  stop: reason => {
    throw new Error(reason);
  },
}));

const folder = mkdtempSync(path.join(tmpdir(), 'kelpling-'));
afterAll(() => rmSync(folder, {recursive: true}));

function read(text) {
  writeFileSync(path.join(folder, '.env'), text);
  return projectInSettings(path.join(folder, '.env'));
}

test('a missing file and the untouched example name no project', () => {
  expect(projectInSettings(path.join(folder, 'missing'))).toBeNull();
  expect(projectInSettings(path.join(__dirname, '../../apps/mobile/.env.example'))).toBeNull();
});

test.each([
  'SUPABASE_URL=https://a.invalid\nSUPABASE_ANON_KEY=key',
  'SUPABASE_URL="https://a.invalid"\r\nSUPABASE_ANON_KEY="key"\r\n',
  '\uFEFFSUPABASE_URL = https://a.invalid \n\n# The key\nSUPABASE_ANON_KEY= key\n',
])('reads %j', text => {
  expect(read(text)).toEqual({url: 'https://a.invalid', anonKey: 'key'});
});

test.each([
  ['SUPABASE_ANON_KEY=key', /SUPABASE_URL/],
  ['SUPABASE_URL=a.invalid\nSUPABASE_ANON_KEY=key', /SUPABASE_URL/],
  ['SUPABASE_URL=https://a.invalid', /SUPABASE_ANON_KEY/],
  ['SUPABASE_URL=https://a.invalid\nSUPABASE_ANON_KEY=sb_secret_key', /publishable/],
  ['SUPPORT_EMAIL=mailto:help@a.invalid', /SUPPORT_EMAIL/],
  ['WEBSITE_URL=a.invalid', /WEBSITE_URL/],
  ['WEBSITE_URL=https://a.invalid/app', /no path/],
])('says what is wrong with %j', (text, reason) => {
  expect(() => read(text)).toThrow(reason);
});
