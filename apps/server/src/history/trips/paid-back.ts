import { type Currency, divideDown } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import type { Queryable } from '../../platform/db';
import { groupBy } from '../group-by';
import { amountOf, breakdownsOf, type Line, totalOf } from './add-up';
import { type TagCost, tagCostOf } from './tag-cost';

interface SplitItem {
  readonly splitId: string;
  readonly transactionId: string;
  readonly amountMinor: bigint;
  readonly currency: Currency;
  readonly totalMinor: bigint;
  readonly backMinor: bigint;
}

interface NetCost extends TagCost {
  /** Below zero, each beside its purchase. The total and the breakdowns count them. */
  readonly paidBack: readonly Line[];
  readonly paidBackMinor: bigint;
}

/** What a tag cost the user themselves. */
export async function netCostOf(context: Context, userId: string, tag: string): Promise<NetCost> {
  const cost = await tagCostOf(context, userId, tag);
  const paidBack = await paidBackOf(context.db, userId, cost.currency, cost.lines);
  const net = paidBack.length > 0 ? breakdownsOf([...cost.lines, ...paidBack]) : undefined;
  return { ...cost, ...net, paidBack, paidBackMinor: -totalOf(paidBack) };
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
): Promise<Line[]> {
  const byTransaction = new Map(groupBy(lines, ({ transactionId }) => transactionId));
  const items = await db.rows(sql<SplitItem>`
    SELECT item.split_id, item.transaction_id, item.amount_minor, currency, total_minor, (
      SELECT sum(CASE status WHEN 'paid' THEN amount_minor ELSE paid_minor END)::bigint
      FROM money_requests WHERE user_id = ${userId} AND split_id = splits.id
    ) AS back_minor
    FROM split_items AS item JOIN splits ON (splits.user_id, id) = (item.user_id, split_id)
    WHERE item.user_id = ${userId} AND item.transaction_id = ANY (${[...byTransaction.keys()]}::uuid[])
    ORDER BY item.transaction_id`);

  function worthOf({ currency, amountMinor, transactionId }: SplitItem): bigint {
    if (currency === base) return amountMinor;
    const own = byTransaction.get(transactionId) ?? [];
    // A tip may have been added since, which was no part of what was split.
    const chargedMinor = amountOf(own.filter(({ category }) => category !== 'fees'));
    return chargedMinor === 0n ? totalOf(own) : (totalOf(own) * amountMinor) / chargedMinor;
  }
  return groupBy(items, ({ splitId }) => splitId).flatMap(([, own]) => {
    const [{ backMinor, totalMinor }] = own;
    const backOf = (worthMinor: bigint): bigint => divideDown(worthMinor * backMinor, totalMinor);
    // The running total is rounded, so no unit is lost between a split's purchases.
    let worthMinor = 0n;
    return own.flatMap((item) => {
      const beforeMinor = backOf(worthMinor);
      worthMinor += worthOf(item);
      const costMinor = beforeMinor - backOf(worthMinor);
      const [line] = byTransaction.get(item.transactionId) ?? [];
      if (!line || costMinor === 0n) return [];
      const isSameCurrency = item.currency === line.currency;
      const shareMinor = backOf(isSameCurrency ? item.amountMinor : line.amountMinor);
      const amountMinor = line.currency === base ? costMinor : -shareMinor;
      return { ...line, amountMinor, costMinor, shownMinor: costMinor };
    });
  });
}
