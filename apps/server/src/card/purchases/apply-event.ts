import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { isIsoCurrency } from '@mca/core/money';
import { holdDays } from '@mca/core/transactions';

import type { Context } from '../../context';
import type { Decision, Movement } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { type Card, findHoldersCard } from '../cards/card';
import { checkMonthlyLimit, spendingFor } from '../controls/monthly-limit';
import { authorize, decline, overrule, restate } from './authorize';
import { capture } from './capture';
import {
  type CardEvent,
  type IdentifiedEvent,
  answerOnce,
  isQuestion,
  type Outcome,
} from './answers';
import { onPurchase, type Purchase, type Subject } from './purchase';
import { refund, reverseRefund } from './refund';
import { release } from './release';
import { keepWaiting } from './waiting-events';

type Rule = (purchase: Purchase) => Decision;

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
  context: Context,
  event: CardEvent,
  subject: Subject,
  card: Card,
): Promise<Movement> {
  const { type, data } = event;
  if (!isIsoCurrency(data.currency)) {
    if (isQuestion(event)) throw currencyUnsupported(data.currency);
    const movesMoney = type === 'capture' || type === 'refund';
    if (movesMoney && !data.billed) return keepWaiting(card.userId, type, event);
  }
  const priced = async (apply: Rule): Promise<Movement> =>
    onPurchase(subject, { table: await context.rates.getTable(), apply });

  switch (type) {
    case 'authorization':
    case 'increase':
      return authorization(context, event, subject, card);
    case 'approval':
    case 'decrease':
      return priced((purchase) => restate(purchase, type));
    case 'capture':
      return priced(capture);
    case 'release':
      return onPurchase(subject, {
        apply: (purchase) => release(purchase, 'The merchant released this hold'),
      });
    case 'decline':
      return onPurchase(subject, { apply: overrule });
    case 'refund':
      return refund(context, subject);
    case 'refund_reversal':
      return reverseRefund(subject);
  }
}

async function authorization(
  context: Context,
  { type, data: { cardId } }: CardEvent,
  subject: Subject,
  card: Card,
): Promise<Movement> {
  const { clock, rates } = context;
  const table = await rates.getTable();
  const daysOld = type === 'increase' ? holdDays(subject.merchant.category) : 0;
  return onPurchase(subject, {
    initiator: 'card_request',
    table,
    reads: { spending: spendingFor(card, after(clock.now(), -daysOld * DAY_MS)) },
    apply(purchase, { spending }) {
      const decision = authorize(purchase, cardId);
      checkMonthlyLimit(purchase, decision.transfers ?? [], spending, table);
      return decision;
    },
  });
}

export function currencyUnsupported(code: string): Refusal {
  return new Refusal('currency_unsupported', { currency: code });
}

export function subjectOf({ type, data }: CardEvent, card: Card): Subject {
  const { currency, amountMinor, billed, merchant, allowsPartial } = data;
  // Even without a time of its own, an authorisation is a purchase's first event.
  const occurredAt = data.occurredAt ?? (type === 'authorization' ? new Date(0) : undefined);
  return {
    userId: card.userId,
    id: data.transactionId,
    // A row can't hold a code that we don't know, so it shows the bill, or else nothing.
    amount: isIsoCurrency(currency)
      ? { currency, amountMinor }
      : (billed ?? { currency: card.currency, amountMinor: 0n }),
    merchant: { ...merchant, country: merchant.country ?? null },
    billed,
    channel: data.channel ?? (merchant.category === 'cash' ? 'cash' : 'in_person'),
    allowsPartial,
    occurredAt,
  };
}
