import { Readable } from 'node:stream';

import { contract } from '@mca/core/contract';
import { END_MARK, PREFER_END_MARK } from '@mca/core/contract/end-mark';
import type { Endpoint, Endpoints } from '@mca/core/contract/endpoint';
import { Refusal } from '@mca/core/messages';
import openApi from '@mca/core/openapi.json' with { type: 'json' };
import type { FastifyInstance, FastifyReply, FastifyRequest, RouteOptions } from 'fastify';
import type Joi from 'joi';

import type { Context } from '../../context';
import type { Authenticate, Caller, FileReply, Handlers } from './handler';
import { createRequestLimits } from './request-limits';
import { createWaitSignals } from './wait-signals';

declare module 'fastify' {
  interface FastifyRequest {
    caller: Caller | null;
  }
}

type AnyHandler = (context: Context, request: object) => unknown;

interface DescribedOperation {
  responses: { 200?: { content: { 'application/json'?: { schema: object } } } };
}

/** Serves each endpoint of the contract with the handler of the same name. */
export function registerRoutes(
  app: FastifyInstance,
  context: Context,
  handlerSets: readonly Partial<Handlers>[],
  authenticate: Authenticate,
): void {
  const handlers = Object.assign({}, ...handlerSets) as Partial<Record<string, AnyHandler>>;
  const admit = createRequestLimits(context);
  const signalFor = createWaitSignals(app);
  app.decorateRequest('caller', null);

  for (const [operationId, endpoint] of Object.entries(contract as Endpoints)) {
    if (endpoint.sandboxOnly && context.config.MODE !== 'sandbox') continue;
    const handler = handlers[operationId];
    if (!handler) throw new Error(`No domain handles ${operationId}`);
    const params = validatorFor(endpoint.params, 'The path');
    const query = validatorFor(endpoint.query, 'The query');
    const body = validatorFor(endpoint.body, 'The request body');
    const identifyCaller = async (request: FastifyRequest): Promise<void> => {
      request.caller = await authenticate(request.headers.authorization);
      admit(request.caller.userId, endpoint);
    };

    addRoute(app, endpoint, {
      method: endpoint.method,
      url: endpoint.path.replace(/\{(\w+)\}/g, ':$1'),
      schema: replySchemaOf(endpoint),
      bodyLimit: endpoint.maxBodyBytes,
      // Before the body is read, so that strangers cost as little as possible.
      onRequest: endpoint.public ? [] : [identifyCaller],
      async handler(request, reply) {
        const result = await handler(context, {
          userId: request.caller?.userId,
          sessionId: request.caller?.sessionId,
          params: params(request.params),
          query: query(request.query),
          body: endpoint.signed ? request.body : body(request.body),
          headers: request.headers,
          ip: request.ip,
          signal: endpoint.waits && signalFor(reply),
        });
        reply.header('cache-control', 'no-store');
        if (endpoint.files) return sendFile(reply, result as FileReply);
        return endpoint.reply ? result : reply.code(204).send();
      },
    });
  }
}

/** A signature covers the body as it was sent, so a signed route gets a scope that leaves it so. */
function addRoute(app: FastifyInstance, { signed }: Endpoint, route: RouteOptions): void {
  if (!signed) return void app.route(route);
  app.register((scope, _options, registered) => {
    scope.removeAllContentTypeParsers();
    scope.addContentTypeParser('application/json', { parseAs: 'string' }, (_request, text, done) =>
      done(null, text),
    );
    scope.route(route);
    registered();
  });
}

export function validatorFor(
  given: Joi.Schema | undefined,
  label: string,
): (input: unknown) => unknown {
  if (!given) return () => undefined;
  const schema = given.required().label(label);
  return (input) => {
    const result = schema.validate(input);
    if (!result.error) return result.value as unknown;
    const field = result.error.details[0]?.path.join('.');
    throw Refusal.plain('invalid_request', result.error.message, {
      status: 400,
      field: field === '' ? undefined : field,
    });
  };
}

/** Fastify writes only the fields that the contract names, so a row's other columns never leak. */
function replySchemaOf({ path, method, reply }: Endpoint): object {
  const paths = openApi.paths as Record<string, Record<string, DescribedOperation>>;
  const described =
    paths[path]?.[method.toLowerCase()]?.responses[200]?.content['application/json'];
  if (!reply) return {};
  return { response: { 200: { ...described?.schema, components: openApi.components } } };
}

function sendFile(reply: FastifyReply, { mediaType, content, fileName }: FileReply): FastifyReply {
  if (fileName) reply.header('content-disposition', `attachment; filename="${fileName}"`);
  const marked = reply.request.headers.prefer === PREFER_END_MARK;
  return reply
    .type(Buffer.isBuffer(content) ? mediaType : `${mediaType}; charset=utf-8`)
    .send(marked ? Readable.from(withEndMark(content), { objectMode: false }) : content);
}

async function* withEndMark(content: FileReply['content']): AsyncGenerator {
  yield* content instanceof Readable ? content : [content];
  yield END_MARK;
}
