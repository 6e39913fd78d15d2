import { randomUUID } from 'node:crypto';

import { abs } from '@mca/core/money';
import { sql } from 'kysely';

import { houseMovement, mirrored, transfer } from '../../ledger';
import { type Queryable, type SqlTransaction } from '../../platform/db';

/** The fractions on statements that the rounding account doesn't hold yet, in hundredths. */
export async function unbookedFractions(db: Queryable): Promise<bigint> {
  const total = await db.row(sql<{ hundredths: bigint }>`
    SELECT coalesce(sum(hundredths), 0)::bigint AS hundredths FROM (
      SELECT fraction_hundredths AS hundredths FROM bank_lines WHERE fraction_hundredths <> 0
      UNION ALL
      SELECT -100 * amount_minor FROM entries WHERE account = 'rounding' AND user_id IS NULL
    ) AS fractions`);
  return total?.hundredths ?? 0n;
}

/** The ledger counts whole forints, so fractions enter it each time that they add up to one. */
export async function bookWholeForints(tx: SqlTransaction, now: Date): Promise<void> {
  const forints = (await unbookedFractions(tx)) / 100n;
  const gain = [transfer('trust', 'rounding', 'HUF', abs(forints))];
  tx.write(...houseMovement(randomUUID(), now, forints < 0n ? mirrored(gain) : gain));
}
