import type { Currency } from '@mca/core/money';
import type Stripe from 'stripe';

import type { Context } from '../../context';
import type { WantedCards } from '../processors/issuer';
import { addressOf, createCardholder, detailsOf, findCardholder, printedName } from './cardholders';

type Card = Stripe.Issuing.Card;

/** A card carries our ids, so an authorisation needs no look-up. Undefined if it isn't ours. */
export function ownerOf(card: Card | string): { userId: string; cardId: string } | undefined {
  if (typeof card === 'string') throw new Error('The card was not expanded');
  const { user_id: userId, card_id: cardId } = card.metadata;
  return userId && cardId ? { userId, cardId } : undefined;
}

/** Newest first. */
export function cardsOf(stripe: Stripe, cardholder: string): Promise<Card[]> {
  return stripe.issuing.cards.list({ cardholder, limit: 100 }).autoPagingToArray({ limit: 1000 });
}

export async function mirrorCards(
  context: Context,
  stripe: Stripe,
  currency: Currency,
  wanted: WantedCards,
): Promise<string | undefined> {
  const { userId, holder, card, replacedIds } = wanted;
  const known = await findCardholder(context.db, userId);
  const cardholder =
    known ?? (holder && (await createCardholder(context.db, stripe, userId, holder)));
  if (!cardholder) return undefined;
  const cards = await cardsOf(stripe, cardholder);

  // Only those known to be replaced: a slow run must not cancel a card newer than its own.
  const ended = cards.filter((it) => !holder || replacedIds.includes(ownerOf(it)?.cardId ?? ''));
  for (const { id } of ended.filter(({ status }) => status !== 'canceled')) {
    await stripe.issuing.cards.update(id, {
      status: 'canceled',
      cancellation_reason: holder && 'lost',
    });
  }
  if (!holder) {
    await stripe.issuing.cardholders.update(cardholder, { status: 'inactive' });
    return undefined;
  }

  const type = card.postTo ? 'physical' : 'virtual';
  const [lost] = ended;
  const present =
    cards.find((it) => ownerOf(it)?.cardId === card.id) ??
    (await stripe.issuing.cards.create(
      {
        cardholder,
        type,
        currency: currency.toLowerCase(),
        shipping: card.postTo && {
          name: printedName(holder.name),
          address: addressOf(card.postTo),
        },
        ...(lost?.type === type && { replacement_for: lost.id, replacement_reason: 'lost' }),
        metadata: { user_id: userId, card_id: card.id },
      },
      { idempotencyKey: `card-${card.id}` },
    ));
  // Even if it seems right already: an earlier call that timed out may have landed since the list.
  if (present.status !== 'canceled') {
    await stripe.issuing.cards.update(present.id, {
      status: card.isLocked ? 'inactive' : 'active',
    });
  }
  // Last, so that an address which Stripe dislikes holds up no lock.
  if (known) await stripe.issuing.cardholders.update(known, detailsOf(holder));
  return present.last4;
}
