// A live rate can be minutes old. The cap bounds what anyone can win from that in a day.
import { Refusal } from '@mca/core/messages';
import { decodeQuotes, rateBetween } from '@mca/core/money';
import { costOf } from '@mca/core/pricing';
import { beforeFee, counterOf } from '@mca/core/transactions';

import { utcDay } from '../../platform/clock';
import {
  defineRead,
  first,
  query,
  upsert,
  type ValueOf,
  wanted,
  type Write,
} from '../../platform/db';
import type { Posting } from '../movement';

/** Read and written under the user's lock, so racing exchanges can't pass the cap. */
export const allowanceOfUser = defineRead(
  query
    .selectFrom('exchangeCap')
    .leftJoin('exchangeTotals', (join) => join.on('exchangeTotals.userId', '=', wanted.userId))
    // No quote is given before there are accepted rates.
    .leftJoin('latestRates', (join) => join.onTrue())
    .select(['capMinor', 'day', 'totalMinor', 'source', 'accepted', 'asOf']),
  first,
)();

export type Allowance = ValueOf<typeof allowanceOfUser>;

/** A user's exchanges on one day, in pence: before a posting, and with it. */
export interface ExchangeUsage {
  readonly userId: string;
  readonly day: string;
  readonly capMinor: bigint;
  readonly usedMinor: bigint;
  readonly totalMinor: bigint;
}

/** Undefined unless the posting is a new conversion, or a new payment across currencies. */
export function exchangeUsageOf(posting: Posting, allowance: Allowance): ExchangeUsage | undefined {
  const { books, previous, transaction } = posting;
  const isCapped = transaction.type === 'conversion' || transaction.type === 'payment';
  if (previous || !isCapped || !counterOf(transaction)) return undefined;
  if (!allowance) throw new Error('The exchange cap is missing');

  const day = utcDay(books.postingTime);
  const usedMinor = allowance.day === day ? (allowance.totalMinor ?? 0n) : 0n;
  const totalMinor = usedMinor + inPence(posting, allowance);
  return { userId: books.holder.id, day, capMinor: allowance.capMinor, usedMinor, totalMinor };
}

export function saveUsage({ userId, day, totalMinor }: ExchangeUsage): Write {
  return upsert('exchangeTotals', ['userId'], { userId, day, totalMinor });
}

/** The side in pounds, or else what the side sold is worth in pounds, rounded up. */
function inPence(
  { transaction }: Posting,
  { source, accepted, asOf }: NonNullable<Allowance>,
): bigint {
  const sold = beforeFee(transaction);
  const inPounds = [sold, transaction.received].find(({ currency }) => currency === 'GBP');
  if (inPounds) return inPounds.amountMinor;

  const table = source && asOf && { source, asOf, quotes: decodeQuotes(accepted) };
  const rate = table && rateBetween(table, 'GBP', sold.currency);
  if (!rate) throw new Refusal('rate_unavailable');
  return costOf(sold.amountMinor, { from: 'GBP', to: sold.currency, rate });
}

export function overCap({ capMinor, usedMinor, totalMinor }: ExchangeUsage): Refusal | undefined {
  if (totalMinor <= capMinor) return undefined;
  return new Refusal('exchange_cap', {
    currency: 'GBP',
    capMinor,
    leftMinor: capMinor > usedMinor ? capMinor - usedMinor : 0n,
  });
}
