import { found } from '@mca/core/messages';
import { sql } from 'kysely';

import { RECORD_COLUMNS, transactionById, type TransactionRecord } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import {
  commitWrite,
  defineRead,
  insertIfNew,
  loadRead,
  type Queryable,
  type Read,
  selectOwn,
  wanted,
} from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

const LOOK_BACK_MS = 30 * DAY_MS;
const MAX_LISTED = 10;

const SAME_SALE = sql`other.user_id = transactions.user_id AND other.status = 'completed'
  AND (other.counterparty, other.currency, other.amount_minor)
    = (transactions.counterparty, transactions.currency, transactions.amount_minor)`;

/** The nearest earlier purchase, within that long, of the same amount at the same merchant. */
const twinWithin = (interval: string): ReturnType<typeof sql<string | null>> => sql<string | null>`(
  SELECT other.id FROM transactions AS other
  WHERE ${SAME_SALE} AND other.type = 'card_spend'
    AND other.created_at BETWEEN transactions.created_at - ${sql.lit(interval)}::interval AND transactions.created_at
    AND other.position < transactions.position
  ORDER BY other.created_at DESC LIMIT 1)`;

/** Wider than what the app points out, since here the holder says that it is a repeat. */
export const twinOfPurchase = defineRead(
  selectOwn('transactions').select(twinWithin('30 days').as('twinId')).where('id', '=', wanted.id),
  ([purchase]) => purchase?.twinId ?? null,
);

const REFUNDS_SINCE = sql`FROM transactions AS other
  WHERE ${SAME_SALE} AND other.type = 'card_refund' AND other.created_at >= transactions.created_at`;

const NOT_A_WIN = sql`other.id NOT IN (SELECT id FROM card_disputes WHERE user_id = transactions.user_id)`;
const NOT_PAID_BY_DISPUTE = sql`other.id NOT IN (
  SELECT transaction_id FROM card_disputes JOIN transactions AS credit USING (user_id, id)
  WHERE user_id = other.user_id)`;

const MERCHANTS_REFUNDS = sql`${REFUNDS_SINCE} AND ${NOT_A_WIN}`;

/** Other charges of the same amount there, which a refund may have been for, as no dispute has paid them. */
const othersWithin = (interval: string): ReturnType<typeof sql> => sql`(
  SELECT count(*) FROM transactions AS other
  WHERE ${SAME_SALE} AND other.type = 'card_spend' AND other.id <> transactions.id
    AND other.created_at BETWEEN transactions.created_at - ${sql.lit(interval)}::interval
      AND transactions.created_at + ${sql.lit(interval)}::interval
    AND ${NOT_PAID_BY_DISPUTE})`;

const refundAmong = (needed: ReturnType<typeof sql>): ((id: string) => Read<string | null>) =>
  defineRead(
    selectOwn('transactions')
      .select(
        sql<string | null>`(SELECT (array_agg(other.id ORDER BY other.position))[1]
          ${MERCHANTS_REFUNDS} HAVING count(*) >= ${needed})`.as('refundId'),
      )
      .where('id', '=', wanted.id),
    ([purchase]) => purchase?.refundId ?? null,
  );

const refundOfRepeat = refundAmong(othersWithin('10 minutes'));
const refundOfCharge = refundAmong(sql`1 + ${othersWithin('30 days')}`);

/**
 * The merchant's refund that has already made this claim good. A refund doesn't name its purchase,
 * so there must be one for each like charge, or for all but one when the claim is of a duplicate.
 */
export function refundThatSettles(claim: {
  transactionId: string;
  reason: string;
}): Read<string | null> {
  return (claim.reason === 'duplicate' ? refundOfRepeat : refundOfCharge)(claim.transactionId);
}

const SAME_MERCHANT = sql`FROM transactions AS other
  WHERE other.user_id = transactions.user_id AND other.status = 'completed'
    AND (other.counterparty, other.currency) = (transactions.counterparty, transactions.currency)`;

/**
 * How much of a purchase the merchant has given back in parts. A refund doesn't name its purchase,
 * so this is only what the holder's other recent purchases there can't account for.
 */
export const refundedInPart = defineRead(
  selectOwn('transactions')
    .select(
      sql<bigint | null>`(
        SELECT greatest(0, least(refunds.parts, refunds.total - (
          SELECT coalesce(sum(other.amount_minor), 0) ${SAME_MERCHANT}
            AND other.type = 'card_spend' AND other.id <> transactions.id
            AND other.position < refunds.latest
            AND other.created_at >= transactions.created_at - interval '110 days'
            AND ${NOT_PAID_BY_DISPUTE})))::bigint
        FROM (
          SELECT coalesce(sum(other.amount_minor), 0) AS total, max(other.position) AS latest,
            sum(other.amount_minor) FILTER (WHERE other.amount_minor < transactions.amount_minor) AS parts
          ${SAME_MERCHANT} AND other.type = 'card_refund'
            AND other.created_at >= transactions.created_at AND ${NOT_A_WIN}) AS refunds
        WHERE refunds.parts IS NOT NULL)`.as('amountMinor'),
    )
    .where('id', '=', wanted.id),
  ([refunded]) => refunded?.amountMinor ?? 0n,
);

const repeatsSince = defineRead(
  selectOwn('transactions')
    .select(RECORD_COLUMNS)
    .where('createdAt', '>=', sql<Date>`${wanted.key}::timestamptz`)
    .where('type', '=', 'card_spend')
    .where('status', '=', 'completed')
    .where('amountMinor', '>', sql<bigint>`0`)
    .where(twinWithin('10 minutes'), 'is not', null)
    .where(sql<boolean>`NOT EXISTS (SELECT ${REFUNDS_SINCE})`)
    .where('id', 'not in', selectOwn('cardDisputes').select('transactionId'))
    .where('id', 'not in', selectOwn('meantPurchases').select('transactionId'))
    .orderBy('createdAt', 'desc')
    .limit(MAX_LISTED),
);

/** Leaves out those that were refunded, disputed or said to be meant. */
export function doubleChargesOf(
  db: Queryable,
  userId: string,
  now: Date,
): Promise<TransactionRecord[]> {
  return loadRead(db, userId, repeatsSince(after(now, -LOOK_BACK_MS).toISOString()));
}

export const markPurchaseMeant: Handler<'markPurchaseMeant'> = async (
  { db },
  { userId, params },
) => {
  const { id } = found(await loadRead(db, userId, transactionById(params.id)), 'purchase');
  await commitWrite(db, insertIfNew('meantPurchases', { userId, transactionId: id }));
};
