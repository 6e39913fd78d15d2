import { randomUUID } from 'node:crypto';

import type { Money } from '@mca/core/money';
import { type RawBuilder, sql } from 'kysely';

import type { Context } from '../../context';
import { houseMovement, transfer } from '../../ledger';
import { commitWrite, query, type SqlTransaction, update, type Write } from '../../platform/db';

interface Match extends Money {
  readonly transferIds: string[];
  readonly lineId: string;
}

export const unconfirmed = query.selectFrom('trustTransfers').where('confirmedAt', 'is', null);

/** Finds the bank's side of each recorded transfer, whichever of the two came first. */
export async function confirmTransfers({ db, clock, settlement }: Context): Promise<void> {
  const open = await db.rows(unconfirmed.select(['id', 'currency', 'amountMinor']));
  if (open.length === 0) return;

  for (const order of open) {
    if ((await settlement.transfer(order)) === 'booked') {
      await commitWrite(db, confirming(order.id, clock.now()));
    }
  }
  await db.transaction((tx) => matchStatementLines(tx, clock.now()));
}

function confirming(id: string, confirmedAt: Date): Write {
  return update('trustTransfers', { id }, { confirmedAt });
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
function compacted(text: RawBuilder<unknown>): RawBuilder<string> {
  return sql`regexp_replace(upper(${text}), '[^A-Z0-9]', '', 'g')`;
}

async function matchStatementLines(tx: SqlTransaction, now: Date): Promise<void> {
  // Locked, so that none is taken back or confirmed elsewhere meanwhile.
  const open = await tx.rows(unconfirmed.select('id').orderBy('id').forUpdate());
  const lineText = sql`concat(line.remittance, line.other_text, line.batch_text, line.bank_reference, line.end_to_end_id)`;
  const matches = await tx.rows(sql<Match>`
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
    tx.write(...transferIds.map((id) => confirming(id, now)));
    tx.write(update('bankLines', { id: lineId }, { state: 'transfer', problem: null }));
    if (amountMinor > 0n) {
      // The books had this credit twice: as the transfer, and in suspense.
      const back = transfer('suspense', 'trust', currency, amountMinor);
      tx.write(...houseMovement(randomUUID(), now, [back]));
    }
  }
}
