import { Gauge, type Registry } from 'prom-client';

import type { Context } from '../../context';
import { DatabaseUnavailable, query } from '../db';

/** Returns the function that brings these gauges up to date. Only a scrape calls it. */
export function watchRoutine({ db }: Context, registry: Registry): () => Promise<void> {
  const gauge = (name: string, help: string, ...labelNames: string[]): Gauge =>
    new Gauge({ name: `mca_${name}`, help, labelNames, registers: [registry] });

  const needed = gauge('needs_a_person', '1 while something of this topic needs a person', 'topic');
  const ranAt = gauge('routine_timestamp_seconds', 'When the routine last ran; 0 if never');
  const ratesAt = gauge(
    'rates_timestamp_seconds',
    "The vendor's date on the newest rates; 0 if none",
  );

  return async () => {
    try {
      const findings = await db.rows(query.selectFrom('findings').selectAll());
      const rates = await db.row(query.selectFrom('latestRates').select('asOf'));
      for (const { topic, openSince } of findings) needed.labels(topic).set(openSince ? 1 : 0);
      const routine = findings.find(({ topic }) => topic === 'routine');
      ranAt.set((routine?.checkedAt.getTime() ?? 0) / 1000);
      ratesAt.set((rates?.asOf.getTime() ?? 0) / 1000);
    } catch (error) {
      // `mca_database_up` says so.
      if (!(error instanceof DatabaseUnavailable)) throw error;
    }
  };
}
