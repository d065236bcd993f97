import { exec } from 'node:child_process';
import { existsSync, mkdirSync, readFileSync, rmSync } from 'node:fs';
import { ensureTestTools } from './testTools';

interface Step {
  readonly command: string;
  /** Where a test runner leaves its counts. Any other step counts as one test. */
  readonly resultFile?: string;
}

interface Tally {
  readonly passed: number;
  readonly failed: number;
}

type RunnerResult =
  | { numPassedTests: number; numFailedTests: number }
  | { stats: { expected: number; unexpected: number } };

const RESULTS = '.cache/results';

function jest(name: string, folders: string): Step {
  const resultFile = `${RESULTS}/${name}.json`;
  return { command: `jest ${folders} --json --outputFile ${resultFile}`, resultFile };
}

const CHECKS: readonly Step[] = [
  { command: 'prettier --check --log-level warn .' },
  { command: 'tsc -p tsconfig.engine.json' },
  { command: 'tsc -p tsconfig.native.json' },
  { command: 'tsc -p tsconfig.json' },
  { command: 'eslint . --max-warnings 0' },
  { command: 'depcruise src --config scripts/imports/native.cjs' },
  { command: 'depcruise src --config scripts/imports/web.cjs' },
  { command: 'knip' },
];
const BUILDS = [
  { command: 'tsx scripts/build.ts web web-unlocked ios android' },
  jest('release', 'test/release'),
];
const UNITS = [
  { command: 'node scripts/buildCli.mjs' },
  jest('unit', 'test/unit test/native --maxWorkers 2'),
];
const BROWSER = [{ command: 'playwright test', resultFile: `${RESULTS}/browser.json` }];

function countsIn(file: string): Tally {
  const result = JSON.parse(readFileSync(file, 'utf8')) as RunnerResult;
  return 'stats' in result
    ? { passed: result.stats.expected, failed: result.stats.unexpected }
    : { passed: result.numPassedTests, failed: result.numFailedTests };
}

/** A command's output is held until it ends, so that those running side by side stay readable. */
function passes(command: string): Promise<boolean> {
  console.log(`Started: ${command}`);
  const startMs = performance.now();
  return new Promise((resolve) => {
    exec(command, { maxBuffer: Infinity }, (error, output, errorOutput) => {
      const seconds = Math.round((performance.now() - startMs) / 1_000);
      const verdict = `${error ? 'Failed' : 'Passed'} in ${seconds} s: ${command}`;
      console.log(`${verdict}\n${output}${errorOutput}`.trim());
      resolve(!error);
    });
  });
}

async function runInOrder(steps: readonly Step[]): Promise<Tally[]> {
  const tallies: Tally[] = [];
  for (const { command, resultFile } of steps) {
    const hasPassed = await passes(command);
    const counts =
      resultFile && existsSync(resultFile)
        ? countsIn(resultFile)
        : { passed: Number(hasPassed), failed: 0 };
    tallies.push({ ...counts, failed: hasPassed ? 0 : Math.max(1, counts.failed) });
  }
  return tallies;
}

async function main(): Promise<void> {
  ensureTestTools();
  rmSync(RESULTS, { recursive: true, force: true });
  mkdirSync(RESULTS, { recursive: true });

  const tallies = (await Promise.all([CHECKS, BUILDS, UNITS].map(runInOrder))).flat();
  // The browser draws in software, and needs the machine to itself.
  tallies.push(...(await runInOrder(BROWSER)));
  const total = (count: keyof Tally) => tallies.reduce((sum, tally) => sum + tally[count], 0);
  console.log(`\n${total('passed')} passed, ${total('failed')} failed`);
  process.exitCode = total('failed') > 0 ? 1 : 0;
}

void main();
