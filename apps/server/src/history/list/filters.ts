import { type DayRange, instantsOf } from '@mca/core/contract/date-range';
import type { Currency } from '@mca/core/money';
import { CATEGORISED_TYPES, type SpendingCategory } from '@mca/core/transactions';
import { type RawBuilder, sql } from 'kysely';

import { profileOf } from '../../identity';
import type { Queryable } from '../../platform/db';

/** A WHERE clause joins these by a bare AND, so one that has an OR brings its own brackets. */
export type Condition = RawBuilder<boolean>;

/** The time in `column` falls on one of the days, in the account's time zone. */
export async function withinDays(
  db: Queryable,
  userId: string,
  range: DayRange,
  column: string,
): Promise<Condition> {
  if (range.from === undefined && range.to === undefined) return sql`true`;
  const { start, end } = instantsOf(range, (await profileOf(db, userId)).timeZone);
  const time = sql.ref(column);
  return sql`${time} >= ${start ?? '-infinity'} AND ${time} < ${end ?? 'infinity'}`;
}

/** A move to or from the card is on both. A stand-alone fee names a wallet if one paid it. */
export function onAccount(account: 'wallet' | 'card', currency?: Currency): Condition {
  if (account === 'card') return sql`(type IN ('card_in', 'card_out') OR wallet_id IS NULL)`;
  return sql`(wallet_id IS NOT NULL OR ${paidFrom({ account, currency })})`;
}

/** What a payee gets never passes through the user's balance, unless the payment comes back. */
export function inCurrency(currency: Currency): Condition {
  return sql`(currency = ${currency} OR ${paidFrom({ currency })}
    OR counter_currency = ${currency} AND (type <> 'payment' OR status = 'reversed'))`;
}

/** `categoryOf` in SQL, for the types that can be corrected. Null on the rest. */
export const CATEGORY = sql<SpendingCategory | null>`
  CASE WHEN type IN (${sql.join(CATEGORISED_TYPES.map((type) => sql.lit(type)))}) THEN coalesce(
    corrected_category, CASE WHEN type = 'payment' THEN 'payments' END, category, 'other'
  ) END`;

/** A fee is spending of its own, whatever it was charged on. */
export function inCategory(category: SpendingCategory | 'any'): Condition {
  const hasFee = sql<boolean>`(type = 'fee' OR fee_minor > 0)`;
  if (category === 'any') return sql`(${CATEGORY} IS NOT NULL OR ${hasFee})`;
  return category === 'fees' ? hasFee : sql`${CATEGORY} = ${category}`;
}

/** A card purchase that such a balance paid towards. */
function paidFrom(source: { account?: 'wallet'; currency?: Currency }): Condition {
  return sql`paid_from @> ${JSON.stringify([source])}::jsonb`;
}
