import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { isCurrency } from '@mca/core/money';

import type { Context } from '../../context';
import type { Movement } from '../../ledger';
import { type Card, findHoldersCard } from '../cards/card';
import { authorize, decline } from './authorize';
import { capture } from './capture';
import {
  type CardEvent,
  type IdentifiedEvent,
  answerOnce,
  isQuestion,
  type Outcome,
} from './answers';
import { onPurchase, type Subject } from './purchase';
import { refund } from './refund';
import { release } from './release';
import { keepWaiting } from './waiting-events';

export async function applyEvent(context: Context, event: IdentifiedEvent): Promise<Outcome> {
  const { db, ledger } = context;
  const card = await findHoldersCard(db, event.data.cardId);
  const subject = subjectOf(event, card);
  const applyTo = async (id: string): Promise<Outcome> =>
    answerOnce(ledger, event, await movementFor(context, event, { ...subject, id }, card));

  try {
    return await applyTo(subject.id);
  } catch (error) {
    // Being too busy to decide is not a decline: the processor should ask again.
    if (!(error instanceof Refusal) || error.code === 'overloaded') throw error;
    if (isQuestion(event)) {
      const reason = error.data ?? error.message;
      const declined = onPurchase(subject, { apply: (held) => decline(held, reason) });
      return answerOnce(ledger, event, declined, reason);
    }
    if (error.code === 'currency_mismatch') return applyTo(randomUUID());
    throw error;
  }
}

async function movementFor(
  { rates }: Context,
  event: CardEvent,
  subject: Subject,
  card: Card,
): Promise<Movement> {
  const { type, data } = event;
  if (type === 'release') {
    const reason = 'The merchant released this hold';
    return onPurchase(subject, { apply: (purchase) => release(purchase, reason) });
  }
  if (!isQuestion(event) && type !== 'capture' && type !== 'refund') {
    throw Refusal.plain('invalid_request', `A ${type} can't be booked`, { status: 400 });
  }
  if (!isCurrency(data.currency)) {
    if (isQuestion(event)) throw currencyUnsupported(data.currency);
    return keepWaiting(card.userId, event);
  }
  const table = data.currency === card.currency ? undefined : await rates.getTable();
  if (type === 'refund') return refund(subject, table);
  if (type === 'capture') {
    return onPurchase(subject, { table, apply: (purchase) => capture(purchase, data.amountMinor) });
  }
  return onPurchase(subject, {
    initiator: 'card_request',
    table,
    apply: (purchase) => authorize(purchase, data.cardId),
  });
}

export function currencyUnsupported(code: string): Refusal {
  return new Refusal('currency_unsupported', { currency: code });
}

/** A row can't hold a currency that we lack, so such a decline shows as nothing in the main one. */
export function subjectOf({ data }: CardEvent, card: Card): Subject {
  const { currency, amountMinor, merchant } = data;
  return {
    userId: card.userId,
    id: data.transactionId,
    amount: isCurrency(currency)
      ? { currency, amountMinor }
      : { currency: card.currency, amountMinor: 0n },
    merchant: { ...merchant, country: merchant.country ?? null },
  };
}
