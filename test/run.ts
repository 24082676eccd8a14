import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { availableParallelism, tmpdir } from 'node:os';
import { join } from 'node:path';
import { expoEnv } from '../dev/expoEnv.ts';
import { dropDatabase, ensureDatabase, listDatabases } from '../dev/postgres.ts';
import { exitWithError, StartupError } from '../services/api/src/startupError.ts';
import { findChromium } from './support/chromium.ts';
import { placeIndexBuilt } from './support/places.ts';
import { startTestServer } from './support/server.ts';

const NODE_TEST_FOLDERS = [
  'apps/mobile/src',
  'apps/web/src',
  'services/api/src',
  'packages',
  'test',
];
const databasePrefix = `taillight_test_${process.pid}_`;
const townDatabase = `${databasePrefix}town`;
const env = {
  ...process.env,
  ...expoEnv,
  TEST_DATABASE_PREFIX: databasePrefix,
  TEST_TOWN_DATABASE: townDatabase,
};
let interrupted = false;

async function succeeds(command, args, { cwd = '.', quiet = false } = {}) {
  if (interrupted) return false;
  const child = spawn(command, args, {
    cwd,
    env,
    stdio: ['ignore', quiet ? 'ignore' : 'inherit', 'inherit'],
  });
  const [status] = await once(child, 'exit');
  return status === 0;
}

async function prepareTownDatabase() {
  const server = await startTestServer({ databaseUrl: await ensureDatabase(townDatabase) });
  await placeIndexBuilt(server).finally(server.close);
}

function readReport(path) {
  return existsSync(path) ? JSON.parse(readFileSync(path, 'utf8') || '{}') : {};
}

/** A runner that dies without naming a test still counts as a failure. */
function tally(ok, { passed = 0, failed = 0, skipped = 0 }) {
  return { passed, failed: ok ? failed : Math.max(1, failed), skipped };
}

function findNodeTests() {
  return NODE_TEST_FOLDERS.flatMap((folder) =>
    readdirSync(folder, { recursive: true })
      .filter((file) => file.endsWith('.test.ts') && !file.includes('node_modules'))
      .map((file) => join(folder, file)),
  );
}

async function runNodeTests(files, report) {
  const ok = await succeeds('node', [
    '--import=tsx',
    '--test',
    // More than four at once would use up PostgreSQL's default 100 connections.
    `--test-concurrency=${Math.min(4, availableParallelism() + 1)}`,
    '--test-timeout=300000',
    ...['--test-reporter=spec', '--test-reporter-destination=stdout'],
    ...['--test-reporter=./test/support/countReporter.js', `--test-reporter-destination=${report}`],
    ...files,
  ]);
  return tally(ok, readReport(report));
}

async function runJest(report) {
  const ok = await succeeds('jest', ['--runInBand', '--json', `--outputFile=${report}`], {
    cwd: 'apps/mobile',
  });
  const { numPassedTests, numFailedTests, numPendingTests } = readReport(report);
  return tally(ok, { passed: numPassedTests, failed: numFailedTests, skipped: numPendingTests });
}

/** The app is bundled for the browser while the tests that need no browser run. */
async function runSuites(reports) {
  console.log('Building the server, the page and the browser version of the app…');
  if (!(await succeeds('npm', ['run', 'build'], { quiet: true }))) {
    throw new StartupError('The build failed: see the errors above.');
  }
  await prepareTownDatabase();
  const appExported = succeeds('expo', ['export', '--platform', 'web', '--no-minify'], {
    cwd: 'dev/phone',
    quiet: true,
  });
  const jest = appExported.then(() => runJest(join(reports, 'jest.json')));

  const files = findNodeTests();
  const inBrowser = files.filter((file) => file.startsWith('test/browser/'));
  const others = files.filter((file) => !inBrowser.includes(file));
  const withoutBrowser = await runNodeTests(others, join(reports, 'node.json'));
  if (!(await appExported)) {
    await jest;
    throw new StartupError('The browser version of the app did not build: see the errors above.');
  }
  return [withoutBrowser, await runNodeTests(inBrowser, join(reports, 'browser.json')), await jest];
}

async function runAll() {
  findChromium();
  await listDatabases(databasePrefix);

  const reports = mkdtempSync(join(tmpdir(), 'taillight-test-'));
  const results = await runSuites(reports).finally(async () => {
    rmSync(reports, { recursive: true });
    for (const name of await listDatabases(databasePrefix)) await dropDatabase(name);
    if (interrupted) throw new StartupError('Stopped before all the tests had run.');
  });

  const [passed, failed, skipped] = ['passed', 'failed', 'skipped'].map((kind) =>
    results.reduce((sum, result) => sum + result[kind], 0),
  );
  console.log(`\n${passed} passed, ${failed} failed${skipped ? `, ${skipped} skipped` : ''}`);
  process.exitCode = failed > 0 ? 1 : 0;
}

// Ctrl-C reaches the children too; this process stays to drop their databases.
process.on('SIGINT', () => (interrupted = true));
await runAll().catch(exitWithError);
