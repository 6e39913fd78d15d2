import type { Context } from '../../context';
import { HOUR_MS } from '../../platform/clock';
import type { Job } from '../../platform/work/task';
import { whyTooOld } from '../sources/staleness';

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

async function reportStaleRates(context: Context): Promise<void> {
  const { liveFeed, clock, config, monitor } = context;
  const table = await liveFeed?.latest();
  const message = table && whyTooOld(table, config, clock.now());
  if (message) monitor.report(new Error(message), 'rates');
}

export const backfillRates: Job = {
  name: 'backfill_rates',
  everyMs: HOUR_MS,
  run: async ({ liveFeed }) => liveFeed?.backfill(),
};
