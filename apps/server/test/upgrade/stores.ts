// Where a release kept its data, and how a copy of that is taken and put back.
import { chmod, copyFile, mkdtemp, readFile, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { execa } from 'execa';

import { runPostgresTool } from '../postgres';
import { newDatabase } from '../server';

const newFolder = () => mkdtemp(join(tmpdir(), 'mca-upgrade-'));

const postgres = {
  fileName: 'postgres.dump',
  create: async () => ({
    DATABASE_URL: await newDatabase(),
    SIGNING_KEY: 'a signing key for tests, and for nothing else',
  }),
  async save({ DATABASE_URL }, path: string) {
    // Postgres's tools run as another user, who may not write to the checkout.
    const folder = await newFolder();
    await chmod(folder, 0o777);
    const dump = join(folder, 'dump');
    await runPostgresTool('pg_dump', ['--format=custom', `--file=${dump}`, DATABASE_URL]);
    await copyFile(dump, path);
    await rm(folder, { recursive: true });
  },
  async load({ DATABASE_URL }, path: string) {
    const restoring = runPostgresTool('pg_restore', ['--no-owner', `--dbname=${DATABASE_URL}`]);
    restoring.child.stdin.end(await readFile(path));
    await restoring;
  },
  remove: () => Promise.resolve(),
};

const embedded = {
  fileName: 'data.tar.gz',
  create: async () => ({ DATABASE_URL: '', DATA_DIR: await newFolder() }),
  save: ({ DATA_DIR }, path: string) => execa('tar', ['-czf', path, '-C', DATA_DIR, '.']),
  load: ({ DATA_DIR }, path: string) => execa('tar', ['-xzf', path, '-C', DATA_DIR]),
  remove: ({ DATA_DIR }) => rm(DATA_DIR, { recursive: true }),
};

/** Live mode refuses the embedded database, so there is no fourth. */
export const SETUPS = [
  { name: 'sandbox-embedded', isLive: false, store: embedded },
  { name: 'sandbox-postgres', isLive: false, store: postgres },
  { name: 'live-postgres', isLive: true, store: postgres },
];
