import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import type { InjectOptions } from 'fastify';

import { auditLedger } from '../src/ledger';
import { readConfig } from '../src/platform/config';
import { buildServer } from '../src/server';
import { signUp, type SignUpOptions } from './client';
import { createEmptyDatabase } from './postgres';
import { LIMITS_OUT_OF_REACH } from './server-process';

export type TestServer = Awaited<ReturnType<typeof startServer>>;

/** Empty, unless it is a copy of `template`. */
export function newDatabase(template?: string) {
  const { TEST_POSTGRES_URL } = process.env;
  if (!TEST_POSTGRES_URL) throw new Error('Run global-setup.ts first: it starts Postgres');
  return createEmptyDatabase(TEST_POSTGRES_URL, template);
}

/**
 * The real server in this process, on a new database, with rates held still. Time stands at
 * `startAt` and background work waits, until the test calls `advance`.
 */
export async function startServer(
  settings: Record<string, string> = {},
  startAt = new Date('2026-06-15T12:00:00Z'),
) {
  const dataDir = await mkdtemp(join(tmpdir(), 'mca-data-'));
  const config = readConfig({
    DATA_DIR: dataDir,
    DATABASE_URL: settings.DATABASE_URL ?? (await newDatabase(process.env.TEST_POSTGRES_TEMPLATE)),
    RATE_DRIFT: 'off',
    LOG_LEVEL: 'error',
    ...LIMITS_OUT_OF_REACH,
    ...settings,
  });
  let nowMs = startAt.getTime();
  const clock = { now: () => new Date(nowMs) };
  const server = await buildServer(config, clock);
  const url = await server.http.listen({ host: '127.0.0.1', port: Number(settings.PORT ?? 0) });

  /** Moves the clock on, then runs the work that has fallen due. */
  async function advance(durationMs = 0) {
    nowMs += durationMs;
    await server.worker.drain();
  }
  /** Lets the simulated bank answer everything that is pending. */
  const settle = () => advance(config.SANDBOX_DELAY_MS);

  return {
    url,
    config,
    clock,
    context: server.context,
    db: server.context.db,
    http: server.http,
    worker: server.worker,
    metrics: server.metrics,
    /** A request that needs no socket, and so can come from any address. */
    inject: (request: InjectOptions) => server.http.inject(request),
    advance,
    settle,
    signUp: (options?: SignUpOptions) => signUp({ url, settle }, options),
    /** Empty when the ledger is sound. */
    auditFindings: async () => (await auditLedger(server.context.db)).findings,
    async close() {
      server.http.server.closeAllConnections();
      await server.close();
      await rm(dataDir, { recursive: true, force: true });
    },
  };
}
