import { mkdirSync, readFileSync, rmSync } from 'node:fs';
import { ensureWatchBuilt } from './buildWatch.js';
import { ensureWebBuilt } from './buildWeb.js';
import { ensureInstalled } from './install.js';
import { ensureChromium, ensurePostgres, ensureProgram, ktlint } from './programs.js';
import { EXPO_ENV, inRoot, step, succeeds, tool } from './shell.js';
import { filesUnder } from './stamps.js';

// One folder per run, so that two runs side by side don't remove each other's reports.
const RESULTS = inRoot(`.cache/results/${process.pid}`);
const REPORT = `${RESULTS}/report`;
const isLong = process.argv.includes('--long');
const total = { passed: 0, failed: 0 };

/** Runs a command. `count` reads its tests' results; a command without any counts as one test. */
async function stage(title, [command, args], { count, ...options } = {}) {
  step(title);
  if (count) rmSync(REPORT, { force: true });
  const isOk = await succeeds(command, args, options);
  let counts = { passed: Number(isOk), failed: 0 };
  try {
    if (count) counts = count(readFileSync(REPORT, 'utf8'));
  } catch {
    // It ended without a report, which is counted as a failure below.
    counts = { passed: 0, failed: 1 };
  }
  total.passed += counts.passed;
  total.failed += counts.failed || Number(!isOk);
}

function nodeTests(title, folders, flags = []) {
  const files = folders
    .flatMap((folder) => filesUnder(inRoot(folder)))
    .filter((file) => file.endsWith('.test.js'));
  const reporters = ['spec', 'stdout', 'tap', REPORT].map(
    (value, i) => `--test-reporter${i % 2 ? '-destination' : ''}=${value}`,
  );
  const count = (tap) => {
    const figure = (name) => Number(new RegExp(`^# ${name} (\\d+)$`, 'm').exec(tap)[1]);
    return { passed: figure('pass'), failed: figure('fail') + figure('cancelled') };
  };
  return stage(title, [process.execPath, ['--test', ...flags, ...reporters, ...files]], { count });
}

const browserTests = (title, args = [], env = {}) =>
  stage(title, tool('@playwright/test/cli.js', 'test', ...args), {
    cwd: inRoot('e2e'),
    env: { PLAYWRIGHT_JSON_OUTPUT_FILE: REPORT, ...env },
    count(json) {
      const { expected, unexpected, flaky } = JSON.parse(json).stats;
      return { passed: expected, failed: unexpected + flaky };
    },
  });

const nativeBundles = (title, app, platforms) =>
  stage(
    title,
    tool(
      'expo/bin/cli',
      'export',
      ...platforms.flatMap((platform) => ['--platform', platform]),
      '--no-bytecode',
      '--output-dir',
      '.expo/native-build',
    ),
    { cwd: inRoot(app), env: EXPO_ENV },
  );

async function lintAndBundle() {
  await ensureProgram('ktlint');
  await stage('Lint', ['npm', ['run', '--silent', 'lint']]);
  await stage(
    'Kotlin lint',
    ...(await ktlint('link/android/src/**/*.kt', 'watch/modules/*/android/src/**/*.kt')),
  );
  await nativeBundles('Android and iOS bundles', 'phone', ['android', 'ios']);
  await nativeBundles('The watch’s Android bundle', 'watch', ['android']);
}

async function usualTests() {
  await nodeTests('Unit, API and sync tests', [
    'domain/src',
    'server/test',
    'phone/src',
    'link/src',
    'e2e/sync',
    'e2e/link',
  ]);
  await stage(
    'Screens under the Android and iOS presets',
    tool('jest/bin/jest.js', '--json', `--outputFile=${REPORT}`),
    {
      cwd: inRoot('phone'),
      env: EXPO_ENV,
      count(json) {
        const { numPassedTests, numFailedTests } = JSON.parse(json);
        return { passed: numPassedTests, failed: numFailedTests };
      },
    },
  );
  await browserTests('Browser tests');
}

async function longTests() {
  await nodeTests('Long tests', ['e2e/long'], ['--test-concurrency=1']);
  // Jest lays nothing out, so the phone's list, rows and sheets also run in a browser.
  const folder = '.cache/web-with-phone-rows';
  const phoneVersions = [
    'lists/elements',
    'lists/RowWindow',
    'lists/MovingRow',
    'lists/Swipeable',
    'overlays/SheetPanel',
  ];
  await ensureWebBuilt({ folder, phoneVersions });
  await browserTests(
    'Browser tests on the phone’s list, rows and sheets',
    ['longLists', 'today', 'accessibility', 'motion', '--grep-invert', '@browserOnly'],
    { TEST_WEB_BUILD: inRoot(folder) },
  );
}

await ensureInstalled();
await ensurePostgres();
await ensureChromium();
await ensureWebBuilt();
await ensureWatchBuilt();
mkdirSync(RESULTS, { recursive: true });
await Promise.all(isLong ? [longTests()] : [usualTests(), lintAndBundle()]);
rmSync(RESULTS, { recursive: true });

console.log(`\n${total.passed} passed, ${total.failed} failed`);
process.exitCode = total.failed > 0 ? 1 : 0;
