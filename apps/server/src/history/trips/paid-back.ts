import { type Currency, divideDown, sum } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import type { Queryable } from '../../platform/db';
import { groupBy } from '../group-by';
import { amountOf, type Line, totalOf } from './add-up';
import { type TagCost, tagCostOf } from './tag-cost';

interface SplitItem {
  readonly splitId: string;
  readonly transactionId: string;
  readonly amountMinor: bigint;
  readonly currency: Currency;
  readonly totalMinor: bigint;
  readonly backMinor: bigint;
}

/** What a tag cost the user themselves. Its lines and breakdowns still show all that was spent. */
export async function netCostOf(
  context: Context,
  userId: string,
  tag: string,
): Promise<TagCost & { paidBackMinor: bigint }> {
  const cost = await tagCostOf(context, userId, tag);
  const paidBackMinor = await paidBackOf(context.db, userId, cost.currency, cost.lines);
  return { ...cost, totalMinor: cost.totalMinor - paidBackMinor, paidBackMinor };
}

/**
 * What others have paid back of these transactions, in the base currency. Like a refund, a share in
 * another currency is worth what it cost to spend. Nobody counts for more than their share.
 */
async function paidBackOf(
  db: Queryable,
  userId: string,
  base: Currency,
  lines: readonly Line[],
): Promise<bigint> {
  const byTransaction = new Map(groupBy(lines, ({ transactionId }) => transactionId));
  const items = await db.rows(sql<SplitItem>`
    SELECT item.split_id, item.transaction_id, item.amount_minor, currency, total_minor, (
      SELECT sum(CASE status WHEN 'paid' THEN amount_minor ELSE paid_minor END)::bigint
      FROM money_requests WHERE user_id = ${userId} AND split_id = splits.id
    ) AS back_minor
    FROM split_items AS item JOIN splits ON (splits.user_id, id) = (item.user_id, split_id)
    WHERE item.user_id = ${userId} AND item.transaction_id = ANY (${[...byTransaction.keys()]}::uuid[])`);

  function worthOf({ currency, amountMinor, transactionId }: SplitItem): bigint {
    if (currency === base) return amountMinor;
    const own = byTransaction.get(transactionId) ?? [];
    // A tip may have been added since, which was no part of what was split.
    const chargedMinor = amountOf(own.filter(({ category }) => category !== 'fees'));
    return chargedMinor === 0n ? totalOf(own) : (totalOf(own) * amountMinor) / chargedMinor;
  }
  return sum(
    groupBy(items, ({ splitId }) => splitId).map(([, own]) => {
      const [{ backMinor, totalMinor }] = own;
      return divideDown(sum(own.map(worthOf)) * backMinor, totalMinor);
    }),
  );
}
