import { type Decision, transactionById } from '../../ledger';
import { after } from '../../platform/clock';
import { loadRead } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { adjustHold, NO_FUNDING, payFromHold } from './funding';
import {
  currencyMismatch,
  fundPurchase,
  holdById,
  NO_HOLD,
  onPurchase,
  exchangedFor,
  type Purchase,
  decimalRateOf,
  subjectOfPurchase,
  recorded,
  saveHold,
} from './purchase';
import { RATE_RETRY_MS, settle } from './settlement';

/**
 * Never declined: the merchant has been promised the money. One in another currency than its hold
 * replaces the hold, but it can't be added to what was captured before, and needs a row of its own.
 */
export function capture(purchase: Purchase, capturedMinor: bigint): Decision {
  const { stored, hold, terms } = purchase;
  const isFunded = stored?.status === 'pending' || stored?.status === 'completed';
  if (!isFunded || stored.paid.currency === terms.currency) return charge(purchase, capturedMinor);
  if (hold.isClosed) throw currencyMismatch(stored);

  const released = adjustHold({ ...terms, currency: stored.paid.currency }, hold, NO_FUNDING);
  const { transfers = [], ...charged } = charge({ ...purchase, hold: NO_HOLD }, capturedMinor);
  return { ...charged, transfers: [...released, ...transfers] };
}

/** Further captures add to the row. */
function charge(purchase: Purchase, capturedMinor: bigint): Decision {
  const { books, stored, hold, terms, feeMinor } = purchase;
  const amountMinor = hold.unpricedMinor + capturedMinor;
  const funding = fundPurchase(purchase, amountMinor);
  if (!funding) return capturedMinor > 0n ? awaitRate(purchase, amountMinor) : {};

  const earlier = stored?.status === 'completed' ? stored : undefined;
  const totalMinor = amountMinor + (earlier?.received.amountMinor ?? 0n);
  const mainMinor = funding.mainMinor + (earlier?.exchanged?.cost.amountMinor ?? 0n);
  const transaction = recorded(purchase, {
    status: 'completed',
    received: { currency: terms.currency, amountMinor: totalMinor },
    feeMinor: earlier?.feeMinor ?? feeMinor,
    exchanged: exchangedFor(terms, mainMinor),
  });
  return {
    transaction,
    transfers: [...adjustHold(terms, hold, funding), ...payFromHold(terms, funding, feeMinor)],
    mayOverdrawCard: true,
    writes: [
      saveHold(purchase, { ...NO_HOLD, rate: decimalRateOf(terms), isClosed: true }),
      ...settle(books, transaction, -amountMinor),
    ],
  };
}

/** What is held stays held, and can no longer be released or expire. */
function awaitRate(purchase: Purchase, amountMinor: bigint): Decision {
  const { books, subject, stored, terms, feeMinor } = purchase;
  const retryAt = after(books.now, RATE_RETRY_MS);
  const received = { currency: terms.currency, amountMinor };
  const pending = { status: 'pending', received, feeMinor, exchanged: null } as const;
  return {
    transaction: stored?.status === 'completed' ? stored : recorded(purchase, pending),
    writes: [
      saveHold(purchase, { unpricedMinor: amountMinor, isClosed: true }),
      schedule(priceCapture, subject.userId, { id: subject.id }, retryAt),
    ],
  };
}

export const priceCapture: Task<{ id: string }> = {
  name: 'price_card_capture',
  onDeletion: 'keep',
  async run({ db, clock, ledger, rates }, userId, { id }) {
    const before = await loadRead(db, userId, transactionById(id));
    if (before?.type !== 'card_spend') return undefined;
    await ledger.move(
      onPurchase(subjectOfPurchase(before), {
        table: await rates.getTable(),
        apply: (purchase) => (purchase.hold.unpricedMinor > 0n ? charge(purchase, 0n) : {}),
      }),
    );
    const hold = await loadRead(db, userId, holdById(id));
    return hold.unpricedMinor ? after(clock.now(), RATE_RETRY_MS) : undefined;
  },
};
