import { addDays } from '@mca/core/contract/date-range';
import type { Currency, Money } from '@mca/core/money';
import { beforeFee, type TransactionFacts } from '@mca/core/transactions';

import type { Context } from '../../context';
import { after, DAY_MS, utcDay } from '../../platform/clock';
import { selectOwn } from '../../platform/db';
import type { Book } from '../costs/checkpoints';
import { atRate, toMinorEvenly } from '../costs/unit-cost';

/** In the base currency, at the rate of a day in UTC. Undefined if that day has none. */
export type Valuer = (money: Money, day: string) => bigint | undefined;

/** For the days from `from` to `to`, with two to spare on each side for time zones and year ends. */
export async function valuerFor(
  { db, clock, rates }: Context,
  { userId, base }: Book,
  currencies: readonly Currency[],
  { from, to }: { readonly from: string; readonly to: string },
): Promise<Valuer> {
  const first = addDays(from, -2);
  const before = new Date(Math.min(Date.parse(addDays(to, 2)), clock.now().getTime()));
  const days = Math.ceil((after(before, DAY_MS).getTime() - Date.parse(first)) / DAY_MS);

  const unitCosts = new Map<string, bigint>();
  for (const currency of currencies.filter((each) => each !== base && days > 0)) {
    for (const { rate, asOf } of await rates.getHistory(
      { from: currency, to: base },
      days,
      before,
    )) {
      unitCosts.set(`${currency} ${utcDay(asOf)}`, atRate(rate, currency, base).cost);
    }
  }
  // The rate at which a day's deposits were costed stands for that day, so the two always agree.
  const kept = selectOwn('costRates', userId).selectAll().where('base', '=', base);
  for (const { currency, day, unitCost } of await db.rows(kept.where('day', '>=', first))) {
    if (unitCost !== null) unitCosts.set(`${currency} ${day}`, BigInt(unitCost));
  }

  return ({ currency, amountMinor }, day) => {
    if (currency === base || amountMinor === 0n) return amountMinor;
    const unitCost = unitCosts.get(`${currency} ${day}`);
    return unitCost === undefined ? undefined : toMinorEvenly(amountMinor * unitCost);
  };
}

/** What a conversion or a payment exchanged in the base currency, which is better than any rate. */
export function baseSideOf(facts: TransactionFacts, base: Currency): bigint | undefined {
  if (facts.type !== 'conversion' && facts.type !== 'payment') return undefined;
  return [beforeFee(facts), facts.received].find(({ currency }) => currency === base)?.amountMinor;
}
