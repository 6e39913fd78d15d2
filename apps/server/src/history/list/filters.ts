import { type DayRange, instantsOf } from '@mca/core/contract/date-range';
import type { Currency } from '@mca/core/money';
import sql, { empty, type Sql } from 'sql-template-tag';

import { profileOf } from '../../identity';
import type { Queryable } from '../../platform/db';

/** The condition that `createdAt` falls on one of the days, in the account's time zone. */
export async function createdWithin(
  db: Queryable,
  userId: string,
  range: DayRange,
  createdAt: Sql,
): Promise<Sql> {
  if (range.from === undefined && range.to === undefined) return sql`true`;
  const { start, end } = instantsOf(range, (await profileOf(db, userId)).timeZone);
  return sql`${createdAt} >= ${start ?? '-infinity'} AND ${createdAt} < ${end ?? 'infinity'}`;
}

// A move to or from the card is on both. A stand-alone fee names a wallet if one paid it.
const ON_ACCOUNT = {
  wallet: sql`wallet_id IS NOT NULL`,
  card: sql`(type IN ('card_in', 'card_out') OR wallet_id IS NULL)`,
};

/** The condition that a transaction concerns the user's wallets or card, and their `currency`. */
export function onAccount(account?: keyof typeof ON_ACCOUNT, currency?: Currency): Sql {
  // What a payee gets never passes through the user's balance, unless the payment comes back.
  const inCurrency = sql`AND (currency = ${currency}
    OR counter_currency = ${currency} AND (type <> 'payment' OR status = 'reversed'))`;
  return sql`${account ? ON_ACCOUNT[account] : sql`true`} ${currency ? inCurrency : empty}`;
}
