import { existsSync } from 'node:fs';
import { mkdir, readFile, rm } from 'node:fs/promises';
import { resolve } from 'node:path';

import { execa } from 'execa';

export interface Step {
  name: string;
  /** A program and its arguments. Without a JSON report at `reportOf(name)`, it counts as one test. */
  command: [string, ...string[]];
  prepare?: () => Promise<void>;
}

export interface Tally {
  passed: number;
  failed: number;
  skipped: number;
}

/** Jest's JSON report, which vitest copies, or Playwright's. */
type Report =
  | { numPassedTests: number; numFailedTests: number; numPendingTests: number }
  | { stats: { expected: number; unexpected: number; flaky: number; skipped: number } };

const PASSED: Tally = { passed: 1, failed: 0, skipped: 0 };
export const FAILED: Tally = { passed: 0, failed: 1, skipped: 0 };

const REPORT_DIR = resolve('.cache/reports');
export const reportOf = (name: string): string => resolve(REPORT_DIR, `${name}.json`);

/** Beside others, a step speaks only when it fails. */
export async function runStep({ name, command, prepare }: Step, isAlone: boolean): Promise<Tally> {
  const report = reportOf(name);
  await mkdir(REPORT_DIR, { recursive: true });
  await rm(report, { force: true });
  await prepare?.();

  const [program, ...args] = command;
  const output = isAlone ? 'inherit' : 'pipe';
  const { failed, all, shortMessage } = await execa(program, args, {
    env: { PLAYWRIGHT_JSON_OUTPUT_FILE: report },
    stdio: ['ignore', output, output],
    all: true,
    preferLocal: true,
    reject: false,
  });
  if (failed) console.log([all, shortMessage].join('\n'));

  if (!existsSync(report)) return failed ? FAILED : PASSED;
  const tally = tallyOf(JSON.parse(await readFile(report, 'utf8')) as Report);
  // A runner can fail with no test failing, as when a file doesn't load.
  return { ...tally, failed: Math.max(tally.failed, Number(failed)) };
}

function tallyOf(report: Report): Tally {
  if ('stats' in report) {
    const { expected, unexpected, flaky, skipped } = report.stats;
    return { passed: expected, failed: unexpected + flaky, skipped };
  }
  const { numPassedTests, numFailedTests, numPendingTests } = report;
  return { passed: numPassedTests, failed: numFailedTests, skipped: numPendingTests };
}
