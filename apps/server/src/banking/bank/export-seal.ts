// Whether the database still knows every payment file that it wrote. The migration that makes
// export_seal explains how a restore or a failover breaks the seal.
import { sql } from 'kysely';

import { query, type Queryable, type SqlTransaction } from '../../platform/db';

export const breakSeal = query.deleteFrom('exportSeal');

/** Mends no seal that anything but a restart has broken. */
export const acceptRestart = sql`UPDATE export_seal SET started_at = pg_postmaster_start_time()`;

export async function isSealIntact(db: Queryable): Promise<boolean> {
  const seal = await db.row(sql<{ intact: boolean | null }>`
    SELECT bool_and(seal.place = here.place AND started_at = pg_postmaster_start_time()) AS intact
    FROM export_seal AS seal, database_place AS here`);
  return seal?.intact === true;
}

export function reseal(tx: SqlTransaction): void {
  tx.send(breakSeal);
  tx.send(sql`INSERT INTO export_seal SELECT place FROM database_place`);
}
