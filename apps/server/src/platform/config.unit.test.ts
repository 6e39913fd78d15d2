import { readFile } from 'node:fs/promises';

import { expect, it } from 'vitest';

import { readConfig, settings } from './config';

it('has each setting in docs/operating/settings.md, and no other', async () => {
  const page = await readFile(
    new URL('../../../../docs/operating/settings.md', import.meta.url),
    'utf8',
  );
  const documented = page.match(/(?<=^\| `)[A-Z_]+(?=`)/gm);
  expect(documented?.sort()).toEqual(Object.keys(settings.describe().keys).sort());
});

it('names every bad value at once', () => {
  expect(() => readConfig({ MODE: 'real', METRICS_PORT: 'yes' })).toThrow(/MODE.*METRICS_PORT/);
});
