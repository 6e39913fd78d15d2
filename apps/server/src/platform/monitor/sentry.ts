// Sentry's core, without its Node SDK, which hooks into every request and query to collect data.
import { codeFrames } from '@mca/core/contract/error-report';
import {
  type BaseTransportOptions,
  createStackParser,
  createTransport,
  type Exception,
  nodeStackLineParser,
  ServerRuntimeClient,
  type Transport,
} from '@sentry/core';

import type { Fault } from './fault';

interface Sentry {
  send(fault: Fault, source: string): void;
  flush(): PromiseLike<boolean>;
}

const SEND_TIMEOUT_MS = 5000;
const FLUSH_TIMEOUT_MS = 2000;

const stackParser = createStackParser(nodeStackLineParser());

export function connectSentry(dsn: string, environment: string): Sentry {
  const client = new ServerRuntimeClient({
    dsn,
    environment,
    platform: 'node',
    integrations: [],
    stackParser,
    transport,
  });
  return {
    send(fault, source) {
      const exception = { values: exceptionsOf(fault) };
      client.captureEvent({ level: 'error', transaction: source, exception });
    },
    flush: () => client.flush(FLUSH_TIMEOUT_MS),
  };
}

/** Causes first, as Sentry orders them. */
function exceptionsOf({ type, message, facts, stack, cause }: Fault): Exception[] {
  const value =
    message ??
    Object.entries(facts)
      .map((fact) => fact.join(' '))
      .join(', ');
  const own = { type, value, stacktrace: { frames: codeFrames(stackParser(stack)) } };
  return [...(cause ? exceptionsOf(cause) : []), own];
}

/** `createTransport` bounds the queue, and backs off when these headers tell it to. */
function transport(options: BaseTransportOptions): Transport {
  return createTransport(options, async ({ body }) => {
    const signal = AbortSignal.timeout(SEND_TIMEOUT_MS);
    const response = await fetch(options.url, { method: 'POST', body, signal });
    await response.body?.cancel();
    return {
      statusCode: response.status,
      headers: {
        'x-sentry-rate-limits': response.headers.get('x-sentry-rate-limits'),
        'retry-after': response.headers.get('retry-after'),
      },
    };
  });
}
