import type Stripe from 'stripe';

import { idOf, toSeconds } from '../../platform/stripe';
import type { IssuerPosting } from '../processors/issuer';
import type { IdentifiedEvent } from '../purchases/answers';
import { ownerOf } from './cards';
import { capturesOf, eventOfTransaction } from './translate';

type Transaction = Stripe.Issuing.Transaction;

interface Posted {
  readonly transaction: Transaction;
  readonly event: IdentifiedEvent;
}

/** A refund's reversal comes after its refund, which may not have reached us yet. */
export async function translatePosting(
  stripe: Stripe,
  cardId: string,
  transaction: Transaction,
): Promise<Posted[]> {
  if (transaction.amount === 0) return [];
  const isReversal = transaction.type === 'refund' && transaction.amount < 0;
  const refund = isReversal ? await refundReversedBy(stripe, transaction) : undefined;
  const own = { transaction, event: eventOfTransaction(cardId, transaction, refund) };
  return refund ? [{ transaction: refund, event: eventOfTransaction(cardId, refund) }, own] : [own];
}

/** Stripe doesn't link them, so each reversal takes the latest like refund that none has taken. */
async function refundReversedBy(
  stripe: Stripe,
  reversal: Transaction,
): Promise<Transaction | undefined> {
  const filter = { card: idOf(reversal.card), type: 'refund', created: { lte: reversal.created } };
  const alike: Transaction[] = [];
  for await (const other of stripe.issuing.transactions.list({ ...filter, limit: 100 })) {
    const isAlike =
      other.merchant_data.network_id === reversal.merchant_data.network_id &&
      other.merchant_currency === reversal.merchant_currency &&
      Math.abs(other.merchant_amount) === Math.abs(reversal.merchant_amount);
    if (isAlike) alike.unshift(other);
  }
  const standing: Transaction[] = [];
  for (const other of alike) {
    if (other.id === reversal.id) break;
    if (other.amount > 0) standing.push(other);
    else standing.pop();
  }
  return standing.at(-1);
}

export async function listPostings(stripe: Stripe, since: Date): Promise<IssuerPosting[]> {
  const postings = new Map<string, IssuerPosting>();
  const add = ({ id, amount, created }: Transaction, ours?: IssuerPosting['ours']): void =>
    void postings.set(id, {
      issuerId: id,
      ours,
      amountMinor: BigInt(amount),
      postedAt: new Date(created * 1000),
    });

  const expand = ['data.card', 'data.authorization'];
  const created = { gte: toSeconds(since) };
  for await (const listed of stripe.issuing.transactions.list({ created, expand, limit: 100 })) {
    const owner = ownerOf(listed.card);
    const { authorization } = listed;
    add(listed);
    if (!owner) continue;
    const siblings =
      authorization && typeof authorization !== 'string' ? capturesOf(authorization) : [];
    for (const one of [listed, ...siblings]) {
      for (const { transaction, event } of await translatePosting(stripe, owner.cardId, one)) {
        add(transaction, { userId: owner.userId, transactionId: event.data.transactionId });
      }
    }
  }
  return [...postings.values()];
}
