import { holdDays } from '@mca/core/transactions';

import { type Decision, transactionById } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { loadRead } from '../../platform/db';
import type { Task } from '../../platform/work/task';
import { adjustHold, NO_FUNDING } from './funding';
import { onPurchase, type Purchase, recorded, saveHold, subjectOfPurchase } from './purchase';

/** A release that overtakes its authorisation still makes the row, so nothing is held later. */
export function release(purchase: Purchase, statusReason: string): Decision {
  const { subject, stored, hold, terms } = purchase;
  if (hold.isClosed) return {};
  // The rate ends with the hold: a capture that comes after all is priced afresh.
  const writes = [saveHold(purchase, { ...NO_FUNDING, rate: null, isClosed: true })];
  if (stored?.status === 'failed') return { writes };

  const received = stored?.received ?? subject.amount;
  const reversed = { status: 'reversed', statusReason, received, feeMinor: 0n } as const;
  return {
    transaction: recorded(purchase, { ...reversed, exchanged: stored?.exchanged ?? null }),
    transfers: adjustHold({ ...terms, currency: received.currency }, hold, NO_FUNDING),
    writes,
  };
}

export function expiryOf(createdAt: Date, category: string | null): Date {
  return after(createdAt, holdDays(category) * DAY_MS);
}

export const expireHold: Task<{ id: string }> = {
  name: 'expire_card_hold',
  onDeletion: 'keep',
  async run({ db, ledger }, userId, { id }) {
    const held = await loadRead(db, userId, transactionById(id));
    if (held?.type !== 'card_spend' || held.status !== 'pending') return undefined;
    const reason = `The hold expired after ${holdDays(held.merchant.category)} days`;
    await ledger.move(
      onPurchase(subjectOfPurchase(held), { apply: (purchase) => release(purchase, reason) }),
    );
    return undefined;
  },
};
