import { rateToDecimal } from '@mca/core/money';
import { changeInBasisPoints, checkPair, type Pair, RATE_HISTORY_DAYS } from '@mca/core/pricing';

import type { Context } from '../../context';
import { after, DAY_MS, utcDay } from '../../platform/clock';
import type { Handler, ReplyOf } from '../../platform/http/handler';

export async function ratesOfPair(
  { rates, clock }: Context,
  { from, to }: Pair,
  days = RATE_HISTORY_DAYS,
): Promise<ReplyOf<'getPairRates'>> {
  const [current, history] = await Promise.all([
    rates.getRate(from, to),
    rates.getHistory({ from, to }, days),
  ]);
  // Just after midnight the current rate can still be yesterday's, and is then its only point.
  const byDay = new Map(history.map(({ rate, asOf }) => [utcDay(asOf), rate]));
  const dayBefore = byDay.get(utcDay(after(current?.asOf ?? clock.now(), -DAY_MS)));
  return {
    from,
    to,
    rate: current ? rateToDecimal(current.rate) : null,
    fetchedAt: current?.asOf ?? null,
    pausedAt: current ? null : ((await rates.pausedAt()) ?? null),
    changeBasisPoints: current && dayBefore ? changeInBasisPoints(dayBefore, current.rate) : null,
    history: [...byDay].map(([day, rate]) => ({ day, rate: rateToDecimal(rate) })),
    simulated: rates.simulated,
  };
}

export const getPairRates: Handler<'getPairRates'> = (context, { params, query }) => {
  checkPair(params);
  return ratesOfPair(context, params, query.days);
};
