import { found, Refusal } from '@mca/core/messages';
import type { Currency, Money, RateTable } from '@mca/core/money';
import { type CardRefund, withFeeInside } from '@mca/core/transactions';

import {
  type Books,
  defineMovement,
  type Movement,
  newTransaction,
  revised,
  transactionById,
  transfer,
} from '../../ledger';
import { after } from '../../platform/clock';
import { loadRead } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { creditReturn, type ReturnCredit } from '../../wallets';
import { cardOfUser } from '../cards/card';
import type { Subject } from './purchase';
import { RATE_RETRY_MS, settle } from './settlement';

/** A refund stands alone, so it may come before its purchase. Without a rate it stays pending. */
export function refund(subject: Subject, table: RateTable | undefined): Movement {
  const { userId, id, amount, merchant } = subject;
  return defineMovement({
    initiator: 'card_report',
    userId,
    transactionId: id,
    reads: { card: cardOfUser() },
    decide(books, { card }, stored) {
      if (stored && stored.type !== 'card_refund') throw new Refusal('id_reused');
      const credit = creditOf(books, stored?.paid ?? amount, found(card, 'card').currency, table);
      if (stored && (stored.status !== 'pending' || !credit)) return { transaction: stored };

      const waiting: CardRefund = {
        type: 'card_refund',
        status: 'pending',
        ...withFeeInside(amount, 0n),
        merchant,
        rate: null,
      };
      if (!credit) {
        return {
          transaction: newTransaction(books, id, waiting),
          writes: [schedule(priceRefund, userId, { id }, after(books.now, RATE_RETRY_MS))],
        };
      }
      const { credited: received, rate, transfers } = credit;
      const changes = { status: 'completed', received, rate } as const;
      const transaction = stored
        ? revised(books, stored, changes)
        : newTransaction(books, id, { ...waiting, ...changes });
      const writes = settle(books, transaction, transaction.paid.amountMinor);
      return { transaction, transfers, writes };
    },
  });
}

function creditOf(
  books: Books,
  returned: Money,
  paidIn: Currency,
  table: RateTable | undefined,
): ReturnCredit | undefined {
  if (!books.holder.deletedAt) return creditReturn(books, { returned, paidIn, to: 'card', table });
  const toSuspense = transfer('trust', 'suspense', returned.currency, returned.amountMinor);
  return { credited: returned, rate: null, transfers: [toSuspense] };
}

export const priceRefund: Task<{ id: string }> = {
  name: 'price_card_refund',
  onDeletion: 'keep',
  async run({ db, clock, ledger, rates }, userId, { id }) {
    const waiting = await loadRead(db, userId, transactionById(id));
    if (waiting?.type !== 'card_refund') return undefined;
    const subject = { userId, id, amount: waiting.paid, merchant: waiting.merchant };
    const result = await ledger.move(refund(subject, await rates.getTable()));
    return result?.status === 'pending' ? after(clock.now(), RATE_RETRY_MS) : undefined;
  },
};
