import type { RateTable } from '@mca/core/money';
import { MAX_RATE_HISTORY_DAYS, RATE_HISTORY_DAYS } from '@mca/core/pricing';

import { after, type Clock, MINUTE_MS, utcDay } from '../../platform/clock';
import type { Database } from '../../platform/db';
import type { Monitor } from '../../platform/monitor/monitor';
import { closingTimes } from './closing-times';
import { checkForJumps, MAX_JUMP_PERCENT } from './jumps';
import { localCopy } from './local-copy';
import type { RateFeed } from './rate-source';
import { loadDays, loadLatest, saveDay, saveLatest } from './stored-rates';
import type { RateVendor } from './vendor';

/** Reads come from the database. Only `refresh` and `backfill` reach the vendor. */
export interface LiveFeed extends RateFeed {
  refresh(): Promise<void>;
  /** Fetches the chart's days that were never stored. A failure leaves the rest for next time. */
  backfill(): Promise<void>;
}

/** How long a server may go without seeing what another has fetched. */
const COPY_LIFETIME_MS = 1000;
/** A year's tables take a while to read, and only the oldest of them goes out of date. */
const YEAR_COPY_LIFETIME_MS = MINUTE_MS;
const MAX_CLOCK_LEAD_MS = MINUTE_MS;

export function createLiveFeed(
  vendor: RateVendor,
  db: Database,
  clock: Clock,
  monitor: Monitor,
): LiveFeed {
  const loadPast = (days: number, before = clock.now()): Promise<RateTable[]> =>
    loadDays(db, closingTimes(before, days).map(utcDay));
  const latest = localCopy(clock, COPY_LIFETIME_MS, () => loadLatest(db));
  const chartDays = localCopy(clock, COPY_LIFETIME_MS, () => loadPast(RATE_HISTORY_DAYS));
  const yearDays = localCopy(clock, YEAR_COPY_LIFETIME_MS, () => loadPast(MAX_RATE_HISTORY_DAYS));
  const copies = new Map([
    [RATE_HISTORY_DAYS, chartDays],
    [MAX_RATE_HISTORY_DAYS, yearDays],
  ]);

  return {
    simulated: false,
    latest: () => latest.read(),
    daily: (days, before) =>
      (before ? undefined : copies.get(days)?.read()) ?? loadPast(days, before),

    async refresh() {
      const fetched = await vendor.latest();
      // Stored, such a table would pass for fresh and keep out every true one until its time came.
      if (fetched.asOf > after(clock.now(), MAX_CLOCK_LEAD_MS)) {
        throw new Error(`The rates are dated ${fetched.asOf.toISOString()}, ahead of this clock`);
      }
      const previous = await loadLatest(db);
      // The same table served twice confirms nothing.
      if (previous && fetched.asOf <= previous.asOf) return;

      const table = checkForJumps(fetched, previous);
      await db.transaction(async (tx) => {
        await saveLatest(tx, table);
        await saveDay(tx, table);
      });
      latest.forget();

      const blocked = Object.keys(table.jumped).filter((code) => code in fetched.quotes);
      if (blocked.length > 0) {
        const message = `Blocked after a jump above ${MAX_JUMP_PERCENT}%: ${blocked.join(', ')}`;
        monitor.report(new Error(message), 'rates');
      }
    },

    async backfill() {
      const stored = new Set((await loadPast(RATE_HISTORY_DAYS)).map(({ asOf }) => utcDay(asOf)));
      for (const asOf of closingTimes(clock.now(), RATE_HISTORY_DAYS).reverse()) {
        if (stored.has(utcDay(asOf))) continue;
        // A day that the vendor lacks is stored empty, so that it costs one request only.
        const table = (await vendor.closing(utcDay(asOf))) ?? { source: 'USD', quotes: {} };
        await saveDay(db, { ...table, asOf });
        for (const copy of copies.values()) copy.forget();
      }
    },
  };
}
