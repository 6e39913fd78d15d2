// The card's number goes from Stripe's frames to the holder's screen, and never through here.
import helmet from '@fastify/helmet';
import { line, object } from '@mca/core/contract/fields';
import { Refusal } from '@mca/core/messages';
import { createSigner, createVerifier } from 'fast-jwt';
import type { FastifyInstance } from 'fastify';
import type Stripe from 'stripe';

import type { Context } from '../../context';
import { MINUTE_MS } from '../../platform/clock';
import { loadRead } from '../../platform/db';
import { validatorFor } from '../../platform/http/routes';
import { API_VERSION } from '../../platform/stripe';
import { cardOfUser } from '../cards/card';
import type { CardDetails } from '../processors/card-processor';
import { findCardholder } from './cardholders';
import { cardsOf, ownerOf } from './cards';
import { PAGE, PAGE_PATH, SCRIPT } from './details-page';

const LINK_LIFETIME_MS = 2 * MINUTE_MS;
const STRIPE_JS = ['https://js.stripe.com', 'https://*.js.stripe.com'];

interface Pass {
  readonly userId: string;
  readonly cardId: string;
  readonly issuingCard: string;
}

const validateRequest = validatorFor(
  object({ pass: line(1000), nonce: line(500) }),
  'The request body',
);

/** A key of its own, so that a pass can never be taken for an access token. */
const passKey = ({ signingKey }: Context): string => `card-details:${signingKey}`;

export async function linkToDetails(
  context: Context,
  stripe: Stripe,
  publishableKey: string,
  card: { userId: string; id: string },
): Promise<CardDetails> {
  const cardholder = await findCardholder(context.db, card.userId);
  const cards = cardholder
    ? await cardsOf(stripe, cardholder).catch((error: unknown) => issuerAway(context, error))
    : [];
  const issuingCard = cards.find((it) => ownerOf(it)?.cardId === card.id)?.id;
  if (!issuingCard) throw new Refusal('card_not_issued');

  const clockTimestamp = context.clock.now().getTime();
  const sign = createSigner({ key: passKey(context), clockTimestamp, expiresIn: LINK_LIFETIME_MS });
  const pass = sign({ userId: card.userId, cardId: card.id, issuingCard } satisfies Pass);
  // After the #, which no server or proxy logs.
  const fragment = new URLSearchParams({ pass, issuingCard, publishableKey });
  return { kind: 'page', url: `${context.publicUrl()}${PAGE_PATH}#${fragment.toString()}` };
}

export async function serveDetails(
  scope: FastifyInstance,
  context: Context,
  stripe: Stripe,
): Promise<void> {
  await scope.register(helmet, {
    contentSecurityPolicy: {
      useDefaults: false,
      directives: {
        defaultSrc: ["'none'"],
        scriptSrc: ["'self'", ...STRIPE_JS],
        frameSrc: STRIPE_JS,
        connectSrc: ["'self'", 'https://api.stripe.com'],
        styleSrc: ["'unsafe-inline'"],
        frameAncestors: ["'self'"],
      },
    },
    strictTransportSecurity: false,
  });
  scope.get(PAGE_PATH, (_request, reply) => reply.type('text/html; charset=utf-8').send(PAGE));
  scope.get(`${PAGE_PATH}.js`, (_request, reply) => reply.type('text/javascript').send(SCRIPT));

  scope.post(`${PAGE_PATH}/key`, async (request, reply) => {
    const { pass, nonce } = validateRequest(request.body) as { pass: string; nonce: string };
    const { userId, cardId, issuingCard } = readPass(context, pass);
    const card = await loadRead(context.db, userId, cardOfUser());
    if (card?.id !== cardId) throw new Refusal('card_details_expired');
    const { secret } = await stripe.ephemeralKeys
      .create({ issuing_card: issuingCard, nonce }, { apiVersion: API_VERSION })
      .catch((error: unknown) => issuerAway(context, error));
    return reply.header('cache-control', 'no-store').send({ secret });
  });
}

function readPass(context: Context, pass: string): Pass {
  const clockTimestamp = context.clock.now().getTime();
  try {
    return createVerifier({ key: passKey(context), algorithms: ['HS256'], clockTimestamp })(
      pass,
    ) as Pass;
  } catch {
    throw new Refusal('card_details_expired');
  }
}

function issuerAway({ monitor }: Context, error: unknown): never {
  monitor.report(error, 'stripe_card_details');
  throw new Refusal('card_issuer_away');
}
