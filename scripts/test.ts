import {bundlePreviewIfChanged} from '../dev/preview/site';
import {ensureChromium} from './chromium';
import {runQuietly, stop, succeeds} from './commands';
import {hasSupabaseCli, HOW_TO_INSTALL, startLocalSupabase} from './localSupabase';

interface CheckResult {
  scriptName: string;
  passed: boolean;
  durationSeconds: number;
}

/**
 * npm scripts, in two groups of about equal duration. The groups run concurrently, so only one of
 * them may use the database.
 */
const CONCURRENT_GROUPS = [
  ['format:check', 'typecheck', 'lint', 'knip', 'test:release'],
  ['test:sql', 'test:server', 'test:unit'],
];
/** A larger young generation means fewer garbage collections in ESLint and Jest. */
const NODE_OPTIONS = `${process.env.NODE_OPTIONS ?? ''} --max-semi-space-size=128`;
/** Runs last and alone, because its two Playwright workers need both CPU cores. */
const END_TO_END_SCRIPT = 'test:e2e';

async function runCheck(scriptName: string): Promise<CheckResult> {
  const startTime = Date.now();
  const passed = await succeeds(`npm run ${scriptName}`, {env: {NODE_OPTIONS}});
  return {scriptName, passed, durationSeconds: Math.round((Date.now() - startTime) / 1000)};
}

async function runChecksSequentially(scriptNames: string[]): Promise<CheckResult[]> {
  const results = [];
  for (const scriptName of scriptNames) results.push(await runCheck(scriptName));
  return results;
}

function printSummary(results: CheckResult[]): void {
  console.log('\nSummary');
  for (const {scriptName, passed, durationSeconds} of results) {
    const status = passed ? 'passed' : 'FAILED';
    const duration = `${durationSeconds} s`.padStart(6);
    console.log(`  ${status}  ${duration}  npm run ${scriptName}`);
  }
}

async function main() {
  if (!(await hasSupabaseCli())) stop(`The tests need a local Supabase: ${HOW_TO_INSTALL}.`);
  await ensureChromium();
  const releaseSupabase = await startLocalSupabase();
  await runQuietly('supabase db reset');

  const previewBundling = bundlePreviewIfChanged();
  const groupResults = await Promise.all(CONCURRENT_GROUPS.map(runChecksSequentially));
  await previewBundling;
  const results = [...groupResults.flat(), await runCheck(END_TO_END_SCRIPT)];

  // Deletes the test users from the local database. A failure here does not affect the exit code.
  await succeeds('supabase db reset', {stdio: 'ignore'});
  await releaseSupabase();

  printSummary(results);
  const failureCount = results.filter(result => !result.passed).length;
  if (failureCount > 0) stop(`${failureCount} of ${results.length} checks failed.`);
  console.log(`\nAll ${results.length} checks passed.`);
}

void main();
