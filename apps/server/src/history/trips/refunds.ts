// A card refund names its merchant but not its purchase, so the purchase has to be worked out.
import type { Money } from '@mca/core/money';
import sql from 'sql-template-tag';

import { after, DAY_MS } from '../../platform/clock';
import type { Queryable } from '../../platform/db';
import { groupBy } from './group-by';

/** How long after a purchase a refund can still be for it. */
const REFUNDABLE_FOR_MS = 366 * DAY_MS;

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
export interface Share {
  readonly purchase: Purchase;
  readonly amountMinor: bigint;
}

/** By the refund's id. Its shares add up to less than it if its purchases do. */
export type Refunds = ReadonlyMap<string, readonly Share[]>;

/** The matches never depend on `tag`, because every trip starts from the same saved holdings. */
export async function refundsOf(db: Queryable, userId: string, tag: string): Promise<Refunds> {
  const SALE = sql`id, lower(counterparty) AS merchant, currency, amount_minor, created_at`;
  const refunds = await db.rows<Sale>(sql`
    SELECT ${SALE} FROM transactions WHERE user_id = ${userId} AND type = 'card_refund'
    ORDER BY created_at, position`);
  const [first, last] = [refunds.at(0), refunds.at(-1)];
  if (!first || !last) return new Map();

  const purchases = await db.rows<Purchase>(sql`
    SELECT ${SALE}, completed_at, category, id IN (
      SELECT transaction_id FROM transaction_tags WHERE user_id = ${userId} AND tag = ${tag}
    ) AS tagged
    FROM transactions WHERE user_id = ${userId} AND type = 'card_spend' AND status = 'completed'
      AND created_at BETWEEN ${after(first.createdAt, -REFUNDABLE_FOR_MS)} AND ${last.createdAt}
      AND lower(counterparty) = ANY (${[...new Set(refunds.map(({ merchant }) => merchant))]})
    ORDER BY created_at DESC, position DESC`);
  return matchRefunds(refunds, purchases);
}

/** The refunds that count towards the trip because a purchase of theirs does. */
export function idsNettedOff(refunds: Refunds): string[] {
  return [...refunds]
    .filter(([, shares]) => shares.some(({ purchase }) => purchase.tagged))
    .map(([id]) => id);
}

/** A purchase, and how much of it no refund has taken yet. */
interface Refundable {
  readonly purchase: Purchase;
  leftMinor: bigint;
}

function matchRefunds(oldestFirst: readonly Sale[], newestFirst: readonly Purchase[]): Refunds {
  const byMerchant = new Map(
    groupBy(
      newestFirst.map((purchase): Refundable => ({ purchase, leftMinor: purchase.amountMinor })),
      ({ purchase }) => purchase.merchant,
    ),
  );
  return new Map(
    oldestFirst.map((refund) => [
      refund.id,
      takeShares(refund, likeliestFirst(refund, byMerchant.get(refund.merchant) ?? [])),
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

function takeShares(refund: Sale, candidates: readonly Refundable[]): Share[] {
  const shares: Share[] = [];
  let wantedMinor = refund.amountMinor;
  for (const candidate of candidates) {
    if (wantedMinor === 0n) break;
    const amountMinor = candidate.leftMinor < wantedMinor ? candidate.leftMinor : wantedMinor;
    candidate.leftMinor -= amountMinor;
    wantedMinor -= amountMinor;
    shares.push({ purchase: candidate.purchase, amountMinor });
  }
  return shares;
}
