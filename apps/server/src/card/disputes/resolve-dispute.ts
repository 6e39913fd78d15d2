import { found, message } from '@mca/core/messages';
import type { Currency, Money } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { transactionById } from '../../ledger';
import { tellHolder } from '../../notifications';
import { loadRead, type Queryable, selectOwn, update } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { subjectOfPurchase } from '../purchases/purchase';
import { refund } from '../purchases/refund';
import { disputeById } from './disputes';
import { refundedInPart, refundThatSettles } from './double-charges';

interface Resolution {
  readonly userId: string;
  readonly id: string;
  readonly outcome: 'won' | 'lost';
  /** What the issuer really gave back, if it says. */
  readonly billed?: Money;
}

/** May be repeated, and in any order. A lost dispute can be won on appeal, but a win is final. */
export async function resolveDispute(context: Context, resolution: Resolution): Promise<void> {
  const { userId, id, outcome, billed } = resolution;
  const claim = found(await loadRead(context.db, userId, disputeById(id)), 'dispute');
  const { transactionId } = claim;
  await context.ledger.underLock({
    userId,
    reads: {
      dispute: disputeById(id),
      purchase: transactionById(transactionId),
      refundId: refundThatSettles(claim),
      refunded: refundedInPart(transactionId),
    },
    decide(books, { dispute, purchase, refundId, refunded }) {
      if (dispute?.status === 'won' || dispute?.status === outcome) return [];
      const who = purchase?.type === 'card_spend' ? purchase.merchant.name : null;
      const back = billed && { ...billed, amountMinor: String(billed.amountMinor) };
      const owed = (purchase?.received.amountMinor ?? 0n) - refunded;
      // After a full refund, money that the issuer says it gave back is still the holder's.
      const isSettled = outcome === 'won' && (refundId !== null || owed <= 0n) && !billed;
      const win = { id, transactionId, back, owedMinor: owed > 0n ? String(owed) : undefined };
      return [
        update('cardDisputes', { userId, id }, { status: outcome, decidedAt: books.now }),
        ...(outcome === 'won' && !isSettled
          ? [schedule(refundDispute, userId, win, books.now)]
          : []),
        ...tellHolder(books, {
          kind: 'dispute_decided',
          title: message(`dispute_${outcome}.title`, { who }),
          body: message(isSettled ? 'dispute_won.refunded' : `dispute_${outcome}.body`),
          link: `/dispute/${transactionId}`,
        }),
      ];
    },
  });
}

interface Win {
  readonly id: string;
  readonly transactionId: string;
  readonly back?: { readonly currency: Currency; readonly amountMinor: string };
  /** The purchase less the merchant's partial refunds. Without it, the whole purchase. */
  readonly owedMinor?: string;
}

/** The refund takes the dispute's id, so the ledger can hold only one. */
export const refundDispute: Task<Win> = {
  name: 'refund_card_dispute',
  onDeletion: 'keep',
  async run(context, userId, { id, transactionId, back, owedMinor }) {
    const { db, ledger } = context;
    const purchase = await loadRead(db, userId, transactionById(transactionId));
    if (purchase?.type !== 'card_spend') return undefined;
    const subject = subjectOfPurchase(purchase);
    const whole = subject.amount.amountMinor;
    const amount = { ...subject.amount, amountMinor: BigInt(owedMinor ?? whole) };
    const bill = await billFor(db, userId, transactionId);
    const billed = back
      ? { ...back, amountMinor: BigInt(back.amountMinor) }
      : bill && { ...bill, amountMinor: (bill.amountMinor * amount.amountMinor) / whole };
    await ledger.move(
      await refund(context, { ...subject, id, amount, billed, reference: 'Dispute won' }),
    );
    return undefined;
  },
};

/** What left the trust account for the purchase, of which the issuer gives back the share that is owed. */
async function billFor(
  db: Queryable,
  userId: string,
  transactionId: string,
): Promise<Money | undefined> {
  const [bill, ...others] = await db.rows(
    selectOwn('entries', userId)
      .select(['currency', sql<bigint>`sum(amount_minor)::bigint`.as('amountMinor')])
      .where('transactionId', '=', transactionId)
      .where('account', '=', 'trust')
      .groupBy('currency'),
  );
  return others.length === 0 ? bill : undefined;
}
