import { mkdtemp, readFile, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { execa } from 'execa';
import { checkPhoneBundles } from '../build/phones';
import { inRoot, ROOT } from '../paths';
import { chromiumProgram, postgresProgram } from '../programs';
import { runCommand } from './runCommand';

type Counts = [passed: number, failed: number, skipped: number];

const scratch = await mkdtemp(join(tmpdir(), 'tallmo-test-'));
// Stages run side by side, so each one's output is kept until it ends.
const run = execa({ cwd: ROOT, preferLocal: true, all: true });

// Vitest writes Jest's format.
const jestCounts = (report: string): Counts => {
  const { numPassedTests, numFailedTests, numPendingTests } = JSON.parse(report);
  return [numPassedTests, numFailedTests, numPendingTests];
};

const playwrightCounts = (report: string): Counts => {
  const { stats } = JSON.parse(report);
  return [stats.expected, stats.unexpected, stats.skipped];
};

interface Stage {
  title: string;
  start(reportFile: string): Promise<{ all?: string }>;
  /** A stage with no counts of its own counts as one test. */
  counts?(report: string): Counts;
}

/** The lanes run side by side, and each one's stages in turn. */
const LANES: Stage[][] = [
  [
    { title: 'Types', start: () => run`npm run -s types` },
    { title: 'Lint', start: () => run`npm run -s lint` },
    {
      title: 'iOS and Android bundles',
      start: () => checkPhoneBundles(join(scratch, 'phones')).then(() => ({})),
    },
  ],
  [
    {
      title: 'Unit and server tests',
      start: (file) =>
        run`vitest run --maxWorkers=75% --reporter=default --reporter=json --outputFile=${file}`,
      counts: jestCounts,
    },
  ],
  [
    {
      title: 'Native screens',
      start: (file) => run({ cwd: inRoot('apps/mobile') })`jest --json --outputFile=${file}`,
      counts: jestCounts,
    },
  ],
  [
    {
      title: 'Browser tests',
      start: (file) =>
        run({ env: { PLAYWRIGHT_JSON_OUTPUT_FILE: file } })`playwright test --reporter=list,json`,
      counts: playwrightCounts,
    },
  ],
];

async function runStage({ title, start, counts }: Stage) {
  const reportFile = join(scratch, `${title}.json`);
  const began = Date.now();
  const { succeeded, output = '' } = await start(reportFile).then(
    ({ all }) => ({ succeeded: true, output: all }),
    (error: Error) => ({ succeeded: false, output: error.message }),
  );
  console.log(`\n== ${title} ==\n${output}`);
  // A runner that crashed has left no report.
  const reported = counts && (await readFile(reportFile, 'utf8').then(counts, () => undefined));
  const [passed, failed, skipped] = reported ?? [succeeded ? 1 : 0, 0, 0];
  const seconds = Math.round((Date.now() - began) / 1000);
  return { title, passed, failed: Math.max(failed, succeeded ? 0 : 1), skipped, seconds };
}

async function runInTurn(stages: Stage[]) {
  const results = [];
  for (const stage of stages) results.push(await runStage(stage));
  return results;
}

await runCommand(async () => {
  // A missing program is best heard of before the long stages.
  chromiumProgram();
  postgresProgram('initdb');

  console.log('The stages run side by side. Each prints its output when it ends.');
  const results = (await Promise.all(LANES.map(runInTurn))).flat();
  await rm(scratch, { recursive: true });

  console.log();
  const total = { passed: 0, failed: 0 };
  for (const { title, passed, failed, skipped, seconds } of results) {
    const notRun = skipped ? `, ${skipped} not run` : '';
    console.log(
      `${failed ? 'FAIL' : 'ok  '} ${title}: ${passed} of ${passed + failed}${notRun} (${seconds} s)`,
    );
    total.passed += passed;
    total.failed += failed;
  }
  if (!process.env.SAMPLES_DIR) {
    console.log('The tests on real sample plans did not run, since SAMPLES_DIR is not set.');
  }
  console.log(`${total.passed} passed, ${total.failed} failed`);
  process.exitCode = total.failed ? 1 : 0;
});
