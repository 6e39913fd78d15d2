import type { Schemas } from '@mca/core/api';
import { MAX_WALLETS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { type RawBuilder, sql } from 'kysely';

export type Reach = NonNullable<Schemas['Payee']['reach']>;

/**
 * Whether a customer could be credited in a currency now, given the columns that name the two. Null
 * for no customer. It is read without their lock, so it only spares the sender a payment that would
 * come back.
 */
export function reachOf(customerId: string, currency: string): RawBuilder<Reach | null> {
  return sql`(
    SELECT CASE
      WHEN receiver.deleted_at IS NOT NULL THEN 'closed'
      WHEN (
        SELECT count(*) FROM accounts
        WHERE accounts.user_id = receiver.id AND kind = 'wallet' AND state <> 'closed'
          AND accounts.currency <> ${sql.ref(currency)}
      ) >= ${sql.lit(MAX_WALLETS)} THEN 'no_room'
      ELSE 'ready'
    END FROM users AS receiver WHERE receiver.id = ${sql.ref(customerId)}
  )`;
}

export function checkReach({ reach, currency }: { reach: Reach; currency: Currency }): void {
  if (reach === 'closed') throw new Refusal('receiver_closed');
  if (reach === 'no_room') throw new Refusal('receiver_no_room', { currency });
}
