import { rateUnavailable, Refusal } from '@mca/core/refusal';

import type { Decision } from '../../ledger';
import { schedule } from '../../work/task';
import { refuseWhileNegative } from '../card';
import { refuseWhileInDebt } from '../wallets';
import { adjustHold } from './funding';
import {
  currencyMismatch,
  fundPurchase,
  paidFromMain,
  type Purchase,
  rateOf,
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
  const { currency, amountMinor } = subject;
  const isHeld = stored?.status === 'pending';
  const isLive = isHeld || stored?.status === 'completed';
  // A later event got here first, and already covers this one.
  if (isLive && stored.currency === currency && stored.amountMinor >= amountMinor) return {};
  if (hold.isClosed) {
    throw new Refusal(
      'hold_closed',
      isLive ? 'This purchase has already been captured' : 'This hold has already been released',
    );
  }

  checkCard(purchase, cardId);
  if (isHeld && stored.currency !== currency) throw currencyMismatch(stored);
  return holdFor(purchase, amountMinor);
}

/** Opens, raises or lowers the hold, so that it covers this amount and its fee. */
export function holdFor(purchase: Purchase, amountMinor: bigint): Decision {
  const { subject, stored, hold, terms, feeMinor } = purchase;
  const { userId, id } = subject;
  const isHeld = stored?.status === 'pending';
  const funding = fundPurchase(purchase, amountMinor);
  if (!funding) throw rateUnavailable();
  const transaction = recorded(purchase, {
    status: 'pending',
    amountMinor,
    feeMinor,
    ...paidFromMain(terms, funding.mainMinor),
  });
  return {
    transaction,
    transfers: adjustHold(terms, hold, funding),
    writes: [
      saveHold(purchase, { ...funding, rate: rateOf(terms) }),
      ...(isHeld ? [] : [schedule(expireHold, userId, { id }, expiryOf(transaction))]),
    ],
  };
}

function checkCard({ books, card }: Purchase, cardId: string): void {
  const { deletedAt, suspendedAt, frozenAt } = books.holder;
  if (deletedAt) throw new Refusal('account_closed', 'This account is closed');
  if (suspendedAt ?? frozenAt) throw new Refusal('account_blocked', 'Your account is blocked');
  if (cardId !== card.id) throw new Refusal('card_replaced', 'This card has been replaced');
  if (card.state === 'locked') {
    throw new Refusal('card_locked', 'Your card is locked. Turn off safe mode to spend');
  }
  refuseWhileNegative(books);
  refuseWhileInDebt(books);
}

/** A declined increase leaves the hold, and its row, as they were. */
export function decline(purchase: Purchase, statusReason: string): Decision {
  if (purchase.stored) return {};
  const { amountMinor } = purchase.subject;
  return {
    transaction: recorded(purchase, { status: 'failed', statusReason, amountMinor, feeMinor: 0n }),
  };
}
