import { resolve } from 'node:path';

import { auditLedger } from '../../ledger';
import { audited, opsCommand } from '../../platform/cli';
import { type Config, readConfig } from '../../platform/config';
import type * as Backups from '../../platform/db/embedded/backup';

// On demand, so that a server on Postgres doesn't load the embedded database.
const loadBackups = (): Promise<typeof Backups> => import('../../platform/db/embedded/backup');

export const backup = opsCommand({
  name: 'backup',
  description: 'copy the embedded database to a new folder, even while the server runs',
  configure: (command) => command.argument('<folder>', 'must not exist yet'),
  async run(open, [given]) {
    const dataDir = embeddedDataDir(readConfig(process.env), 'pg_dump');
    const folder = resolve(given);
    await (await loadBackups()).backUp((await open()).db, dataDir, folder);
    return { data: { folder }, text: `Backed up to ${folder}.` };
  },
});

export const restore = audited({
  name: 'restore',
  description: 'bring back the embedded database from a backup, with the server stopped',
  configure: (command) =>
    command
      .argument('<folder>', 'a folder that backup made')
      .option('--replace', 'if DATA_DIR has a database, move it aside; nothing is deleted'),
  async run(open, [folder], { replace = false }) {
    const dataDir = embeddedDataDir(readConfig(process.env), 'pg_restore');
    const { restoreBackup } = await loadBackups();
    const { takenAt, movedAside } = await restoreBackup(resolve(folder), dataDir, { replace });
    // Opened only now, so that the record is in the database that stays.
    const ok = (await auditLedger((await open()).db)).findings.length === 0;
    const lines = [
      `Restored the backup of ${takenAt}.`,
      ok ? 'The ledger is clean.' : 'The ledger is broken: run audit for the details.',
      ...(movedAside ? [`The database that it replaced is in ${movedAside}.`] : []),
    ];
    return { ok, data: { takenAt, movedAside }, record: { takenAt }, text: lines.join('\n') };
  },
});

function embeddedDataDir({ DATABASE_URL, DATA_DIR }: Config, postgresTool: string): string {
  if (DATABASE_URL === undefined) return DATA_DIR;
  throw new Error(`This is for the embedded database. With DATABASE_URL set, use ${postgresTool}.`);
}
