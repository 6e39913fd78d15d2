import type { Money } from '@mca/core/money';

import type { Books, Transaction } from '../../ledger';
import { MINUTE_MS } from '../../platform/clock';
import {
  commitWrite,
  defineRead,
  insert,
  loadRead,
  remove,
  selectOwn,
  wanted,
  type Write,
} from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { requireCardProcessor } from '../cards/availability';

/** How often a capture or a refund that has no rate looks for one. */
export const RATE_RETRY_MS = MINUTE_MS;

const unsentSettlements = defineRead(
  selectOwn('unsentCardSettlements').selectAll().where('transactionId', '=', wanted.id),
);

/** Tells the processor what left (negative) or entered the trust account. */
export function settle(
  books: Books,
  posted: Transaction,
  { currency, amountMinor }: Money,
): Write[] {
  const { userId, id: transactionId, revision } = posted;
  const facts = { currency, amountMinor, postedAt: books.postingTime };
  return [
    insert('unsentCardSettlements', { userId, transactionId, revision, ...facts }),
    schedule(settleWithProcessor, userId, { transactionId }, books.now),
  ];
}

export const settleWithProcessor: Task<{ transactionId: string }> = {
  name: 'settle_card_transaction',
  onDeletion: 'keep',
  async run(context, userId, { transactionId }) {
    const { db } = context;
    for (const unsent of await loadRead(db, userId, unsentSettlements(transactionId))) {
      await requireCardProcessor(context).settle(unsent);
      const key = { userId, transactionId, revision: unsent.revision };
      await commitWrite(db, remove('unsentCardSettlements', key));
    }
    return undefined;
  },
};
