import { Refusal } from '@mca/core/messages';
import type { IsoMoney, Money, RateTable } from '@mca/core/money';
import { totalIn } from '@mca/core/pricing';
import { factsOf, type FlatFacts } from '@mca/core/transactions';
import { sql } from 'kysely';
import { DateTime } from 'luxon';

import { type Books, FACT_COLUMNS, type Transfer } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { defineRead, NO_READ, type Read, selectOwn, wanted } from '../../platform/db';
import type { Card } from '../cards/card';

/** Purchases, holds and refunds, oldest first, from a little before the month began. */
export type Spending = readonly (FlatFacts & { readonly createdAt: Date })[];

const spendingSince = defineRead(
  selectOwn('transactions')
    .select([...FACT_COLUMNS, 'createdAt'])
    .where('createdAt', '>=', sql<Date>`${wanted.key}::timestamptz`)
    .where('type', 'in', ['card_spend', 'card_refund'])
    .where('status', 'in', ['pending', 'completed'])
    .orderBy('createdAt')
    .orderBy('position'),
);

/** Reads nothing for a card without a limit. A day each way covers every time zone's month. */
export function spendingFor(card: Card, earliest: Date): Read<Spending | undefined> {
  if (!limitOf(card)) return NO_READ;
  return spendingSince(after(monthStart(after(earliest, -DAY_MS), 'UTC'), -DAY_MS).toISOString());
}

export function limitOf({
  monthlyLimitCurrency: currency,
  monthlyLimitMinor: amountMinor,
}: Card): Money | undefined {
  return currency && amountMinor !== null ? { currency, amountMinor } : undefined;
}

/** What left the holder's balances in that month, less what came back. Undefined for want of a rate. */
export function spentInMonth(
  { currency }: Money,
  spending: Spending,
  { at, timeZone, table }: { at: Date; timeZone: string; table: RateTable | undefined },
): bigint | undefined {
  const start = monthStart(at, timeZone);
  const end = DateTime.fromJSDate(start, { zone: timeZone }).plus({ months: 1 }).toJSDate();
  let parts: IsoMoney[] = [];
  for (const row of spending.filter(({ createdAt }) => createdAt >= start && createdAt < end)) {
    parts.push(...partsOf(row));
    if (row.type !== 'card_refund') continue;
    // A refund undoes only what was spent before it, or a large one would raise the limit.
    const { totalMinor, excluded } = totalIn(currency, parts, table);
    if (totalMinor <= 0n && excluded.length === 0) parts = [];
  }
  const { totalMinor, excluded } = totalIn(currency, parts, table);
  return excluded.length > 0 ? undefined : totalMinor;
}

/** `transfers` would hold the purchase or raise its hold, which counts in the month that it began. */
export function checkMonthlyLimit(
  { books, card, stored }: { books: Books; card: Card; stored?: { createdAt: Date } },
  transfers: readonly Transfer[],
  spending: Spending | undefined,
  table: RateTable | undefined,
): void {
  const limit = limitOf(card);
  if (!limit) return;
  const taken = transfers.filter(({ to, amountMinor }) => to === 'card_hold' && amountMinor > 0n);
  if (taken.length === 0) return;
  // The limit was set in the instant between finding the card and locking it.
  if (!spending) throw new Refusal('card_changed');
  const when = { at: stored?.createdAt ?? books.now, timeZone: books.holder.timeZone, table };
  const spentMinor = spentInMonth(limit, spending, when);
  const more = totalIn(limit.currency, taken, table);
  if (spentMinor === undefined || more.excluded.length > 0) throw new Refusal('rate_unavailable');
  if (spentMinor + more.totalMinor > limit.amountMinor) {
    throw new Refusal('card_monthly_limit', limit);
  }
}

function partsOf(flat: FlatFacts): readonly IsoMoney[] {
  const facts = factsOf(flat);
  if (facts.type === 'card_spend') return facts.paidFrom;
  const { currency, amountMinor } = facts.received;
  return facts.status === 'completed' ? [{ currency, amountMinor: -amountMinor }] : [];
}

function monthStart(instant: Date, zone: string): Date {
  return DateTime.fromJSDate(instant, { zone }).startOf('month').toJSDate();
}
