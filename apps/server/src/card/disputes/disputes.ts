import { randomUUID } from 'node:crypto';

import { MAX_LISTED_DISPUTES } from '@mca/core/contract/card-disputes';
import { found, Refusal } from '@mca/core/messages';
import { isCharge, isTooOldToDispute, MAX_DISPUTE_AGE_DAYS } from '@mca/core/transactions';

import { recordOf, transactionById } from '../../ledger';
import {
  defineRead,
  first,
  insert,
  loadRead,
  NO_READ,
  query,
  type Queryable,
  type Row,
  selectOwn,
  together,
  wanted,
} from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { schedule, type Task } from '../../platform/work/task';
import { requireCardProcessor } from '../cards/availability';
import { doubleChargesOf, refundThatSettles, twinOfPurchase } from './double-charges';

const OWN = selectOwn('cardDisputes').selectAll();

export const disputeById = defineRead(OWN.where('id', '=', wanted.id), first);
const disputeOfPurchase = defineRead(OWN.where('transactionId', '=', wanted.id), first);
const newestDisputes = defineRead(OWN.orderBy('createdAt', 'desc').limit(MAX_LISTED_DISPUTES));

export const listDisputes: Handler<'listDisputes'> = async ({ db, clock }, { userId }) => {
  const [disputes, doubleCharges] = await Promise.all([
    loadRead(db, userId, newestDisputes()),
    doubleChargesOf(db, userId, clock.now()),
  ]);
  const items = await Promise.all(disputes.map((dispute) => withPurchase(db, dispute)));
  return { items, nextCursor: null, doubleCharges };
};

export const disputePurchase: Handler<'disputePurchase'> = async (
  { db, ledger },
  { userId, params, body },
) => {
  const transactionId = params.id;
  await ledger.underLock({
    userId,
    reads: {
      stored: transactionById(transactionId),
      earlier: disputeOfPurchase(transactionId),
      twinId: twinOfPurchase(transactionId),
      refundId: refundThatSettles({ transactionId, reason: body.reason }),
    },
    decide({ now }, { stored, earlier, twinId, refundId }) {
      const purchase = found(stored, 'purchase');
      if (earlier) return [];
      if (!isCharge(purchase)) throw new Refusal('not_disputable');
      if (refundId) throw new Refusal('already_refunded');
      if (isTooOldToDispute(purchase.completedAt ?? purchase.createdAt, now)) {
        throw new Refusal('dispute_too_late', { most: MAX_DISPUTE_AGE_DAYS });
      }
      const id = randomUUID();
      const duplicateOf = body.reason === 'duplicate' ? twinId : null;
      const claim = { userId, id, transactionId, duplicateOf, ...body };
      return [
        insert('cardDisputes', { ...claim, status: 'received', createdAt: now }),
        schedule(submitDispute, userId, { id }, now),
      ];
    },
  });
  return withPurchase(
    db,
    found(await loadRead(db, userId, disputeOfPurchase(transactionId)), 'dispute'),
  );
};

export const submitDispute: Task<{ id: string }> = {
  name: 'submit_card_dispute',
  onDeletion: 'drop',
  async run(context, userId, { id }) {
    const dispute = await loadRead(context.db, userId, disputeById(id));
    if (dispute?.status !== 'received') return undefined;
    const result = await requireCardProcessor(context).openDispute(context, dispute);
    await context.db.run(
      query
        .updateTable('cardDisputes')
        .set(result === 'submitted' ? { status: result } : { needsOperator: true })
        .where((eb) => eb.and({ userId, id, status: 'received' })),
    );
    return undefined;
  },
};

async function withPurchase(
  db: Queryable,
  dispute: Row<'cardDisputes'>,
): Promise<ReplyOf<'disputePurchase'>> {
  const isWon = dispute.status === 'won';
  const read = together({
    purchase: transactionById(dispute.transactionId),
    credit: isWon ? transactionById(dispute.id) : NO_READ,
    merchantsRefundId: isWon ? refundThatSettles(dispute) : NO_READ,
  });
  const { purchase, credit, merchantsRefundId } = await loadRead(db, dispute.userId, read);
  const refundId = credit?.id ?? merchantsRefundId ?? null;
  return { ...dispute, refundId, purchase: recordOf(found(purchase, 'purchase')) };
}
