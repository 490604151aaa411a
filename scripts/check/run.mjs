// `npm test`: installs what is needed, runs every check, and ends with "N passed, N failed".
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { availableParallelism, tmpdir } from 'node:os';
import { join } from 'node:path';

import { install } from './install.mjs';

const scratch = mkdtempSync(join(tmpdir(), 'karaoke-test-'));
process.on('exit', () => rmSync(scratch, { recursive: true, force: true }));
process.on('SIGINT', () => process.exit(130));

const site = join(scratch, 'site');
const jestReport = join(scratch, 'jest.json');
const browserReport = join(scratch, 'playwright.json');
const workers = Math.min(4, availableParallelism());
const outcomes = [];

/** Runs one check. It counts as one test, unless it writes a `report` in which `count` finds its own. */
async function check(name, [command, ...args], { env, report, count } = {}) {
  console.log(`\n== ${name}`);
  const started = Date.now();
  const [code] = await once(
    spawn(command, args, {
      stdio: ['ignore', 'inherit', 'inherit'],
      env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', ...env },
    }),
    'exit',
  );
  const ok = code === 0;
  const { passed, failed } =
    report && existsSync(report)
      ? count(JSON.parse(readFileSync(report, 'utf8')))
      : { passed: Number(ok), failed: 0 };
  // A run can fail with no test to blame.
  outcomes.push({ name, passed, failed: ok ? failed : Math.max(1, failed), ms: Date.now() - started });
  return ok;
}

async function checkAll() {
  await Promise.all([
    check('lint', ['npm', 'run', '-s', 'lint']),
    check('types', ['npm', 'run', '-s', 'typecheck']),
  ]);

  await check('jest', ['npx', 'jest', `--maxWorkers=${workers}`, '--json', `--outputFile=${jestReport}`], {
    report: jestReport,
    count: (jest) => ({
      passed: jest.numPassedTests,
      failed: jest.numFailedTests + jest.numRuntimeErrorTestSuites,
    }),
  });

  const exportTo = (folder) => ['npx', 'expo', 'export', '--output-dir', folder];
  const phones = join(scratch, 'phones');
  const asScript = ['--platform', 'ios', '--platform', 'android', '--no-bytecode'];
  if (await check('iOS and Android export', [...exportTo(phones), ...asScript])) {
    await check('iOS and Android start-up', ['node', 'scripts/start-up/check.mjs', phones]);
  }
  if (!(await check('web export', [...exportTo(site), '--platform', 'web']))) return;

  await check('browser', ['npx', 'playwright', 'test', '--reporter=list,json'], {
    env: { SITE_DIR: site, PLAYWRIGHT_JSON_OUTPUT_FILE: browserReport },
    report: browserReport,
    count: ({ stats }) => ({ passed: stats.expected, failed: stats.unexpected + stats.flaky }),
  });
}

try {
  install();
  await checkAll();
} catch (error) {
  console.error(error.message);
  outcomes.push({ name: 'set-up', passed: 0, failed: 1, ms: performance.now() });
}

console.log();
for (const { name, failed, ms } of outcomes) {
  console.log(`${name.padEnd(26)}${(failed ? 'FAILED' : 'ok').padEnd(8)}${Math.round(ms / 1000)} s`);
}
const total = (field) => outcomes.reduce((sum, outcome) => sum + outcome[field], 0);
console.log(`${total('passed')} passed, ${total('failed')} failed`);
process.exitCode = total('failed') > 0 ? 1 : 0;
