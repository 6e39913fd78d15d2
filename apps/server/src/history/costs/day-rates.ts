// Foreign money that wasn't bought here is valued at the rate of its day, in UTC. Today's rate is
// still moving, so the one that is first used is kept.
import type { Currency } from '@mca/core/money';

import type { Context } from '../../context';
import { after, DAY_MS, utcDay } from '../../platform/clock';
import { insertIfNew, selectOwn, type Write } from '../../platform/db';
import type { Book } from './checkpoints';
import { type DayRate, type Opening, type Replayed, replaySteps } from './replay';
import type { PostedStep } from './steps';
import { atRate, UNPRICED } from './unit-cost';

interface CurrencyDay {
  readonly currency: Currency;
  readonly day: string;
}

const keyOf = ({ currency, day }: CurrencyDay): string => `${currency} ${day}`;

/** Replays the steps at their days' rates, and gives the writes that keep those which are new. */
export async function replayAtDayRates(
  context: Context,
  book: Book,
  opening: Opening,
  steps: readonly PostedStep[],
): Promise<Replayed & { writes: Write[] }> {
  // A run without rates shows which are needed. Mostly none is.
  const needed = new Map<string, CurrencyDay>();
  const withoutRates = replaySteps(opening, steps, (currency, at) => {
    const wanted = { currency, day: utcDay(at) };
    needed.set(keyOf(wanted), wanted);
    return UNPRICED;
  });
  if (needed.size === 0) return { ...withoutRates, writes: [] };

  const { userId, base } = book;
  const costs = new Map<string, string | null>();
  const writes: Write[] = [];
  for (const [key, wanted] of needed) {
    const kept = await context.db.row(
      selectOwn('costRates', userId)
        .select('unitCost')
        .where((eb) => eb.and({ base, ...wanted })),
    );
    const unitCost = kept ? kept.unitCost : await unitCostOn(context, base, wanted);
    if (!kept) writes.push(insertIfNew('costRates', { userId, base, ...wanted, unitCost }));
    costs.set(key, unitCost);
  }

  const dayRate: DayRate = (currency, at) => {
    const cost = costs.get(keyOf({ currency, day: utcDay(at) }));
    return cost ? { cost: BigInt(cost), unpriced: 0n } : UNPRICED;
  };
  return { ...replaySteps(opening, steps, dayRate), writes };
}

/** The earliest day that was costed without a rate, and has one by now. */
export async function firstDayWithNewRate(
  context: Context,
  book: Book,
): Promise<string | undefined> {
  const missing = await context.db.rows(
    selectOwn('costRates', book.userId)
      .select(['currency', 'day'])
      .where('base', '=', book.base)
      .where('unitCost', 'is', null)
      .orderBy('day'),
  );
  for (const wanted of missing) {
    if ((await unitCostOn(context, book.base, wanted)) !== null) return wanted.day;
  }
  return undefined;
}

async function unitCostOn(
  { clock, rates }: Context,
  base: Currency,
  { currency, day }: CurrencyDay,
): Promise<string | null> {
  const dayAfter = after(new Date(day), DAY_MS);
  const before = dayAfter < clock.now() ? dayAfter : clock.now();
  const history = await rates.getHistory({ from: currency, to: base }, 1, before);
  const found = history.findLast(({ asOf }) => utcDay(asOf) === day);
  return found ? String(atRate(found.rate, currency, base).cost) : null;
}
