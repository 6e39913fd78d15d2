import Fastify, { type FastifyInstance } from 'fastify';

import type { Context } from '../../context';
import type { Authenticate, Handlers } from './handler';
import { MAX_BODY_BYTES, sendProblem } from './problems';
import { registerRoutes } from './routes';
import { serializerOnFirstUse } from './serializers';
import { serveWebApp } from './web-app';

const REQUEST_TIMEOUT_MS = 30_000;

export async function buildHttpApp(
  context: Context,
  handlerSets: readonly Partial<Handlers>[],
  authenticate: Authenticate,
): Promise<FastifyInstance> {
  const app = Fastify({
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: REQUEST_TIMEOUT_MS,
    trustProxy: context.config.TRUST_PROXY ?? false,
    frameworkErrors: (error, _request, reply) => void sendProblem(reply, error, context.monitor),
  });
  app.setSerializerCompiler(serializerOnFirstUse);
  app.setErrorHandler((error, _request, reply) => sendProblem(reply, error, context.monitor));
  app.addHook('onRequest', (_request, reply, done) => {
    reply.header('x-content-type-options', 'nosniff');
    done();
  });

  // Many clients label every request as JSON, even one with nothing to send.
  const parseJson = app.getDefaultJsonParser('error', 'error');
  app.removeAllContentTypeParsers();
  app.addContentTypeParser<string>(
    'application/json',
    { parseAs: 'string' },
    (request, text, done) => {
      if (text === '') done(null, undefined);
      else void parseJson(request, text, done);
    },
  );

  registerRoutes(app, context, handlerSets, authenticate);
  await app.register((scope) => serveWebApp(scope, context.config));
  return app;
}
