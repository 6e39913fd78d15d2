import sql from 'sql-template-tag';

import type { Config } from '../../platform/config';
import type { Database } from '../../platform/db';

/** The first to open a database decides its mode for good, so pretend money never becomes real. */
export async function checkDatabaseMode(db: Database, { MODE }: Config): Promise<void> {
  const storedMode = async (): Promise<string | undefined> =>
    (await db.row<{ mode: string }>(sql`SELECT mode FROM database_mode`))?.mode;

  let mode = await storedMode();
  if (mode === undefined) {
    await db.run(sql`INSERT INTO database_mode (mode) VALUES (${MODE}) ON CONFLICT DO NOTHING`);
    mode = await storedMode();
  }
  if (mode !== MODE) {
    throw new Error(
      `This is a ${mode} database, and MODE is ${MODE}. Set MODE=${mode}, or use another database.`,
    );
  }
}
