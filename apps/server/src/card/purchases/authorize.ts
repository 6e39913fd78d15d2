import { cureForDecline, type Message, message, Refusal } from '@mca/core/messages';

import { checkPolicy, type Decision } from '../../ledger';
import { tellHolder } from '../../notifications';
import type { Write } from '../../platform/db';
import { schedule } from '../../platform/work/task';
import { adjustHold } from './funding';
import {
  currencyMismatch,
  fundPurchase,
  exchangedFor,
  type Purchase,
  decimalRateOf,
  recorded,
  saveHold,
} from './purchase';
import { expireHold, expiryOf } from './release';

/**
 * Holds the event's amount in all. An increase is the same thing, which lets it arrive first.
 * Any refusal, from here or from the ledger's check of funds, is a decline.
 */
export function authorize(purchase: Purchase, cardId: string): Decision {
  const { subject, stored, hold } = purchase;
  const { currency, amountMinor } = subject.amount;
  const held = stored?.received;
  const isHeld = stored?.status === 'pending';
  const isFunded = isHeld || stored?.status === 'completed';
  // A later event got here first, and already covers this one.
  if (isFunded && held?.currency === currency && held.amountMinor >= amountMinor) return {};
  if (hold.isClosed) {
    throw new Refusal(isFunded ? 'hold_closed.captured' : 'hold_closed.released');
  }

  checkCard(purchase, cardId);
  if (isHeld && held?.currency !== currency) throw currencyMismatch(stored);
  return holdFor(purchase, amountMinor);
}

/** Opens, raises or lowers the hold, so that it covers this amount and its fee. */
export function holdFor(purchase: Purchase, amountMinor: bigint): Decision {
  const { subject, stored, hold, terms, feeMinor } = purchase;
  const funding = fundPurchase(purchase, amountMinor);
  if (!funding) throw new Refusal('rate_unavailable');
  const transaction = recorded(purchase, {
    status: 'pending',
    received: { currency: terms.currency, amountMinor },
    feeMinor,
    exchanged: exchangedFor(terms, funding.mainMinor),
  });
  const writes = [saveHold(purchase, { ...funding, rate: decimalRateOf(terms) })];
  if (stored?.status !== 'pending') {
    const expiresAt = expiryOf(transaction.createdAt, transaction.merchant.category);
    writes.push(schedule(expireHold, subject.userId, { id: subject.id }, expiresAt));
  }
  return { transaction, transfers: adjustHold(terms, hold, funding), writes };
}

function checkCard({ books, card }: Purchase, cardId: string): void {
  // Sooner than the pipeline would ask, since a freeze also locks the card and is the truer reason.
  // What is owed is left to the pipeline, so that whoever has a lost card isn't told of it.
  const transaction = { type: 'card_spend', status: 'pending' } as const;
  checkPolicy('card_request', { books: { ...books, accounts: [] }, transaction });
  if (cardId !== card.id) throw new Refusal('card_replaced');
  if (card.state === 'locked') {
    throw new Refusal('card_locked');
  }
}

/** A declined increase leaves the hold, and its row, as they were. */
export function decline(purchase: Purchase, statusReason: Message | string): Decision {
  const { stored, hold } = purchase;
  // Once a purchase is over, a request that straggles in is no news.
  const writes = hold.isClosed ? [] : tellOfDecline(purchase, statusReason);
  if (stored) return { writes };
  const declined = { received: purchase.subject.amount, feeMinor: 0n, exchanged: null };
  return {
    transaction: recorded(purchase, { status: 'failed', statusReason, ...declined }),
    writes,
  };
}

export function tellOfDecline({ books, subject }: Purchase, reason: Message | string): Write[] {
  const { id, amount, merchant } = subject;
  return tellHolder(books, {
    kind: 'card_declined',
    title: message('card_declined.title', { ...amount, who: merchant.name }),
    body: message('card_declined.body', { reason }),
    link: `/transaction/${id}`,
    cure: cureForDecline(reason),
    onceKey: `card_declined:${id}:${amount.amountMinor}`,
  });
}
