// A card refund names its merchant but not its purchase, so the purchase has to be worked out.
import { min, type IsoMoney } from '@mca/core/money';
import { beforeFee, factsOf } from '@mca/core/transactions';
import { type NotNull, type RawBuilder, sql } from 'kysely';

import { FACT_COLUMNS } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { type Queryable, selectOwn } from '../../platform/db';
import { groupBy } from '../group-by';

/** How long after a purchase a refund can still be for it. */
const REFUNDABLE_FOR_MS = 366 * DAY_MS;

/** A purchase or a refund, at the merchant's own price. */
interface Sale extends IsoMoney {
  readonly id: string;
  readonly merchant: string;
  readonly createdAt: Date;
}

interface Purchase extends Sale {
  readonly completedAt: Date;
  readonly category: string | null;
  readonly tagged: boolean;
  /** How much of it no refund has taken yet. */
  leftMinor: bigint;
}

/** The part of a refund that is for one purchase. */
export interface RefundPart {
  readonly purchase: Purchase;
  readonly amountMinor: bigint;
}

/** By the refund's id. Its parts add up to less than it if its purchases do. */
export type Refunds = ReadonlyMap<string, readonly RefundPart[]>;

/** The matches never depend on `tag`, because every trip starts from the same saved holdings. */
export async function refundsOf(db: Queryable, userId: string, tag: string): Promise<Refunds> {
  const sales = selectOwn('transactions', userId)
    .select(['id', 'createdAt', sql<string>`lower(counterparty)`.as('merchant')])
    .select(FACT_COLUMNS);
  const refunds = await db.rows(
    sales
      .where(sql<boolean>`type = 'card_refund' AND status <> 'reversed'`)
      .orderBy('createdAt')
      .orderBy('position'),
  );
  const [first, last] = [refunds.at(0), refunds.at(-1)];
  if (!first || !last) return new Map();

  const merchants = [...new Set(refunds.map(({ merchant }) => merchant))];
  const purchases = await db.rows(
    sales
      .select(['completedAt', sql<boolean>`id IN (${taggedIds(userId, tag)})`.as('tagged')])
      .where(sql<boolean>`type = 'card_spend' AND status = 'completed'`)
      .where(sql<boolean>`lower(counterparty) = ANY (${merchants})`)
      .where('createdAt', '>=', after(first.createdAt, -REFUNDABLE_FOR_MS))
      .where('createdAt', '<=', last.createdAt)
      .$narrowType<{ completedAt: NotNull }>()
      .orderBy(sql`created_at DESC, position DESC`),
  );
  const unrefunded = purchases.map((row): Purchase => {
    const price = beforeFee(factsOf(row));
    return { ...row, ...price, leftMinor: price.amountMinor };
  });
  const byMerchant = new Map(groupBy(unrefunded, ({ merchant }) => merchant));
  return new Map(
    refunds.map((row) => {
      const refund = { ...row, ...beforeFee(factsOf(row)) };
      return [row.id, takeParts(refund, byMerchant.get(row.merchant) ?? [])];
    }),
  );
}

export function taggedIds(userId: string, tag: string): RawBuilder<string> {
  return sql`SELECT transaction_id FROM transaction_tags WHERE user_id = ${userId} AND tag = ${tag}`;
}

/**
 * The latest purchase with exactly that much left, or else the latest with more, or else as many
 * as it takes. One that was still a hold comes last, since a refund seldom overtakes its charge.
 */
function likeliestFirst(refund: Sale, newestFirst: readonly Purchase[]): Purchase[] {
  const earliest = after(refund.createdAt, -REFUNDABLE_FOR_MS);
  const rank = ({ completedAt, leftMinor }: Purchase): number => {
    const fit = leftMinor === refund.amountMinor ? 0 : leftMinor > refund.amountMinor ? 1 : 2;
    return completedAt > refund.createdAt ? 3 + fit : fit;
  };
  return newestFirst
    .filter(({ leftMinor, currency }) => leftMinor > 0n && currency === refund.currency)
    .filter(({ createdAt }) => createdAt >= earliest && createdAt <= refund.createdAt)
    .sort((a, b) => rank(a) - rank(b));
}

function takeParts(refund: Sale, newestFirst: readonly Purchase[]): RefundPart[] {
  const parts: RefundPart[] = [];
  let wantedMinor = refund.amountMinor;
  for (const purchase of likeliestFirst(refund, newestFirst)) {
    if (wantedMinor === 0n) break;
    const amountMinor = min(purchase.leftMinor, wantedMinor);
    purchase.leftMinor -= amountMinor;
    wantedMinor -= amountMinor;
    parts.push({ purchase, amountMinor });
  }
  return parts;
}
