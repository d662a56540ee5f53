// Every check, from a fresh clone. `npm test -- unit browser` runs only the steps named.
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, mkdirSync, readFileSync, rmSync } from 'node:fs';
import { join } from 'node:path';

import { FFMPEG_RESULTS_DIR, QUIET_EXPO, ROOT } from './project.mjs';

const REPORTS = '.cache/reports';
const reportPath = (name) => `${REPORTS}/${name}.json`;

const jestCounts = (report) => ({
  passed: report.numPassedTests,
  failed: report.numFailedTests,
  skipped: report.numPendingTests,
});
const playwrightCounts = ({ stats }) => ({
  passed: stats.expected,
  failed: stats.unexpected + stats.flaky,
  skipped: stats.skipped,
});

/** A step with no `count` is one check, which passes when its command does. */
const STEPS = {
  lint: { command: 'npm run --silent lint' },
  format: { command: 'npx prettier --check .' },
  types: { command: 'npm run --silent typecheck' },
  unit: {
    command: `node test/native-decoder/build.mjs && npx vitest run --maxWorkers=2 --reporter=default --reporter=json --outputFile=${reportPath('unit')}`,
    count: jestCounts,
  },
  screens: {
    command: `npx jest --runInBand --json --outputFile=${reportPath('screens')}`,
    count: jestCounts,
  },
  bundles: { command: 'node scripts/check-phone-bundles.mjs' },
  web: { command: 'npm run --silent build:web' },
  browser: {
    command: 'npx playwright test --reporter=list,json',
    env: { PLAYWRIGHT_JSON_OUTPUT_NAME: reportPath('browser'), DIST_DIR: 'dist' },
    count: playwrightCounts,
  },
};

/**
 * Two lanes share these, longest first, so that both end together.
 * The browser then runs alone, as it plays in real time.
 */
const OVERLAPPED = ['unit', 'bundles', 'web', 'screens', 'lint', 'format', 'types'];
const LANES = 2;

/** npm and apt each spend much of their time waiting, so they run side by side. */
async function installAll() {
  const ends = await Promise.all(
    ['scripts/install.mjs', 'scripts/test-tools.mjs'].map((script) =>
      once(spawn(process.execPath, [script], { cwd: ROOT, stdio: 'inherit' }), 'close'),
    ),
  );
  if (ends.some(([status]) => status !== 0)) process.exit(1);
}

async function runStep(name) {
  const { command, env, count } = STEPS[name];
  console.log(`--- ${name}: started`);
  const startedMs = Date.now();
  const child = spawn(command, {
    cwd: ROOT,
    env: { ...process.env, ...QUIET_EXPO, ...env },
    shell: true,
    stdio: ['ignore', 'pipe', 'pipe'],
  });
  const output = [];
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (text) => output.push(text));
  const [status] = await once(child, 'close');

  const report = join(ROOT, reportPath(name));
  const counts =
    count && existsSync(report)
      ? count(JSON.parse(readFileSync(report, 'utf8')))
      : { passed: status === 0 && !count ? 1 : 0, failed: 0, skipped: 0 };
  // A crash, or a test file that does not load, fails no test but must still fail the run.
  if (status !== 0 || counts.passed === 0) counts.failed ||= 1;

  const seconds = Math.round((Date.now() - startedMs) / 1000);
  if (counts.failed > 0 || count) console.log(Buffer.concat(output).toString());
  console.log(`--- ${name}: ${counts.failed > 0 ? 'FAILED' : 'ok'} in ${seconds} s`);
  return { name, ...counts };
}

const asked = process.argv.slice(2);
if (!asked.every((name) => Object.hasOwn(STEPS, name))) {
  console.error(`The steps are: ${Object.keys(STEPS).join(', ')}.`);
  process.exit(1);
}
if (asked.includes('browser')) asked.push('web');
const isAsked = (name) => asked.length === 0 || asked.includes(name);

await installAll();
rmSync(FFMPEG_RESULTS_DIR, { recursive: true, force: true });
rmSync(join(ROOT, REPORTS), { recursive: true, force: true });
mkdirSync(join(ROOT, REPORTS), { recursive: true });

const results = [];
const waiting = OVERLAPPED.filter(isAsked);
async function runLane() {
  while (waiting.length > 0) results.push(await runStep(waiting.shift()));
}
await Promise.all(Array.from({ length: LANES }, runLane));

const isBuilt = results.some(({ name, failed }) => name === 'web' && failed === 0);
if (isAsked('browser') && isBuilt) results.push(await runStep('browser'));

const total = (kind) => results.reduce((sum, result) => sum + result[kind], 0);
const failedSteps = results.filter(({ failed }) => failed > 0).map(({ name }) => name);
if (failedSteps.length > 0) console.log(`Failed steps: ${failedSteps.join(', ')}`);
if (total('skipped') > 0) console.log(`${total('skipped')} skipped`);
console.log(`${total('passed')} passed, ${total('failed')} failed`);
process.exitCode = failedSteps.length > 0 ? 1 : 0;
