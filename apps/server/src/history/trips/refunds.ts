// A card refund names its merchant but not its purchase, so the purchase has to be worked out.
import { min, type Money } from '@mca/core/money';
import { beforeFee, factsOf, type FlatFacts } from '@mca/core/transactions';
import { type NotNull, sql } from 'kysely';

import { FACT_COLUMNS } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { type Queryable, selectOwn } from '../../platform/db';
import { groupBy } from '../group-by';

/** How long after a purchase a refund can still be for it. */
const REFUNDABLE_FOR_MS = 366 * DAY_MS;

const MERCHANT = sql<string>`lower(counterparty)`;

/** A purchase or a refund, at the merchant's own price. */
interface Sale extends Money {
  readonly id: string;
  readonly merchant: string;
  readonly createdAt: Date;
}

interface Purchase extends Sale {
  readonly completedAt: Date;
  readonly category: string | null;
  readonly tagged: boolean;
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
    .select(['id', 'createdAt', MERCHANT.as('merchant')])
    .select(FACT_COLUMNS);
  const refunds = await db.rows(
    sales.where('type', '=', sql.lit('card_refund')).orderBy('createdAt').orderBy('position'),
  );
  const [first, last] = [refunds.at(0), refunds.at(-1)];
  if (!first || !last) return new Map();

  const tagged = selectOwn('transactionTags', userId)
    .select('transactionId')
    .where('tag', '=', tag);
  const purchases = await db.rows(
    sales
      .select((eb) => ['completedAt', eb('id', 'in', tagged).$castTo<boolean>().as('tagged')])
      .where(sql<boolean>`type = 'card_spend' AND status = 'completed'`)
      .$narrowType<{ completedAt: NotNull }>()
      .where('createdAt', '>=', after(first.createdAt, -REFUNDABLE_FOR_MS))
      .where('createdAt', '<=', last.createdAt)
      .where(
        MERCHANT,
        '=',
        sql<string>`ANY (${[...new Set(refunds.map(({ merchant }) => merchant))]})`,
      )
      .orderBy('createdAt', 'desc')
      .orderBy('position', 'desc'),
  );
  return matchRefunds(refunds.map(atPrice), purchases.map(atPrice));
}

function atPrice<Flat extends FlatFacts>(sale: Flat): Flat {
  return { ...sale, ...beforeFee(factsOf(sale)) };
}

/** The refunds that count towards the trip because a purchase of theirs does. */
export function idsNettedOff(refunds: Refunds): string[] {
  return [...refunds]
    .filter(([, parts]) => parts.some(({ purchase }) => purchase.tagged))
    .map(([id]) => id);
}

/** A purchase, and how much of it no refund has taken yet. */
interface Refundable {
  readonly purchase: Purchase;
  leftMinor: bigint;
}

function matchRefunds(oldestFirst: readonly Sale[], newestFirst: readonly Purchase[]): Refunds {
  const unrefunded = newestFirst.map((purchase) => ({ purchase, leftMinor: purchase.amountMinor }));
  const byMerchant = new Map(groupBy(unrefunded, ({ purchase }) => purchase.merchant));
  return new Map(
    oldestFirst.map((refund) => [
      refund.id,
      takeParts(refund, likeliestFirst(refund, byMerchant.get(refund.merchant) ?? [])),
    ]),
  );
}

/**
 * The latest purchase with exactly that much left, or else the latest with more, or else as many
 * as it takes. One that was still a hold comes last, since a refund seldom overtakes its charge.
 */
function likeliestFirst(refund: Sale, newestFirst: readonly Refundable[]): Refundable[] {
  const { currency, amountMinor, createdAt } = refund;
  const earliest = after(createdAt, -REFUNDABLE_FOR_MS);
  const rank = ({ purchase, leftMinor }: Refundable): number => {
    const fit = leftMinor === amountMinor ? 0 : leftMinor > amountMinor ? 1 : 2;
    return purchase.completedAt > createdAt ? 3 + fit : fit;
  };
  return newestFirst
    .filter(({ leftMinor, purchase }) => leftMinor > 0n && purchase.currency === currency)
    .filter(({ purchase }) => purchase.createdAt >= earliest && purchase.createdAt <= createdAt)
    .sort((a, b) => rank(a) - rank(b));
}

function takeParts(refund: Sale, candidates: readonly Refundable[]): RefundPart[] {
  const parts: RefundPart[] = [];
  let wantedMinor = refund.amountMinor;
  for (const candidate of candidates) {
    if (wantedMinor === 0n) break;
    const amountMinor = min(candidate.leftMinor, wantedMinor);
    candidate.leftMinor -= amountMinor;
    wantedMinor -= amountMinor;
    parts.push({ purchase: candidate.purchase, amountMinor });
  }
  return parts;
}
