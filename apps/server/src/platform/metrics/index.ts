import Fastify, { type FastifyInstance } from 'fastify';
import { collectDefaultMetrics, Histogram, Registry } from 'prom-client';

import type { Context } from '../../context';
import { routeOf } from '../http/request-log';
import { watchDatabase } from './database';
import { watchRoutine } from './routine';

const BUCKETS_SECONDS = [0.005, 0.01, 0.025, 0.05, 0.1, 0.25, 0.5, 1, 2, 5, 10];

/** Times the routes of `api`, and returns a separate app that serves `/metrics`. */
export function buildMetricsApp(context: Context, api: FastifyInstance): FastifyInstance {
  const registry = new Registry();
  collectDefaultMetrics({ register: registry });
  const readDatabase = watchDatabase(context, registry);
  const readRoutine = watchRoutine(context, registry);

  const durations = new Histogram({
    name: 'mca_http_request_duration_seconds',
    help: 'Time from a request to the end of its reply',
    labelNames: ['method', 'route', 'status'],
    buckets: BUCKETS_SECONDS,
    registers: [registry],
  });
  api.addHook('onResponse', (request, reply, done) => {
    const labels = { method: request.method, route: routeOf(request), status: reply.statusCode };
    durations.observe(labels, reply.elapsedTime / 1000);
    done();
  });

  const app = Fastify({ forceCloseConnections: true });
  app.get('/metrics', async (_request, reply) => {
    await Promise.all([readDatabase(), readRoutine()]);
    return reply.type(registry.contentType).send(await registry.metrics());
  });
  return app;
}
