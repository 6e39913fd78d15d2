// An event is taken only as word that an object changed. The object is then read afresh, so it
// doesn't matter how late, how often or in what order events come.
import { Refusal } from '@mca/core/messages';
import pMap from 'p-map';
import type Stripe from 'stripe';

import type { Context } from '../../context';
import { toSeconds } from '../../platform/stripe';
import { applyEvent } from '../purchases/apply-event';
import { ownerOf } from './cards';
import { followDispute } from './disputes';
import { translatePosting } from './postings';
import { capturesOf, eventsOfAuthorization } from './translate';

type Follow = (context: Context, stripe: Stripe, id: string) => Promise<void>;

const FOLLOWED: Partial<Record<Stripe.Event.Type, Follow>> = {
  'issuing_authorization.created': followAuthorization,
  'issuing_authorization.updated': followAuthorization,
  'issuing_transaction.created': followTransaction,
  'issuing_dispute.closed': followDispute,
  'issuing_dispute.updated': followDispute,
};

/** Keeps a catch-up under Stripe's limit on requests. */
const AT_ONCE = 4;

/** Throws only what another try may cure. */
export async function followEvent(
  context: Context,
  stripe: Stripe,
  event: Stripe.Event,
): Promise<void> {
  try {
    await FOLLOWED[event.type]?.(context, stripe, subjectOf(event));
  } catch (error) {
    if (!(error instanceof Refusal) || error.code === 'overloaded') throw error;
    context.monitor.report(
      new Error(`${subjectOf(event)} was refused: ${error.code}`),
      'stripe_event',
    );
  }
}

export async function catchUp(context: Context, stripe: Stripe, since: Date): Promise<void> {
  const filter = { types: Object.keys(FOLLOWED), created: { gte: toSeconds(since) }, limit: 100 };
  const bySubject = new Map<string, Stripe.Event>();
  for await (const event of stripe.events.list(filter)) bySubject.set(subjectOf(event), event);
  const oldestFirst = [...bySubject.values()].reverse();
  const follow = (event: Stripe.Event): Promise<void> => followEvent(context, stripe, event);
  await pMap(oldestFirst, follow, { concurrency: AT_ONCE, stopOnError: false });
}

function subjectOf({ data }: Stripe.Event): string {
  return (data.object as { id: string }).id;
}

async function followAuthorization(context: Context, stripe: Stripe, id: string): Promise<void> {
  // Before the read, so that an increase which we approve meanwhile counts as the later word.
  const readAt = context.clock.now();
  const authorization = await stripe.issuing.authorizations.retrieve(id);
  const cardId = ownerOf(authorization.card)?.cardId;
  if (!cardId) return;
  for (const event of eventsOfAuthorization(cardId, authorization, readAt))
    await applyEvent(context, event);
  for (const capture of capturesOf(authorization)) await post(context, stripe, cardId, capture);
}

async function followTransaction(context: Context, stripe: Stripe, id: string): Promise<void> {
  const transaction = await stripe.issuing.transactions.retrieve(id, { expand: ['card'] });
  const cardId = ownerOf(transaction.card)?.cardId;
  if (cardId) await post(context, stripe, cardId, transaction);
}

async function post(
  context: Context,
  stripe: Stripe,
  cardId: string,
  transaction: Stripe.Issuing.Transaction,
): Promise<void> {
  for (const { event } of await translatePosting(stripe, cardId, transaction))
    await applyEvent(context, event);
}
