import { DateTime } from 'luxon';
import type Stripe from 'stripe';

import { MINUTE_MS } from '../../platform/clock';
import type { Config } from '../../platform/config';
import { keepBodiesAsText, openStripe, readStripeEvent } from '../../platform/stripe';
import type { Finding, IdentityProvider, Person, Problem } from './identity-provider';

const PROBLEMS: Partial<Record<string, Problem>> = {
  consent_declined: 'declined',
  country_not_supported: 'unsupported',
  document_expired: 'expired',
  document_type_not_supported: 'unsupported',
  selfie_face_mismatch: 'selfie',
  selfie_unverified_other: 'selfie',
};

export async function createStripeIdentity(config: Config): Promise<IdentityProvider> {
  const { STRIPE_SECRET_KEY: key, STRIPE_IDENTITY_WEBHOOK_SECRET: webhookSecret } = config;
  if (!key?.startsWith('rk_') || !webhookSecret) {
    throw new Error(
      'Stripe Identity needs STRIPE_IDENTITY_WEBHOOK_SECRET, and a restricted key (rk_) as STRIPE_SECRET_KEY, since no other may read a date of birth',
    );
  }
  const stripe = await openStripe(key, config);
  const sessions = stripe.identity.verificationSessions;

  return {
    name: 'stripe',
    askEveryMs: 30 * MINUTE_MS,

    async start(userId, returnUrl, earlier) {
      // Reading a session that waits for input gives a fresh link to it.
      const resumed = earlier === undefined ? undefined : await sessions.retrieve(earlier);
      const { id, url } =
        resumed && resumed.status !== 'canceled'
          ? resumed
          : await sessions.create({
              type: 'document',
              options: { document: { require_matching_selfie: true, require_live_capture: true } },
              client_reference_id: userId,
              return_url: returnUrl,
            });
      return { reference: id, url };
    },

    async read(reference): Promise<Finding> {
      const { status, last_error: error } = await sessions.retrieve(reference);
      if (status === 'verified')
        return { state: 'passed', person: await personIn(stripe, reference) };
      if (status === 'processing') return { state: 'checking' };
      if (status !== 'requires_input' || !error || error.code === 'abandoned')
        return { state: 'waiting' };
      return { state: 'failed', problem: PROBLEMS[error.code ?? ''] ?? 'other' };
    },

    async ping() {
      await sessions.list({ limit: 1 });
    },

    async erase(userId) {
      for await (const { id, redaction } of sessions.list({ client_reference_id: userId })) {
        if (!redaction) await sessions.redact(id);
      }
    },

    serve(scope, onChange) {
      keepBodiesAsText(scope);
      scope.post('/stripe/identity/events', async (request, reply) => {
        const { type, data } = readStripeEvent(stripe, request, webhookSecret);
        if (type.startsWith('identity.verification_session.')) {
          await onChange((data.object as Stripe.Identity.VerificationSession).id);
        }
        return reply.send({ received: true });
      });
    },
  };
}

/** Stripe gives a date of birth for 48 hours, unless the key is also restricted by IP address. */
async function personIn(stripe: Stripe, id: string): Promise<Person | undefined> {
  const session = await stripe.identity.verificationSessions
    .retrieve(id, { expand: ['verified_outputs', 'verified_outputs.dob'] })
    .catch((error: unknown) => {
      const { StripePermissionError, StripeInvalidRequestError } = stripe.errors;
      if (error instanceof StripePermissionError || error instanceof StripeInvalidRequestError)
        return undefined;
      throw error;
    });
  const outputs = session?.verified_outputs;
  const name = [outputs?.first_name, outputs?.last_name].filter(Boolean).join(' ');
  const { year, month, day } = outputs?.dob ?? {};
  const bornOn = year && month && day && DateTime.utc(year, month, day).toISODate();
  return name && bornOn ? { name, bornOn } : undefined;
}
