// Adds up a tag from the stored costs. It reads only the tag's own rows, a page at a time.
import type { Currency } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { type Queryable, selectOwn } from '../../platform/db';
import type { Book, Holdings } from '../costs/checkpoints';
import { costedSteps } from '../costs/lots';
import { readCosts } from '../costs/read-costs';
import type { CostedStep } from '../costs/replay';
import type { Step } from '../costs/steps';
import { groupBy } from '../group-by';
import { addUp, type Charge, chargesOf, type Line, type Totals } from './add-up';

const PAGE_SIZE = 500;

type Pages = AsyncIterable<string[]> | Iterable<string[]>;

export type TagCost = Totals & { readonly currency: Currency; readonly holdings: Holdings };

export function tagCostOf(context: Context, userId: string, tag: string): Promise<TagCost> {
  return costOfAll(context, userId, () => taggedIds(context.db, userId, tag));
}

/** The lines of whatever has been refunded of one purchase. */
export async function refundLinesOf(context: Context, userId: string, id: string): Promise<Line[]> {
  const { lines } = await costOfAll(context, userId, () => [[id]]);
  return lines.filter(({ transactionId }) => transactionId !== id);
}

async function costOfAll(context: Context, userId: string, ids: () => Pages): Promise<TagCost> {
  const { db } = context;
  const { timeZone } = await profileOf(db, userId);
  return readCosts(
    context,
    userId,
    async (book) => ({
      currency: book.base,
      holdings: book.holdings,
      ...(await addUp(chargesWith(db, book, ids(), timeZone))),
    }),
    ({ excluded }) => excluded.length > 0,
  );
}

async function* chargesWith(
  db: Queryable,
  book: Book,
  pages: Pages,
  timeZone: string,
): AsyncGenerator<Charge[]> {
  const earlier = new Set<string>();
  for await (const ids of pages) {
    const page = new Set(ids);
    const found = await costedSteps(db, book, ids);
    // A hold that was released can't have been refunded.
    const standing = found.filter(({ step }) => page.has(step.id) && step.status !== 'reversed');
    const purchases = new Map(standing.map(({ step }) => [step.id, step]));
    // A refund of a tagged purchase is counted once, beside that purchase.
    const placed = found.flatMap((costed) => {
      const { id, refundOf } = costed.step;
      const purchase = purchases.get(refundOf ?? '');
      if (purchase) return besidePurchase(costed, purchase);
      return page.has(id) && !earlier.has(refundOf ?? '') ? costed : [];
    });
    for (const id of purchases.keys()) earlier.add(id);
    yield groupBy(placed, ({ step }) => `${step.id} ${step.refundOf}`).flatMap(([, own]) =>
      chargesOf(own, book.base, timeZone),
    );
  }
}

/** A refund comes off the day and the category that its purchase is counted in. */
function besidePurchase(costed: CostedStep, { createdAt, category }: Step): CostedStep {
  return { ...costed, step: { ...costed.step, createdAt, category } };
}

/** Oldest first, so that a purchase is never on a later page than its refund. */
async function* taggedIds(db: Queryable, userId: string, tag: string): AsyncGenerator<string[]> {
  const firstPage = selectOwn('transactionTags', userId)
    // As text, since a Date would drop any microseconds.
    .select(['transactionId', 'position', sql<string>`created_at::text`.as('at')])
    .where('tag', '=', tag)
    .orderBy(sql`created_at, position`)
    .limit(PAGE_SIZE);
  for (let page = firstPage; ;) {
    const rows = await db.rows(page);
    yield rows.map(({ transactionId }) => transactionId);
    const last = rows[PAGE_SIZE - 1];
    if (!last) return;
    page = firstPage.where(sql<boolean>`(created_at, position) > (${last.at}, ${last.position})`);
  }
}
