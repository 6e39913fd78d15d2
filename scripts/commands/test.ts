// `npm test` runs every step, and `npm test -- lint vitest` the ones named. Options after a single
// step go to its program: `npm test -- browser --grep @acceptance`.
import { availableParallelism } from 'node:os';

import pLimit from 'p-limit';

import { buildServer } from '../build/server';
import { buildWeb } from '../build/web';
import { FAILED, reportOf, runStep, type Step, type Tally } from '../test-suite/run-step';
import { CHROMIUM, describeMissing, POSTGRES, provideTools } from '../test-suite/tools';

// Compilers and test runners make much short-lived garbage, and sweep less often with more room.
process.env.NODE_OPTIONS = `--max-semi-space-size=64 ${process.env.NODE_OPTIONS ?? ''}`;

const missing = await provideTools();

const IN_APP = ['npm', 'run', '--silent', '--workspace=apps/mobile'] as const;

/** One starts for each core, in this order: the longest, then the quick ones, which fail early. */
const STEPS: Step[] = [
  {
    name: 'browser',
    command: ['playwright', 'test', '--config=e2e', '--reporter=list,json'],
    prepare: () => buildServer().then(buildWeb),
  },
  { name: 'types', command: ['tsc'] },
  { name: 'app-types', command: [...IN_APP, 'typecheck', '--'] },
  { name: 'contract', command: ['tsx', 'scripts/generate-contract.ts', '--check'] },
  { name: 'row-types', command: ['tsx', 'scripts/generate-row-types.ts', '--check'] },
  { name: 'format', command: ['prettier', '--check', '--log-level=warn', '.'] },
  { name: 'unused', command: ['knip'] },
  {
    name: 'imports',
    command: ['depcruise', 'packages/core/src', 'apps/server/src', 'apps/mobile/src'],
  },
  { name: 'lint', command: ['eslint', '--max-warnings=0', '.'] },
  {
    name: 'vitest',
    command: [
      'vitest',
      'run',
      ...['--reporter=default', '--reporter=json', `--outputFile.json=${reportOf('vitest')}`],
      ...(missing.includes(POSTGRES) ? ['--project=unit'] : []),
    ],
  },
  // Last, since it ends on short files, which keep every core busy.
  {
    name: 'jest',
    command: [...IN_APP, 'test', '--', '--json', `--outputFile=${reportOf('jest')}`],
  },
];

function chooseSteps(args: string[]): Step[] {
  if (args.length === 0) return STEPS;
  const named = STEPS.filter(({ name }) => args.includes(name));
  if (named.length === args.length) return named;

  const [first, ...options] = args;
  const step = STEPS.find(({ name }) => name === first);
  if (step && options[0]?.startsWith('-')) {
    return [{ ...step, command: [...step.command, ...options] }];
  }
  console.error(`The steps are: ${STEPS.map(({ name }) => name).join(', ')}.`);
  process.exit(2);
}

function describe({ passed, failed, skipped }: Tally): string {
  const outcome = failed > 0 ? `FAILED ${failed} of ${passed + failed}` : `ok ${passed}`;
  return skipped > 0 ? `${outcome} (left out ${skipped})` : outcome;
}

const steps = chooseSteps(process.argv.slice(2)).filter(
  ({ name }) => name !== 'browser' || !missing.includes(CHROMIUM),
);
const results = await pLimit(availableParallelism()).map(steps, async (step) => {
  console.log(`Running ${step.name}…`);
  const tally = await runStep(step, steps.length === 1).catch((error: unknown) => {
    console.error(error);
    return FAILED;
  });
  return { name: step.name, ...tally };
});

console.log();
for (const result of results) console.log(`${result.name.padEnd(10)} ${describe(result)}`);
for (const tool of missing) console.log(`Left out: ${describeMissing(tool)}`);

const total = (count: keyof Tally): number => results.reduce((sum, step) => sum + step[count], 0);
// In CI nothing may be left out, so each missing tool is a failure.
const failed = total('failed') + (process.env.CI ? missing.length : 0);
console.log(`\n${total('passed')} passed, ${failed} failed`);
process.exitCode = failed > 0 ? 1 : 0;
