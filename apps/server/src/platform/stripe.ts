// What every Stripe product here shares: the client, and the check of a webhook's signature.
import { Refusal } from '@mca/core/messages';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import type Stripe from 'stripe';

import type { Config } from './config';

/** Typed so that an SDK made for another version stops the build until its changes are read. */
export const API_VERSION: typeof Stripe.API_VERSION = '2026-12-16.endive';

/** With its one retry, a call ends well inside a task's lease. */
const TIMEOUT_MS = 8000;

/** The SDK is large, so only a server that uses Stripe loads it. */
export async function openStripe(secretKey: string, config: Config): Promise<Stripe> {
  const { default: Client } = await import('stripe');
  return new Client(secretKey, {
    apiVersion: API_VERSION,
    timeout: TIMEOUT_MS,
    maxNetworkRetries: 1,
    telemetry: false,
    ...(config.STRIPE_API_URL && addressOf(new URL(config.STRIPE_API_URL))),
  });
}

function addressOf({ protocol, hostname: host, port }: URL): Stripe.StripeConfig {
  return protocol === 'https:'
    ? { protocol: 'https', host, port: port || 443 }
    : { protocol: 'http', host, port: port || 80 };
}

/** A signature covers the body as it was sent, so this scope's routes get it as text. */
export function keepBodiesAsText(scope: FastifyInstance): void {
  scope.removeAllContentTypeParsers();
  scope.addContentTypeParser('application/json', { parseAs: 'string' }, (_request, text, done) =>
    done(null, text),
  );
}

/** Refuses what was not signed with this endpoint's secret in the last five minutes. */
export function readStripeEvent(
  stripe: Stripe,
  request: FastifyRequest,
  secret: string,
): Stripe.Event {
  const body = typeof request.body === 'string' ? request.body : '';
  try {
    return stripe.webhooks.constructEvent(body, request.headers['stripe-signature'] ?? '', secret);
  } catch (error) {
    if (error instanceof stripe.errors.StripeSignatureVerificationError) {
      throw Refusal.plain('bad_signature', 'Stripe did not sign this event', { status: 401 });
    }
    if (error instanceof SyntaxError) {
      throw Refusal.plain('invalid_request', 'The event is not JSON', { status: 400 });
    }
    throw error;
  }
}

export const toSeconds = (time: Date): number => Math.floor(time.getTime() / 1000);

/** Of a field that is an id, or the whole object when a request has expanded it. */
export const idOf = (field: string | { id: string }): string =>
  typeof field === 'string' ? field : field.id;
