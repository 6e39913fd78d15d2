import { Gauge, type Registry } from 'prom-client';

import type { Context } from '../../context';
import { DatabaseUnavailable, query } from '../db';

const LAST_RECONCILIATION = query.selectFrom('reconciliations').orderBy('id', 'desc').limit(1);
const OPEN_REVIEWS = query
  .selectFrom('screeningReviews')
  .select(({ fn }) => fn.countAll().as('count'))
  .where('state', '=', 'open');

/** Returns the function that brings these gauges up to date. Only a scrape calls it. */
export function watchDatabase(
  { config, db, clock }: Context,
  registry: Registry,
): () => Promise<void> {
  const gauge = (name: string, help: string, ...labelNames: string[]): Gauge =>
    new Gauge({ name: `mca_${name}`, help, labelNames, registers: [registry] });

  const up = gauge('database_up', '1 if the database answered this scrape');
  const pool = gauge('database_connections', "This server's connections, by state", 'state');
  const waiting = gauge('database_waiting', 'Queries waiting for a connection');
  const due = gauge('tasks_due', 'Tasks and jobs that are due and not yet taken', 'task');
  const failing = gauge('tasks_failing', 'Tasks that have failed and will run again', 'task');
  const delay = gauge('tasks_delay_seconds', 'How long the oldest due task has waited');
  const reconciledAt = gauge('reconciliation_timestamp_seconds', 'When it last ran; 0 if never');
  const reconciled = gauge('reconciliation_ok', '1 if the last reconciliation found no break');
  const listsOk = gauge('sanctions_lists_ok', '0 while a missing or stale list holds payments');
  const reviews = gauge('reviews_open', 'Possible sanctions matches that wait for an operator');

  async function readScreening(): Promise<void> {
    const lists = await db.rows(
      query.selectFrom('sanctionsLists').select(['problem', 'goodUntil']),
    );
    const areGood = lists.every(
      ({ problem, goodUntil }) => problem === null && goodUntil !== null && goodUntil > clock.now(),
    );
    listsOk.set(config.SANCTIONS_SOURCE === undefined || (lists.length > 0 && areGood) ? 1 : 0);
    reviews.set(Number((await db.row(OPEN_REVIEWS))?.count));
  }

  async function readTables(): Promise<void> {
    const now = clock.now();
    const backlogs = await db.rows(
      query
        .selectFrom('tasks')
        .select(({ fn }) => [
          'name',
          fn.min('runAt').as('oldestAt'),
          fn.countAll().filterWhere('runAt', '<=', now).as('due'),
          fn.countAll().filterWhere('failures', '>', 0).as('failing'),
        ])
        .groupBy('name'),
    );
    const last = await db.row(LAST_RECONCILIATION.select(['ranAt', 'ok']));

    due.reset();
    failing.reset();
    for (const backlog of backlogs) {
      due.labels(backlog.name).set(Number(backlog.due));
      failing.labels(backlog.name).set(Number(backlog.failing));
    }
    const delaysMs = backlogs.map(({ oldestAt }) => now.getTime() - oldestAt.getTime());
    delay.set(Math.max(0, ...delaysMs) / 1000);
    reconciledAt.set((last?.ranAt.getTime() ?? 0) / 1000);
    reconciled.set(last?.ok ? 1 : 0);
  }

  return async () => {
    const pools = [db.connections()];
    // The embedded database has one pool under both names.
    if (config.DATABASE_URL !== undefined) pools.push(db.byKey.connections());
    const total = (state: 'busy' | 'idle' | 'waiting'): number =>
      pools.reduce((sum, counts) => sum + counts[state], 0);
    pool.labels('busy').set(total('busy'));
    pool.labels('idle').set(total('idle'));
    waiting.set(total('waiting'));
    try {
      await readTables();
      await readScreening();
      up.set(1);
    } catch (error) {
      // The other figures matter most while the database is away.
      if (!(error instanceof DatabaseUnavailable)) throw error;
      up.set(0);
    }
  };
}
