import { MAX_RATE_AGE_MS } from '@mca/core/limits';

import type { Context } from '../../context';
import { after, HOUR_MS } from '../../platform/clock';
import type { Job } from '../../platform/work/task';

export const refreshRates: Job = {
  name: 'refresh_rates',
  everyMs: refreshIntervalMs,
  async run(context) {
    try {
      await context.liveFeed?.refresh();
    } finally {
      await reportStaleRates(context);
    }
  },
};

function refreshIntervalMs({ config }: Context): number {
  return config.RATE_REFRESH_SECONDS * 1000;
}

/** A fetch can succeed and still bring an old table, or one that won't last until the next. */
async function reportStaleRates(context: Context): Promise<void> {
  const { liveFeed, clock, monitor } = context;
  const table = await liveFeed?.latest();
  if (!table) return;
  const staleAt = after(table.asOf, MAX_RATE_AGE_MS);
  if (staleAt >= after(clock.now(), refreshIntervalMs(context))) return;
  const message = `The newest rates are dated ${table.asOf.toISOString()}, and price nothing after ${staleAt.toISOString()}`;
  monitor.report(new Error(message), 'rates');
}

export const backfillRates: Job = {
  name: 'backfill_rates',
  everyMs: HOUR_MS,
  run: async ({ liveFeed }) => liveFeed?.backfill(),
};
