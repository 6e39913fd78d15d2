import { found, message } from '@mca/core/messages';
import { isMoney, type Money } from '@mca/core/money';
import type { CardPurchase } from '@mca/core/transactions';

import type { Context } from '../../context';
import { transactionById } from '../../ledger';
import { tellHolder } from '../../notifications';
import { loadRead, update } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { subjectOfPurchase } from '../purchases/purchase';
import { refund } from '../purchases/refund';
import { disputeById } from './disputes';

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
  const { transactionId } = found(await loadRead(context.db, userId, disputeById(id)), 'dispute');
  await context.ledger.underLock({
    userId,
    reads: { dispute: disputeById(id), purchase: transactionById(transactionId) },
    decide(books, { dispute, purchase }) {
      if (dispute?.status === 'won' || dispute?.status === outcome) return [];
      const who = purchase?.type === 'card_spend' ? purchase.merchant.name : null;
      const back = billed && { ...billed, amountMinor: String(billed.amountMinor) };
      return [
        update('cardDisputes', { userId, id }, { status: outcome, decidedAt: books.now }),
        ...(outcome === 'won'
          ? [schedule(refundDispute, userId, { id, transactionId, back }, books.now)]
          : []),
        ...tellHolder(books, {
          kind: 'dispute_decided',
          title: message(`dispute_${outcome}.title`, { who }),
          body: message(`dispute_${outcome}.body`),
          link: `/dispute/${transactionId}`,
        }),
      ];
    },
  });
}

interface Win {
  readonly id: string;
  readonly transactionId: string;
  readonly back?: { readonly currency: Money['currency']; readonly amountMinor: string };
}

/** The refund takes the dispute's id, so the ledger can hold only one. */
export const refundDispute: Task<Win> = {
  name: 'refund_card_dispute',
  onDeletion: 'keep',
  async run(context, userId, { id, transactionId, back }) {
    const { db, ledger } = context;
    const purchase = await loadRead(db, userId, transactionById(transactionId));
    if (purchase?.type !== 'card_spend') return undefined;
    const subject = subjectOfPurchase(purchase);
    const billed = back ? { ...back, amountMinor: BigInt(back.amountMinor) } : likelyBill(purchase);
    await ledger.move(await refund(context, { ...subject, id, billed, reference: 'Dispute won' }));
    return undefined;
  },
};

/** A currency outside the 26 may have no rate, and was then charged at the issuer's amount. */
function likelyBill({ received, paidFrom: [part, ...others] }: CardPurchase): Money | undefined {
  if (isMoney(received) || !part || others.length > 0) return undefined;
  return { currency: part.currency, amountMinor: part.amountMinor };
}
