// A card refund names its merchant but not its purchase, so the purchase has to be worked out.
import { min } from '@mca/core/money';
import { sql } from 'kysely';

import { after, DAY_MS } from '../../platform/clock';
import { type Queryable, selectOwn } from '../../platform/db';
import type { Book } from './checkpoints';
import type { PostedStep } from './steps';

/** How long after a purchase a refund can still be for it. */
const REFUNDABLE_FOR_MS = 366 * DAY_MS;

interface Purchase {
  readonly id: string;
  readonly completedAt: Date | null;
  /** How much of the merchant's price no refund has taken yet. */
  readonly leftMinor: bigint;
}

/** Makes each refund a step for each purchase that it is for, and one for any part that is for none. */
export async function withRefundsMatched(
  db: Queryable,
  book: Book,
  steps: readonly PostedStep[],
): Promise<PostedStep[]> {
  const matched: PostedStep[] = [];
  // These parts aren't stored yet, so the purchases don't show them.
  const takenMinor = new Map<string, bigint>();
  for (const step of steps) {
    if (step.type !== 'card_refund') {
      matched.push(step);
      continue;
    }
    const purchases = (await purchasesBefore(db, book, step)).map((purchase) => ({
      ...purchase,
      leftMinor: purchase.leftMinor - (takenMinor.get(purchase.id) ?? 0n),
    }));
    for (const part of splitRefund(step, likeliestFirst(step, purchases))) {
      matched.push(part);
      const id = part.refundOf;
      if (id !== null) takenMinor.set(id, (takenMinor.get(id) ?? 0n) + part.charged.amountMinor);
    }
  }
  return matched;
}

/** At the same merchant and in the same currency, newest first. */
function purchasesBefore(db: Queryable, book: Book, refund: PostedStep): Promise<Purchase[]> {
  const leftMinor = sql<bigint>`amount_minor - (
    SELECT coalesce(sum(refund_minor), 0)::bigint FROM cost_lots
    WHERE refund_of = transactions.id AND user_id = ${book.userId} AND base = ${book.base}
      AND kind = 'in'
  )`;
  return db.rows(
    selectOwn('transactions', book.userId)
      .select(['id', 'completedAt', leftMinor.as('leftMinor')])
      .where('type', '=', 'card_spend')
      .where('status', 'in', ['pending', 'completed'])
      .where('currency', '=', refund.charged.currency)
      .where(sql<boolean>`lower(counterparty) = lower(${refund.counterparty}::text)`)
      .where('createdAt', '>=', after(refund.createdAt, -REFUNDABLE_FOR_MS))
      .where('createdAt', '<=', refund.createdAt)
      .orderBy(sql`created_at DESC, position DESC`),
  );
}

/**
 * The latest purchase with exactly that much left, or else the latest with more, or else as many
 * as it takes. One that was still a hold comes last, since a refund seldom overtakes its charge.
 */
function likeliestFirst(refund: PostedStep, newestFirst: readonly Purchase[]): Purchase[] {
  const { amountMinor } = refund.charged;
  const rank = ({ completedAt, leftMinor }: Purchase): number => {
    const fit = leftMinor === amountMinor ? 0 : leftMinor > amountMinor ? 1 : 2;
    return !completedAt || completedAt > refund.createdAt ? 3 + fit : fit;
  };
  return newestFirst.filter(({ leftMinor }) => leftMinor > 0n).sort((a, b) => rank(a) - rank(b));
}

function splitRefund(refund: PostedStep, purchases: readonly Purchase[]): PostedStep[] {
  const { currency, amountMinor: wholeMinor } = refund.charged;
  const parts: PostedStep[] = [];
  let doneMinor = 0n;
  for (const { id, leftMinor } of [...purchases, { id: null, leftMinor: wholeMinor }]) {
    const fromMinor = doneMinor;
    doneMinor = min(fromMinor + leftMinor, wholeMinor);
    if (doneMinor === fromMinor) break;
    const legs = refund.legs.map((leg) => {
      const creditedBy = (minor: bigint): bigint => (leg.changeMinor * minor) / wholeMinor;
      return { ...leg, changeMinor: creditedBy(doneMinor) - creditedBy(fromMinor) };
    });
    const charged = { currency, amountMinor: doneMinor - fromMinor };
    parts.push({ ...refund, charged, legs, refundOf: id });
  }
  return parts;
}
