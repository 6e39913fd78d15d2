import { randomUUID } from 'node:crypto';

import type { Money } from '@mca/core/money';
import sql, { type Sql } from 'sql-template-tag';

import type { Context } from '../../context';
import { houseMovement, transfer } from '../../ledger';
import type { TrustTransfer } from '../../payments';
import { sendWrites, type SqlTransaction } from '../../platform/db';

interface Match extends Money {
  readonly transferIds: string[];
  readonly lineId: string;
}

/** Finds the bank's side of each recorded transfer, whichever of the two came first. */
export async function confirmTransfers({ db, clock, settlement }: Context): Promise<void> {
  const open = await db.rows<TrustTransfer>(sql`
    SELECT id, currency, amount_minor FROM trust_transfers WHERE confirmed_at IS NULL`);
  if (open.length === 0) return;

  for (const order of open) {
    if ((await settlement.transfer(order)) === 'booked') {
      await db.run(confirming([order.id], clock.now()));
    }
  }
  await db.transaction((tx) => matchStatementLines(tx, clock.now()));
}

function confirming(transferIds: readonly string[], now: Date): Sql {
  return sql`UPDATE trust_transfers SET confirmed_at = ${now} WHERE id = ANY (${transferIds}::uuid[])`;
}

/** What one line may stand for: a transfer, or all that share a reference, such as a batch. */
export const AWAITED = sql`(
  SELECT ARRAY[id] AS transfer_ids, reference, end_to_end_id, currency, amount_minor, recorded_at
  FROM trust_transfers WHERE confirmed_at IS NULL
  UNION ALL
  SELECT array_agg(id), reference, min(end_to_end_id), currency, sum(amount_minor)::bigint,
    max(recorded_at)
  FROM trust_transfers WHERE confirmed_at IS NULL GROUP BY reference, currency HAVING count(*) > 1
)`;

/** Banks change a reference's case, drop its punctuation and break it across lines. */
function compacted(text: Sql): Sql {
  return sql`regexp_replace(upper(${text}), '[^A-Z0-9]', '', 'g')`;
}

async function matchStatementLines(tx: SqlTransaction, now: Date): Promise<void> {
  // Locked, so that none is taken back or confirmed elsewhere meanwhile.
  const open = await tx.rows<{ id: string }>(
    sql`SELECT id FROM trust_transfers WHERE confirmed_at IS NULL ORDER BY id FOR UPDATE`,
  );
  const lineText = sql`concat(line.remittance, line.other_text, line.batch_text, line.bank_reference, line.end_to_end_id)`;
  const matches = await tx.rows<Match>(sql`
    SELECT transfer_ids, line.id AS line_id, currency, amount_minor
    FROM ${AWAITED} AS recorded JOIN bank_lines AS line USING (currency, amount_minor)
    WHERE line.state IN ('suspense', 'unmatched')
      AND (upper(line.end_to_end_id) = recorded.end_to_end_id
        OR line.matched_by_hand = recorded.reference
        OR strpos(${compacted(lineText)}, ${compacted(sql`recorded.reference`)}) > 0)
    ORDER BY line.position, recorded.recorded_at FOR UPDATE OF line`);

  const free = new Set([...open.map(({ id }) => id), ...matches.map(({ lineId }) => lineId)]);
  for (const { transferIds, lineId, currency, amountMinor } of matches) {
    const ids = [lineId, ...transferIds];
    if (!ids.every((id) => free.has(id))) continue;
    for (const id of ids) free.delete(id);
    tx.send(confirming(transferIds, now));
    tx.send(sql`UPDATE bank_lines SET state = 'transfer', problem = NULL WHERE id = ${lineId}`);
    if (amountMinor > 0n) {
      // The books had this credit twice: as the transfer, and in suspense.
      const back = transfer('suspense', 'trust', currency, amountMinor);
      sendWrites(tx, houseMovement(randomUUID(), now, [back]));
    }
  }
}
