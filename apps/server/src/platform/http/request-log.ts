import type { FastifyInstance, FastifyRequest } from 'fastify';
import type { Logger } from 'pino';

/** The route's pattern and never the path asked for, which can hold ids, tokens and searches. */
export function routeOf(request: FastifyRequest): string {
  return request.routeOptions.url ?? 'other';
}

/** At the debug level only, so that other levels pay nothing for it. */
export function logRequests(app: FastifyInstance, log: Logger): void {
  if (!log.isLevelEnabled('debug')) return;
  app.addHook('onResponse', (request, { statusCode: status, elapsedTime }, done) => {
    const durationMs = Math.round(elapsedTime);
    log.debug({ method: request.method, route: routeOf(request), status, durationMs }, 'Request');
    done();
  });
}
