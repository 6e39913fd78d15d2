import type { FastifyInstance } from 'fastify';

import type { Context } from './context';
import { domains } from './domains';
import { createAuthenticator } from './identity';
import { type ClockSource, openContext } from './open-context';
import type { Config } from './platform/config';
import { buildHttpApp } from './platform/http/app';
import { drainOnClose } from './platform/http/draining';
import { logRequests } from './platform/http/request-log';
import { buildMetricsApp } from './platform/metrics';
import { createWorker, type Worker } from './platform/work/worker';

export interface Server {
  readonly context: Context;
  readonly http: FastifyInstance;
  /** Undefined unless METRICS_PORT is set. */
  readonly metrics: FastifyInstance | undefined;
  readonly worker: Worker;
  /** Finishes the requests and tasks under way, then lets go of the database. */
  close(): Promise<void>;
}

/** Puts the server together, migrated but neither listening nor working yet. */
export async function buildServer(config: Config, clock: ClockSource): Promise<Server> {
  // Kept, because Fastify forgets it as closing begins, while requests still write links.
  let origin = '';
  const context = await openContext(config, clock, 'server', () => origin);
  const worker = await createWorker(
    context,
    domains.flatMap((domain) => domain.tasks ?? []),
    domains.flatMap((domain) => domain.jobs ?? []),
  );
  const http = await buildHttpApp(
    context,
    domains.map((domain) => domain.handlers ?? {}),
    createAuthenticator(context),
  );
  for (const { pages } of domains) if (pages) await http.register((app) => pages(app, context));
  http.server.once('listening', () => (origin = http.listeningOrigin));
  http.server.on('request', ({ method }) => method === 'GET' || worker.expectWork());
  drainOnClose(http);
  logRequests(http, context.log);
  const metrics = config.METRICS_PORT === undefined ? undefined : buildMetricsApp(context, http);
  return {
    context,
    http,
    metrics,
    worker,
    async close() {
      await Promise.all([http.close(), metrics?.close(), worker.stop()]);
      await context.db.close();
    },
  };
}
