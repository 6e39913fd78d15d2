import { MAX_RATE_AGE_MS } from '@mca/core/limits';
import { type Currency, type Rate, rateBetween, type RateTable } from '@mca/core/money';
import type { Pair } from '@mca/core/pricing';

import { after, type Clock } from '../../platform/clock';
import type { Monitor } from '../../platform/monitor/monitor';

/** Where tables of rates come from. */
export interface RateFeed {
  readonly simulated: boolean;
  latest(): Promise<RateTable | undefined>;
  /** One table for each of the days before today, or before another day, oldest first. */
  daily(days: number, before?: Date): Promise<RateTable[]>;
}

export interface TimedRate {
  readonly rate: Rate;
  readonly asOf: Date;
}

/** Gives a rate that is fit to price with, or none: never a stale one. */
export interface RateSource {
  readonly simulated: boolean;
  getTable(): Promise<RateTable | undefined>;
  getRate(from: Currency, to: Currency): Promise<TimedRate | undefined>;
  /** The time of the newest table, while it is too old to price with. */
  pausedAt(): Promise<Date | undefined>;
  /** The rates of the days before today, or before another day, and then the current one. */
  getHistory(pair: Pair, days: number, before?: Date): Promise<TimedRate[]>;
}

export function createRateSource(feed: RateFeed, clock: Clock, monitor: Monitor): RateSource {
  function reportFailure(error: unknown): undefined {
    monitor.report(error, 'rates');
  }

  const isFresh = ({ asOf }: RateTable): boolean => clock.now() <= after(asOf, MAX_RATE_AGE_MS);

  async function getTable(): Promise<RateTable | undefined> {
    const table = await feed.latest().catch(reportFailure);
    return table && isFresh(table) ? table : undefined;
  }

  return {
    simulated: feed.simulated,
    getTable,
    getRate: async (from, to) => timedRate(await getTable(), { from, to }),
    async pausedAt() {
      const table = await feed.latest().catch(reportFailure);
      return table && !isFresh(table) ? table.asOf : undefined;
    },
    async getHistory(pair, days, before) {
      const past = await feed.daily(days, before).catch(reportFailure);
      const tables = [...(past ?? []), await getTable()];
      return tables.flatMap((table) => timedRate(table, pair) ?? []);
    },
  };
}

function timedRate(table: RateTable | undefined, { from, to }: Pair): TimedRate | undefined {
  const rate = table && rateBetween(table, from, to);
  return table && rate && { rate, asOf: table.asOf };
}
