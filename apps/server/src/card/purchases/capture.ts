import { isCurrency, type IsoMoney, isMoney, type Money, parseRate } from '@mca/core/money';
import { costOf } from '@mca/core/pricing';

import { type Decision, transactionById } from '../../ledger';
import { after } from '../../platform/clock';
import { loadRead, together } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { combined, overdrawn, type Parts } from './funding';
import { holdById, NO_HOLD, saveHold } from './hold';
import {
  currencyMismatch,
  fundPurchase,
  onPurchase,
  type Purchase,
  recorded,
  subjectOfPurchase,
} from './purchase';
import { RATE_RETRY_MS, settle } from './settlement';
import { adjustHold, payFromHold } from './transfers';
import { waitForOperator } from './waiting-events';

/**
 * Never declined: the merchant has been promised the money. One in another currency than its hold
 * replaces the hold, but it can't be added to what was captured before, and needs a row of its own.
 */
export function capture(purchase: Purchase): Decision {
  const { subject, stored, hold, terms } = purchase;
  const { unpricedMinor, unpricedBilled } = hold;
  const { amount, billed } = subject;
  const isFunded = stored?.status === 'pending' || stored?.status === 'completed';
  const canJoin = unpricedMinor === 0n || unpricedBilled?.currency === billed?.currency;
  if (isFunded && hold.isClosed && !(canJoin && stored.paid.currency === terms.currency)) {
    throw currencyMismatch(stored);
  }
  const billedMinor = (unpricedBilled?.amountMinor ?? 0n) + (billed?.amountMinor ?? 0n);
  const price = { ...amount, amountMinor: unpricedMinor + amount.amountMinor };
  const billedInAll = billed && { ...billed, amountMinor: billedMinor };
  return charge(purchase, price, billedInAll) ?? awaitRate(purchase, price, billedInAll);
}

/** Further captures add to the row. Undefined for want of a rate. */
function charge(
  purchase: Purchase,
  price: IsoMoney,
  billed: Money | undefined,
): Decision | undefined {
  const { books, subject, stored, hold, terms, feeMinor } = purchase;
  const parts = overdrawn(terms, fundPurchase(purchase, price.amountMinor));
  const bill = parts && (billed ?? likelyBill(price, parts));
  if (!parts || !bill) return undefined;

  const earlier = stored?.status === 'completed' ? stored : undefined;
  const amountMinor = price.amountMinor + (earlier?.received.amountMinor ?? 0n);
  const transaction = recorded(purchase, {
    status: 'completed',
    received: { ...price, amountMinor },
    feeMinor: earlier?.feeMinor ?? feeMinor,
    paidFrom: combined(earlier?.paidFrom ?? [], parts),
  });
  const { rates, isAtBilledRate } = hold;
  return {
    transaction,
    transfers: [...adjustHold(hold.parts, parts), ...payFromHold(parts, price, bill)],
    mayOverdrawCard: true,
    writes: [
      saveHold(subject, { ...NO_HOLD, rates, isAtBilledRate, isClosed: true }),
      ...settle(books, transaction, { ...bill, amountMinor: -bill.amountMinor }),
    ],
  };
}

/** No trust account is in a currency outside the 26, so such a price counts at what it cost. */
function likelyBill(price: IsoMoney, [first]: Parts): Money | undefined {
  if (isMoney(price)) return price;
  if (!first?.rate) return undefined;
  const exchange = { from: first.currency, to: price.currency, rate: parseRate(first.rate) };
  return { currency: first.currency, amountMinor: costOf(price.amountMinor, exchange) };
}

/** What is held in this currency stays held, and can no longer be released or expire. */
function awaitRate(purchase: Purchase, price: IsoMoney, billed: Money | undefined): Decision {
  const { books, subject, card, stored, hold, feeMinor } = purchase;
  // The source may never price this currency.
  if (!billed && !isCurrency(price.currency)) {
    return { writes: [waitForOperator(books, 'capture', card.id, subject)] };
  }
  const parts = stored?.paid.currency === price.currency ? hold.parts : [];
  const pending = { status: 'pending', received: price, feeMinor, paidFrom: [] } as const;
  const unpriced = { unpricedMinor: price.amountMinor, unpricedBilled: billed };
  return {
    transaction: stored?.status === 'completed' ? stored : recorded(purchase, pending),
    transfers: adjustHold(hold.parts, parts),
    writes: [
      saveHold(subject, { ...hold, parts, ...unpriced, isClosed: true }),
      schedule(priceCapture, subject.userId, { id: subject.id }, after(books.now, RATE_RETRY_MS)),
    ],
  };
}

export const priceCapture: Task<{ id: string }> = {
  name: 'price_card_capture',
  onDeletion: 'keep',
  async run({ db, clock, ledger, rates }, userId, { id }) {
    const read = together({ row: transactionById(id), waiting: holdById(id) });
    const { row, waiting } = await loadRead(db, userId, read);
    if (row?.type !== 'card_spend') return undefined;
    const priceOf = (amountMinor: bigint): IsoMoney => ({ ...row.received, amountMinor });
    const amounts = { amount: priceOf(waiting.unpricedMinor), billed: waiting.unpricedBilled };
    await ledger.move(
      onPurchase(
        { ...subjectOfPurchase(row), ...amounts },
        {
          table: await rates.getTable(),
          apply(purchase) {
            const { unpricedMinor, unpricedBilled } = purchase.hold;
            if (unpricedMinor === 0n) return {};
            return charge(purchase, priceOf(unpricedMinor), unpricedBilled) ?? {};
          },
        },
      ),
    );
    const hold = await loadRead(db, userId, holdById(id));
    return hold.unpricedMinor ? after(clock.now(), RATE_RETRY_MS) : undefined;
  },
};
