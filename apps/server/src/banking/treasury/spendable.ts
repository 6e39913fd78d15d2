import type { Currency, Money } from '@mca/core/money';
import { sql } from 'kysely';

import type { Queryable } from '../../platform/db';
import { settlementCutOff } from './holdings';

/**
 * What each trust account has left for a new payment file. A recorded trade counts on the operator's
 * word until it is overdue. One statement, so that a payment which settles meanwhile counts once.
 */
export async function spendable(db: Queryable, now: Date): Promise<Map<Currency, bigint>> {
  const totals = await db.rows(sql<Money>`
    SELECT currency, sum(amount_minor)::bigint AS amount_minor FROM (
      SELECT currency, -amount_minor AS amount_minor FROM entries WHERE account = 'trust'
      UNION ALL
      SELECT sent.currency, -sent.amount_minor FROM payment_instructions AS sent
      JOIN transactions ON (transactions.user_id, id) = (sent.user_id, transaction_id)
      WHERE file_id IS NOT NULL AND status = 'pending'
      UNION ALL
      SELECT currency, amount_minor FROM bank_lines
      WHERE state IN ('new', 'unmatched') AND amount_minor < 0
      UNION ALL
      SELECT currency, -amount_minor FROM trust_transfers
      WHERE confirmed_at IS NULL AND amount_minor > 0 AND recorded_at < ${settlementCutOff(now)}
    ) AS amounts GROUP BY currency`);
  return new Map(totals.map(({ currency, amountMinor }) => [currency, amountMinor]));
}
