import type { Message } from '@mca/core/messages';
import { holdDays } from '@mca/core/transactions';

import { type Decision, transactionById } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { loadRead } from '../../platform/db';
import type { Task } from '../../platform/work/task';
import { NO_HOLD, saveHold } from './hold';
import { onPurchase, type Purchase, recorded, subjectOfPurchase } from './purchase';
import { adjustHold } from './transfers';

interface Ending {
  /** `failed` when the network declined the purchase after all. */
  readonly status?: 'reversed' | 'failed';
  /** For our own late decline, which the network may have overruled. */
  readonly mayReopen?: boolean;
}

/** A release that overtakes its authorisation still makes the row, so nothing is held later. */
export function release(
  purchase: Purchase,
  statusReason: Message | string,
  { status = 'reversed', mayReopen = false }: Ending = {},
): Decision {
  const { subject, stored, hold } = purchase;
  const received = stored?.received ?? subject.amount;
  if (hold.isClosed || received.amountMinor === 0n) return {};
  // The rates end with the hold: a capture that comes after all is priced afresh.
  const writes = [saveHold(subject, { ...NO_HOLD, isClosed: !mayReopen })];
  if (stored && stored.status !== 'pending') return { writes };

  const paidFrom = status === 'reversed' ? hold.parts : [];
  return {
    transaction: recorded(purchase, { status, statusReason, received, feeMinor: 0n, paidFrom }),
    transfers: adjustHold(hold.parts, []),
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
