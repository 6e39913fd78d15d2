// Stripe's objects as our card events. An event's id comes from the facts that it states, so a
// webhook, its repeats and a catch-up all name the same one.
import type Stripe from 'stripe';
import { v5 as uuidFromName } from 'uuid';

import { idOf } from '../../platform/stripe';
import type { IdentifiedEvent } from '../purchases/answers';
import { amountsOf, type StripeAmounts } from './amounts';
import { channelOf, merchantOf } from './merchant';

type Authorization = Stripe.Issuing.Authorization;
type Transaction = Stripe.Issuing.Transaction;

/** Changing it would have every purchase booked again. */
const ID_NAMESPACE = '6f1d0c52-8b7e-4a43-9c35-2e7a5d94b1f8';

const transactionIdOf = (stripeId: string): string => uuidFromName(stripeId, ID_NAMESPACE);

/** A capture joins its authorisation's purchase. One that was forced is a purchase of its own. */
export function purchaseIdOf({ id, type, authorization }: Transaction): string {
  return transactionIdOf(type === 'capture' && authorization ? idOf(authorization) : id);
}

/** Stripe asks for the difference, and we for the total. */
export function questionOf(
  eventId: string,
  cardId: string,
  asked: Authorization,
  now: Date,
): IdentifiedEvent {
  const request = asked.pending_request;
  if (!request) throw new Error('Stripe asked about an authorisation with no pending request');
  const isIncrease = asked.request_history.some(({ approved }) => approved);
  const total = isIncrease ? added([asked, request]) : request;
  return {
    id: eventId,
    type: isIncrease ? 'increase' : 'authorization',
    data: { ...factsOf(cardId, asked, total, now), allowsPartial: request.is_amount_controllable },
  };
}

/** How much of the request to approve, in the card's currency, when we hold only part of it. */
export function partApproved(
  { data }: IdentifiedEvent,
  asked: Authorization,
  heldMinor: bigint,
): number {
  const billedMinor = data.billed?.amountMinor ?? 0n;
  const earlierMinor = billedMinor - BigInt(asked.pending_request?.amount ?? 0);
  return Number((billedMinor * heldMinor) / data.amountMinor - earlierMinor);
}

/** What brings our hold into line with an authorisation as it stood at `readAt`. */
export function eventsOfAuthorization(
  cardId: string,
  authorization: Authorization,
  readAt: Date,
): IdentifiedEvent[] {
  const { id, status, request_history: requests, merchant_amount } = authorization;
  const event = (type: IdentifiedEvent['type'], amounts: StripeAmounts): IdentifiedEvent => ({
    id: [id, type, requests.length, amounts.merchant_amount, amounts.amount].join('/'),
    type,
    data: factsOf(cardId, authorization, amounts, readAt),
  });
  const latest = requests.at(-1);
  const approved = requests.filter((request) => request.approved);

  // Its first capture ends our hold, and until its first request is decided it says nothing.
  if (capturesOf(authorization).length > 0 || !latest) return [];
  if (approved.length === 0) return [event('decline', latest)];
  if (status === 'pending' && merchant_amount > 0) {
    // Between them they leave exactly this much held, whatever we had answered.
    return [event('approval', authorization), event('decrease', authorization)];
  }
  const once = added(approved);
  return once.merchant_amount > 0 ? [event('release', once)] : [];
}

export function capturesOf({ transactions }: Authorization): Transaction[] {
  return transactions.filter(({ type, amount }) => type === 'capture' && amount < 0);
}

/** The sign says which way money went. A refund that takes money is the reversal of `reversed`. */
export function eventOfTransaction(
  cardId: string,
  transaction: Transaction,
  reversed?: Transaction,
): IdentifiedEvent {
  const { id, amount, merchant_data } = transaction;
  const data = { cardId, ...amountsOf(transaction), merchant: merchantOf(merchant_data) };
  if (amount > 0)
    return { id, type: 'refund', data: { ...data, transactionId: transactionIdOf(id) } };
  return reversed
    ? {
        id,
        type: 'refund_reversal',
        data: { ...data, transactionId: transactionIdOf(reversed.id) },
      }
    : { id, type: 'capture', data: { ...data, transactionId: purchaseIdOf(transaction) } };
}

function factsOf(
  cardId: string,
  authorization: Authorization,
  amounts: StripeAmounts,
  occurredAt: Date,
): IdentifiedEvent['data'] {
  return {
    cardId,
    transactionId: transactionIdOf(authorization.id),
    ...amountsOf(amounts),
    merchant: merchantOf(authorization.merchant_data),
    channel: channelOf(authorization),
    occurredAt,
  };
}

function added(parts: readonly StripeAmounts[]): StripeAmounts {
  return parts.reduce((total, part) => ({
    ...part,
    amount: total.amount + part.amount,
    merchant_amount: total.merchant_amount + part.merchant_amount,
  }));
}
