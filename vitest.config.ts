import { availableParallelism } from 'node:os';

import { defineConfig } from 'vitest/config';

const UNIT_TESTS = ['packages/core/**/*.test.ts', '{apps/server,scripts,bench}/**/*.unit.test.ts'];

export default defineConfig({
  test: {
    // Generous, so that a slow machine fails nothing.
    testTimeout: 120_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 30_000 } },
    // By default a core is kept free, which is half of a small machine. Postgres limits a large one.
    maxWorkers: Math.min(availableParallelism(), 6),
    // Loading the server takes longer than most files' tests, so a worker loads it once for all.
    isolate: false,
    globalSetup: 'scripts/test-suite/build-server.ts',
    projects: [
      { extends: true, test: { name: 'unit', include: UNIT_TESTS } },
      {
        extends: true,
        test: {
          name: 'server',
          include: ['apps/server/**/*.test.ts'],
          exclude: [...UNIT_TESTS, '**/node_modules/**'],
          globalSetup: 'apps/server/test/global-setup.ts',
        },
      },
    ],
  },
});
