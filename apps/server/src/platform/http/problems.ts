import { STATUS_CODES } from 'node:http';

import { Refusal } from '@mca/core/messages';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';

import { DatabaseUnavailable } from '../db';
import type { Monitor } from '../monitor/monitor';

export const MAX_BODY_BYTES = 64 * 1024;

/** Answers any error as an RFC 9457 problem. Only a bug goes to the monitor. */
export function sendProblem(reply: FastifyReply, error: unknown, monitor: Monitor): FastifyReply {
  const { status, code, message, data, field, retryAfterSeconds } = toRefusal(error, reply.request);
  if (status === 500) monitor.report(error, reply.request.routeOptions.url ?? 'http');
  if (status === 401) reply.header('www-authenticate', 'Bearer');
  if (retryAfterSeconds !== undefined) reply.header('retry-after', retryAfterSeconds);
  return reply
    .code(status)
    .type('application/problem+json')
    .send({ title: STATUS_CODES[status], status, code, detail: message, message: data, field });
}

function toRefusal(error: unknown, request: FastifyRequest): Refusal {
  if (error instanceof Refusal) return error;
  if (error instanceof DatabaseUnavailable) {
    return new Refusal('unavailable');
  }
  const { statusCode: status = 500, message } = error as FastifyError;
  if (status >= 500) {
    return new Refusal('internal_error');
  }
  if (status === 413) {
    const most = Math.floor(request.routeOptions.bodyLimit / 1024);
    return Refusal.plain('body_too_large', `A request body can be at most ${most} KiB`, { status });
  }
  return status === 415
    ? Refusal.plain('unsupported_media_type', 'Send the request body as application/json', {
        status,
      })
    : Refusal.plain('invalid_request', message, { status });
}
