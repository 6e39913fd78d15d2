// A live rate can be minutes old. The cap bounds what anyone can win from that in a day.
import { Refusal } from '@mca/core/messages';
import { rateBetween } from '@mca/core/money';
import { costOf } from '@mca/core/pricing';
import { type Amounts, beforeFee, counterOf } from '@mca/core/transactions';
import { sql } from 'kysely';

import { utcDay } from '../../platform/clock';
import type { Config } from '../../platform/config';
import {
  defineRead,
  first,
  NO_READ,
  query,
  type Read,
  selectOwn,
  shared,
  together,
  upsert,
  type ValueOf,
  type Write,
} from '../../platform/db';
import type { Posting } from '../movement';
import { rateTableOf, type StoredRates } from '../stored-rates';

/** Read and written under the user's lock, so racing exchanges can't pass the cap. */
const allowanceOfUser = together({
  used: defineRead(selectOwn('exchangeTotals').select(['day', 'totalMinor']), first)(),
  cap: shared(defineRead(query.selectFrom('exchangeCap').select('capMinor'), first)()),
  // No quote is given before there are accepted rates.
  rates: shared(
    defineRead(
      query
        .selectFrom('latestRates')
        .select(['source', 'asOf', sql<string>`accepted::text`.as('json')]),
      first,
    )(),
  ),
});

export type Allowance = ValueOf<typeof allowanceOfUser> | undefined;

/** Only live mode has a cap. */
export function allowanceIn(mode: Config['MODE']): Read<Allowance> {
  return mode === 'live' ? allowanceOfUser : NO_READ;
}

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
  if (!allowance?.cap) throw new Error('The exchange cap is missing');
  const { used, cap, rates } = allowance;

  const day = utcDay(books.postingTime);
  const usedMinor = used?.day === day ? used.totalMinor : 0n;
  const pence = inPence(transaction, rates);
  if (pence === undefined) throw new Refusal('rate_unavailable');
  const totalMinor = usedMinor + pence;
  return { userId: books.holder.id, day, capMinor: cap.capMinor, usedMinor, totalMinor };
}

export function saveUsage({ userId, day, totalMinor }: ExchangeUsage): Write {
  return upsert('exchangeTotals', ['userId'], { userId, day, totalMinor });
}

/** The side in pounds, or else what the side sold is worth in pounds, rounded up. */
function inPence(amounts: Amounts, rates: StoredRates | undefined): bigint | undefined {
  const sold = beforeFee(amounts);
  const inPounds = [sold, amounts.received].find(({ currency }) => currency === 'GBP');
  if (inPounds) return inPounds.amountMinor;

  const rate = rates && rateBetween(rateTableOf(rates), 'GBP', sold.currency);
  return rate && costOf(sold.amountMinor, { from: 'GBP', to: sold.currency, rate });
}

/** For an exchange on a later day: refuses one that even a whole day's allowance wouldn't cover. */
export function checkFitsInADay(amounts: Amounts, allowance: Allowance): void {
  if (!allowance?.cap) return;
  const { capMinor } = allowance.cap;
  if ((inPence(amounts, allowance.rates) ?? 0n) <= capMinor) return;
  throw new Refusal('exchange_cap.alone', { currency: 'GBP', amountMinor: capMinor });
}

export function overCap({ capMinor, usedMinor, totalMinor }: ExchangeUsage): Refusal | undefined {
  if (totalMinor <= capMinor) return undefined;
  return new Refusal('exchange_cap', {
    currency: 'GBP',
    capMinor,
    leftMinor: capMinor > usedMinor ? capMinor - usedMinor : 0n,
  });
}
