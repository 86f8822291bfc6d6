import {spawnSync} from 'node:child_process';
import {ensureChromium} from '../chromium';
import {succeeds} from '../commands';
import {startLocalSupabase} from '../localSupabase';

jest.mock('node:child_process', () => ({spawnSync: jest.fn()}));
jest.mock('../commands', () => ({
  succeeds: jest.fn(async () => true),
  stop(reason) {
    throw new Error(reason);
  },
}));

beforeEach(() => {
  jest.clearAllMocks();
  jest.spyOn(console, 'log').mockImplementation();
});

test("with no Chromium on PATH, Playwright's own is installed", async () => {
  jest.replaceProperty(process, 'env', {PATH: __dirname});
  await ensureChromium();
  expect(succeeds).toHaveBeenCalledWith('playwright install chromium --only-shell');
});

test('with CHROMIUM_PATH set, nothing is installed', async () => {
  jest.replaceProperty(process, 'env', {CHROMIUM_PATH: '/opt/chromium'});
  await ensureChromium();
  expect(succeeds).not.toHaveBeenCalled();
});

test.each([
  ['Cannot connect to the Docker daemon', /Install and start Docker/],
  ['syntax error in a migration', /^supabase start failed:\nsyntax error in a migration$/],
])('a start that fails with "%s" names its cause', async (stderr, expectedMessage) => {
  spawnSync.mockReturnValue({status: 1, stdout: '', stderr});
  await expect(startLocalSupabase()).rejects.toThrow(expectedMessage);
});
