import { Refusal } from '@mca/core/messages';
import type { FastifyInstance } from 'fastify';
import type Stripe from 'stripe';

import type { Context } from '../../context';
import { API_VERSION, keepBodiesAsText, readStripeEvent } from '../../platform/stripe';
import { answerInTime } from '../purchases/deadline';
import { ownerOf } from './cards';
import { followEvent } from './follow';
import type { IssuingSettings } from './settings';
import { capturesOf, partApproved, questionOf } from './translate';

interface Decision {
  readonly approved: boolean;
  readonly amount?: number;
}

export function serveWebhooks(
  scope: FastifyInstance,
  context: Context,
  stripe: Stripe,
  settings: IssuingSettings,
): void {
  keepBodiesAsText(scope);

  scope.post('/stripe/issuing/authorizations', async (request, reply) => {
    const event = readStripeEvent(stripe, request, settings.authorizationSecret);
    if (event.type !== 'issuing_authorization.request') {
      throw Refusal.plain('invalid_request', 'Only authorisation requests belong here', {
        status: 400,
      });
    }
    // Stripe takes an error as no answer, and may then approve by its own default.
    const decision = await decide(context, event).catch((error: unknown) => {
      context.monitor.report(error, 'stripe_authorization');
      return { approved: false };
    });
    return reply.header('stripe-version', API_VERSION).send(decision);
  });

  scope.post('/stripe/issuing/events', async (request, reply) => {
    await followEvent(context, stripe, readStripeEvent(stripe, request, settings.webhookSecret));
    return reply.send({ received: true });
  });
}

async function decide(
  context: Context,
  event: Stripe.IssuingAuthorizationRequestEvent,
): Promise<Decision> {
  const asked = event.data.object;
  const owner = ownerOf(asked.card);
  if (!owner) return { approved: false };
  // A capture ends our hold, and this would pass for a late request that the capture had covered.
  if (capturesOf(asked).length > 0) return { approved: false };
  const question = questionOf(event.id, owner.cardId, asked, context.clock.now());
  const { declineReason, approvedMinor } = await answerInTime(context, question);
  if (declineReason !== null) return { approved: false };
  if (approvedMinor === undefined) return { approved: true };
  const amount = partApproved(question, asked, approvedMinor);
  return amount > 0 ? { approved: true, amount } : { approved: false };
}
