import type { Schemas } from '@mca/core/api';
import { MAX_WALLETS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { sql } from 'kysely';

export type Reach = NonNullable<Schemas['Payee']['reach']>;

/**
 * Whether a row of `payees` could be credited now; null for a bank account. It is read without the
 * receiver's lock, so it only spares the sender a payment that would come back.
 */
export const REACH = sql<Reach | null>`(
  SELECT CASE
    WHEN deleted_at IS NOT NULL THEN 'closed'
    WHEN (
      SELECT count(*) FROM accounts
      WHERE accounts.user_id = users.id AND kind = 'wallet' AND state <> 'closed'
        AND accounts.currency <> payees.currency
    ) >= ${sql.lit(MAX_WALLETS)} THEN 'no_room'
    ELSE 'ready'
  END FROM users WHERE users.id = payees.customer_id
)`;

export function checkReach({ reach, currency }: { reach: Reach; currency: Currency }): void {
  if (reach === 'closed') throw new Refusal('receiver_closed');
  if (reach === 'no_room') throw new Refusal('receiver_no_room', { currency });
}
