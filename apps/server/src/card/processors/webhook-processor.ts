import { randomBytes } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { Webhook as Signer, WebhookVerificationError } from 'standardwebhooks';

import type { CardProcessor } from './card-processor';

export const newWebhookSecret = (): string => randomBytes(32).toString('base64');

/** Any processor that follows docs/developing/card-webhook.md. With no secret, it refuses all. */
export function createWebhookProcessor(secret = newWebhookSecret()): CardProcessor {
  const signer = new Signer(secret);
  return {
    verify({ id, timestamp, signature, body }) {
      try {
        return signer.verify(body, {
          'webhook-id': id,
          'webhook-timestamp': timestamp,
          'webhook-signature': signature,
        });
      } catch (error) {
        if (error instanceof WebhookVerificationError) {
          throw Refusal.plain('bad_signature', error.message, { status: 401 });
        }
        if (error instanceof SyntaxError) {
          throw Refusal.plain('invalid_request', 'The event is not JSON', { status: 400 });
        }
        throw error;
      }
    },
    // A real network draws on the trust account by itself, and the bank's statement shows it.
    settle: () => Promise.resolve(),
    openDispute: () => Promise.resolve('needs_operator'),
  };
}
