import { spawnSync } from 'node:child_process';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join, resolve } from 'node:path';

import { expect, it, onTestFinished } from 'vitest';

/** Runs the import check on a made-up tree. Each file is given with the one that it imports. */
function check(imports: Record<string, string | null>) {
  const cwd = mkdtempSync(join(tmpdir(), 'imports-'));
  onTestFinished(() => rmSync(cwd, { recursive: true }));
  for (const [file, imported] of Object.entries(imports)) {
    mkdirSync(join(cwd, dirname(file)), { recursive: true });
    writeFileSync(join(cwd, file), imported ? `import '${imported}';` : 'export {};');
  }
  const args = ['--config', resolve('.dependency-cruiser.cjs'), '.'];
  const { status, stdout } = spawnSync(resolve('node_modules/.bin/depcruise'), args, { cwd });
  const broken = [...String(stdout).matchAll(/error\S* ([\w-]+):/g)].map(([, rule]) => rule);
  return { passed: status === 0, broken: [...new Set(broken)] };
}

const oneWay = (parent: string) => ({
  [`${parent}/left/first.ts`]: '../right/index',
  [`${parent}/left/index.ts`]: null,
  [`${parent}/right/index.ts`]: null,
});

it('passes sub-folders that depend on each other one way', () => {
  expect(check(oneWay('apps/server/src/card'))).toEqual({ passed: true, broken: [] });
});

it.each(['apps/server/src/card', 'apps/mobile/src/features/card', 'packages/core/src/money'])(
  'fails on a cycle between sub-folders of %s, though no file is in a cycle',
  (parent) => {
    const tree = { ...oneWay(parent), [`${parent}/right/second.ts`]: '../left/index' };
    expect(check(tree)).toEqual({ passed: false, broken: ['no-folder-cycles'] });
  },
);

it('fails on a cycle between domains that runs through four different sub-folders', () => {
  const tree = {
    'apps/mobile/src/features/card/a/index.ts': '../../sandbox/b/index',
    'apps/mobile/src/features/sandbox/b/index.ts': null,
    'apps/mobile/src/features/sandbox/c/index.ts': '../../card/d/index',
    'apps/mobile/src/features/card/d/index.ts': null,
  };
  expect(check(tree)).toEqual({ passed: false, broken: ['folders-keep-their-order'] });
});

it('fails on a new domain until it has a place in the order', () => {
  expect(check(oneWay('apps/server/src/loans'))).toEqual({
    passed: false,
    broken: ['folders-have-a-place-in-the-order'],
  });
});
