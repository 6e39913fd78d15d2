// Whether the database still knows every payment file that it wrote. The migration that makes
// export_seal explains how a restore or a failover breaks the seal.
import sql from 'sql-template-tag';

import type { Queryable, SqlTransaction } from '../../platform/db';

export async function isSealIntact(db: Queryable): Promise<boolean> {
  const seal = await db.row<{ intact: boolean | null }>(sql`
    SELECT bool_and(seal.place = here.place) AS intact
    FROM export_seal AS seal, database_place AS here`);
  return seal?.intact === true;
}

export async function breakSeal(db: Queryable): Promise<void> {
  await db.run(sql`DELETE FROM export_seal`);
}

export function reseal(tx: SqlTransaction): void {
  tx.send(sql`DELETE FROM export_seal`);
  tx.send(sql`INSERT INTO export_seal SELECT place FROM database_place`);
}
