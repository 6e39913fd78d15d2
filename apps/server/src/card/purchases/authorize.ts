import { cureForDecline, type Message, message, Refusal } from '@mca/core/messages';

import { checkPolicy, type Decision } from '../../ledger';
import { tellHolder } from '../../notifications';
import type { Write } from '../../platform/db';
import { schedule } from '../../platform/work/task';
import { checkChannel } from '../controls/controls';
import { canPay, overdrawn, type Parts } from './funding';
import { saveHold } from './hold';
import { currencyMismatch, fundPurchase, type Purchase, recorded } from './purchase';
import { expireHold, expiryOf, release } from './release';
import { adjustHold } from './transfers';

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
  if (isFunded && held?.currency === currency) {
    // A later event got here first, and already covers this one or has replaced it.
    if (isHeld && !hold.isClosed && ageOf(purchase) === 'older') return {};
    if (held.amountMinor >= amountMinor) {
      return ageOf(purchase) === 'newer' ? restate(purchase, 'approval') : {};
    }
  }
  if (hold.isClosed) {
    if (isFunded) throw new Refusal('hold_closed.captured');
    throw new Refusal(
      stored?.status === 'failed' ? 'hold_closed.declined' : 'hold_closed.released',
    );
  }

  checkCard(purchase, cardId);
  if (amountMinor === 0n) return {};
  if (isHeld && held?.currency !== currency) throw currencyMismatch(stored);
  return holdAvailable(purchase);
}

/** A shortfall is put on the main balance, so that the ledger refuses it with the figures. */
function holdAvailable(purchase: Purchase): Decision {
  const { subject, stored, terms, balances } = purchase;
  const { amountMinor } = subject.amount;
  const funding = fundPurchase(purchase, amountMinor);
  if (funding.shortMinor === 0n) return holding(purchase, amountMinor, funding.parts);

  const coveredMinor = amountMinor - funding.shortMinor;
  const heldMinor = stored?.status === 'pending' ? stored.received.amountMinor : 0n;
  if (subject.allowsPartial && coveredMinor > heldMinor) {
    return holding(purchase, coveredMinor, funding.parts);
  }
  const parts = overdrawn(terms, funding);
  if (!parts || !balances.every((balance) => canPay(terms, balance))) {
    throw new Refusal('rate_unavailable');
  }
  return holding(purchase, amountMinor, parts);
}

/**
 * The network's word on the total, which can't be refused. Unless it is known to be the latest,
 * an approval only raises a hold and a decrease only lowers one.
 */
export function restate(purchase: Purchase, type: 'approval' | 'decrease'): Decision {
  const { books, subject, stored, hold } = purchase;
  const { currency, amountMinor } = subject.amount;
  const age = ageOf(purchase);
  if (hold.isClosed || amountMinor === 0n) return {};
  if (stored?.status === 'pending') {
    const held = stored.received;
    if (age === 'older' || held.currency !== currency) return {};
    const isOnItsWay =
      type === 'approval' ? amountMinor > held.amountMinor : amountMinor < held.amountMinor;
    if (age === 'unknown' && !isOnItsWay) return {};
    if (amountMinor === held.amountMinor) {
      return { writes: [saveHold(subject, { ...hold, changedAt: subject.occurredAt ?? null })] };
    }
  }
  // Even without a time of its own, a decrease is later than the authorisation.
  const occurredAt = subject.occurredAt ?? (type === 'decrease' ? books.now : undefined);
  return holdRegardless({ ...purchase, subject: { ...subject, occurredAt } }, amountMinor);
}

/** Holds what it can price, even below zero. The capture pays for any rest. */
export function holdRegardless(purchase: Purchase, amountMinor: bigint): Decision {
  const funding = fundPurchase(purchase, amountMinor);
  const parts = overdrawn(purchase.terms, funding) ?? funding.parts;
  return { ...holding(purchase, amountMinor, parts), mayOverdrawCard: true };
}

/** Opens, raises or lowers the hold. */
function holding(purchase: Purchase, amountMinor: bigint, parts: Parts): Decision {
  const { subject, stored, hold, terms, feeMinor } = purchase;
  const received = { currency: terms.currency, amountMinor };
  const transaction = recorded(purchase, {
    status: 'pending',
    received,
    feeMinor,
    paidFrom: parts,
  });
  const changedAt = subject.occurredAt ?? hold.changedAt;
  const writes = [saveHold(subject, { ...hold, parts, changedAt })];
  if (stored?.status !== 'pending') {
    const expiresAt = expiryOf(transaction.createdAt, transaction.merchant.category);
    writes.push(schedule(expireHold, subject.userId, { id: subject.id }, expiresAt));
  }
  return { transaction, transfers: adjustHold(hold.parts, parts), writes };
}

/** This event beside the one that last set the hold's total. */
function ageOf({ subject: { occurredAt }, hold }: Purchase): 'older' | 'newer' | 'unknown' {
  if (!occurredAt || !hold.changedAt) return 'unknown';
  if (occurredAt < hold.changedAt) return 'older';
  return occurredAt > hold.changedAt ? 'newer' : 'unknown';
}

function checkCard({ books, card, subject }: Purchase, cardId: string): void {
  // Sooner than the pipeline would ask, since a freeze also locks the card and is the truer reason.
  // What is owed is left to the pipeline, so that whoever has a lost card isn't told of it.
  const transaction = { type: 'card_spend', status: 'pending' } as const;
  checkPolicy('card_request', { books: { ...books, accounts: [] }, transaction });
  if (cardId !== card.id) throw new Refusal('card_replaced');
  if (card.state === 'locked') {
    throw new Refusal('card_locked');
  }
  checkChannel(card, subject.channel, subject.merchant.category);
}

/** A declined increase leaves the hold, and its row, as they were. */
export function decline(purchase: Purchase, statusReason: Message | string): Decision {
  const { stored, hold } = purchase;
  // Once a purchase is over, a request that straggles in is no news.
  const writes = hold.isClosed ? [] : tellOfDecline(purchase, statusReason);
  if (stored) return { writes };
  const declined = { received: purchase.subject.amount, feeMinor: 0n, paidFrom: [] };
  return {
    transaction: recorded(purchase, { status: 'failed', statusReason, ...declined }),
    writes,
  };
}

/** The network turned the purchase down, whatever we said or would have said. */
export function overrule(purchase: Purchase): Decision {
  // An issuer that mirrors safe mode declines a locked card without asking us.
  const isForLock = !purchase.stored && purchase.card.state === 'locked';
  const reason = message(isForLock ? 'card_locked' : 'declined_by_network');
  const { writes = [], ...ended } = release(purchase, reason, { status: 'failed' });
  const told = ended.transaction ? tellOfDecline(purchase, reason) : [];
  return { ...ended, writes: [...writes, ...told] };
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
