import { defineRead, first, insert, selectOwn, wanted, type Write } from '../../platform/db';

export interface CardAddress {
  readonly line: string;
  readonly town: string;
  readonly postcode?: string | null;
  readonly country: string;
}

/** Commit it with the card itself: the issuer is asked for the card as soon as that exists. */
export function deliverCard(card: { userId: string; id: string }, to: CardAddress): Write {
  const { line, town, postcode = null, country } = to;
  const key = { userId: card.userId, cardId: card.id };
  return insert('cardDeliveries', { ...key, line, town, postcode, country });
}

export const deliveryOfCard = defineRead(
  selectOwn('cardDeliveries').selectAll().where('cardId', '=', wanted.id),
  first,
);
