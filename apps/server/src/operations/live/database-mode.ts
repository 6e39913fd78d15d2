import type { Config } from '../../platform/config';
import { commitWrite, type Database, insertIfNew, query } from '../../platform/db';

/** The first to open a database decides its mode for good, so pretend money never becomes real. */
export async function checkDatabaseMode(db: Database, { MODE }: Config): Promise<void> {
  const stored = query.selectFrom('databaseMode').select('mode');
  if (!(await db.row(stored))) await commitWrite(db, insertIfNew('databaseMode', { mode: MODE }));
  const mode = (await db.row(stored))?.mode;
  if (mode !== MODE) {
    throw new Error(
      `This is a ${mode} database, and MODE is ${MODE}. Set MODE=${mode}, or use another database.`,
    );
  }
}
