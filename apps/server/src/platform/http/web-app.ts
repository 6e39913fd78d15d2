import fastifyStatic from '@fastify/static';
import { Refusal } from '@mca/core/messages';
import type { FastifyInstance } from 'fastify';

import type { Config } from '../config';
import { addPageHeaders } from './page-headers';

/** Expo puts a hash of the content in these files' names, so they never change. */
const HASHED_FILE = /[.-][0-9a-f]{32}\./;

/** Serves the app's web build. Any other page that a browser asks for is a link into the app. */
export async function serveWebApp(app: FastifyInstance, config: Config): Promise<void> {
  await addPageHeaders(app, config);
  await app.register(fastifyStatic, {
    root: config.WEB_DIR,
    preCompressed: true,
    cacheControl: false,
    setHeaders(response, path) {
      const lasting = HASHED_FILE.test(path);
      response.setHeader('cache-control', lasting ? 'max-age=31536000, immutable' : 'no-cache');
      // The plugin picks a compressed copy without saying so, which would mislead a shared cache.
      response.setHeader('vary', 'accept-encoding');
    },
  });

  app.setNotFoundHandler((request, reply) => {
    const wantsPage = request.method === 'GET' && request.headers.accept?.includes('text/html');
    if (wantsPage && !request.url.startsWith('/v1/')) return reply.sendFile('index.html');
    throw Refusal.plain('not_found', 'There is no such route', { status: 404 });
  });
}
