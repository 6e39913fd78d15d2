import type { Currency } from '@mca/core/money';

import type { Context } from '../../context';
import { DAY_MS, utcDay } from '../../platform/clock';
import type { Step } from './steps';
import { type Averages, type DayRate, replaySteps } from './true-cost';
import { atRate, type UnitCost, UNPRICED } from './unit-cost';

/** The rate of each day on which foreign money arrived. Rate history keeps its days in UTC. */
export async function dayRatesFor(
  { clock, rates }: Context,
  steps: readonly Step[],
  base: Currency,
  opening: Averages,
): Promise<DayRate> {
  // A dry run shows which histories are needed, and how far back. Mostly none is.
  const earliest = new Map<Currency, Date>();
  replaySteps(steps, base, opening, (currency, at) => {
    if (!earliest.has(currency)) earliest.set(currency, at);
    return UNPRICED;
  });

  const known = new Map<string, UnitCost>();
  const keyOf = (currency: Currency, at: Date): string => `${currency} ${utcDay(at)}`;
  for (const [currency, since] of earliest) {
    const days = Math.ceil((clock.now().getTime() - since.getTime()) / DAY_MS) + 1;
    for (const { rate, asOf } of await rates.getHistory({ from: currency, to: base }, days)) {
      known.set(keyOf(currency, asOf), atRate(rate, currency, base));
    }
  }
  return (currency, at) => known.get(keyOf(currency, at)) ?? UNPRICED;
}
