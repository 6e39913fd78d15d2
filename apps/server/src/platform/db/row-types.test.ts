import { execFile } from 'node:child_process';
import { promisify } from 'node:util';

import { expect, it } from 'vitest';

import { useServer } from '../../../test/use-server';

const { db, config } = await useServer();

const CHECK = ['--import=tsx', 'scripts/generate-row-types.ts', '--check', '--database'];
const check = () => promisify(execFile)(process.execPath, [...CHECK, String(config.DATABASE_URL)]);

it('passes on current row types, and fails once a table has a column that they lack', async () => {
  await check();
  await db.run({ text: 'ALTER TABLE tasks ADD note text' });
  await expect(check()).rejects.toThrow('schema.gen.ts is stale. Run: npm run row-types');
});
