import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { newDatabase } from '../../../test/server';
import { runOps } from '../../../test/server-process';
import { useServer } from '../../../test/use-server';
import { checkMigrated } from '../db/migrations';

const server = await useServer();

it('says that a database is not migrated', async () => {
  const { exitCode, stdout } = await runOps(['fees'], { DATABASE_URL: await newDatabase() });
  expect(exitCode).toBe(1);
  expect(stdout).toMatch(/^The database isn't migrated: it has 0 of \d+ migrations. Start the/);
});

it('notices a database that is behind or ahead of this version', async () => {
  const checkAfter = (change: ReturnType<typeof sql>) =>
    server.db.transaction(async (tx) => {
      await tx.run(change);
      await checkMigrated(tx);
    });
  await expect(checkAfter(sql`DELETE FROM migrations WHERE id = 1`)).rejects.toThrow(
    "isn't migrated",
  );
  await expect(
    checkAfter(sql`INSERT INTO migrations (name, run_on) VALUES ('999_future', now())`),
  ).rejects.toThrow('A newer version');
});

it('answers a mistake in the command line as JSON too', async () => {
  const { exitCode, stdout } = await runOps(['suspend', 'ana@example.test', '--json'], {});
  expect(exitCode).toBe(1);
  expect(JSON.parse(stdout)).toEqual({ ok: false, error: expect.stringContaining('--reason') });
});
