// What each purchase, payment and refund really cost, for lists and receipts.
import type { Currency, Money } from '@mca/core/money';
import { sql } from 'kysely';

import { getCardActivity } from '../../card';
import type { Context } from '../../context';
import { defineRead, loadRead } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { requireTransaction } from '../list/get-transaction';
import { STRETCH } from './checkpoints';
import { costAhead } from './cost-ahead';
import { requireCosts } from './read-costs';
import { toMinorEvenly } from './unit-cost';
import { backlogOf, bookOf } from './update-costs';

type Shown = ReplyOf<'getTransaction'>;

interface StoredCost {
  readonly id: string;
  readonly base: Currency;
  /** This and the rest are null until some of the transaction has been costed. */
  readonly isCurrent: boolean | null;
  readonly parts: string | null;
  readonly heldParts: string | null;
  readonly feeParts: string | null;
  readonly isPriced: boolean | null;
}

/** The key is ids with commas between them. Only a purchase goes on moving money while it stands. */
const storedCosts = defineRead(sql<StoredCost>`
  SELECT listed.id, base_currency AS base, lots.*
  FROM users, unnest(string_to_array(wanted.key, ',')::uuid[]) AS listed (id), LATERAL (
    SELECT bool_and(unpriced = 0) AS is_priced,
      max(revision) >= (
        SELECT CASE WHEN type = 'card_spend' THEN revision ELSE 1 END FROM transactions
        WHERE user_id = users.id AND id = listed.id
      ) AS is_current,
      sum(amount_minor * unit_cost) FILTER (WHERE kind IN ('out', 'in')) AS parts,
      sum(amount_minor * unit_cost) FILTER (WHERE kind = 'fee') AS fee_parts,
      sum(amount_minor * unit_cost) FILTER (WHERE kind = 'held') AS held_parts
    FROM (SELECT * FROM cost_lots WHERE transaction_id = listed.id OFFSET 0) AS own
    WHERE user_id = users.id AND base = base_currency
  ) AS lots
  WHERE users.id = wanted.user_id`);

/**
 * Gives foreign spending its cost. A list never waits for a long history to be costed: that goes
 * on in the background, and meanwhile its rows have none.
 */
async function addCosts(
  context: Context,
  userId: string,
  records: readonly Shown[],
): Promise<Shown[]> {
  const spending = records.filter(isSpending);
  let stored = await loadCosts(context, userId, spending);
  const isStale = (record: Shown): boolean => {
    const cost = stored.get(record.id);
    return cost !== undefined && isForeign(record, cost.base) && cost.isCurrent !== true;
  };
  let isBehind = false;
  if (spending.some(isStale)) {
    isBehind = (await backlogOf(context, await bookOf(context, userId))) > STRETCH;
    await (isBehind ? costAhead : requireCosts)(context, userId);
    stored = await loadCosts(context, userId, spending);
  }
  return records.map((record) => {
    const cost = stored.get(record.id);
    const isShown =
      cost !== undefined && isForeign(record, cost.base) && !(isBehind && isStale(record));
    return isShown ? { ...record, trueCost: amountOf(record, cost) } : record;
  });
}

/** Of one purchase, payment or refund in any currency. */
export async function trueCostOf(
  context: Context,
  userId: string,
  id: string,
): Promise<Money | undefined> {
  const record = await requireTransaction(context.db, userId, id);
  await requireCosts(context, userId);
  const cost = (await loadCosts(context, userId, [record].filter(isSpending))).get(record.id);
  return cost && amountOf(record, cost);
}

async function loadCosts(
  { db }: Context,
  userId: string,
  spending: readonly Shown[],
): Promise<Map<string, StoredCost>> {
  if (spending.length === 0) return new Map();
  const rows = await loadRead(db, userId, storedCosts(spending.map(({ id }) => id).join()));
  return new Map(rows.map((row) => [row.id, row]));
}

function isSpending({ type, status }: Shown): boolean {
  const stands = status === 'pending' || status === 'completed';
  return stands && (type === 'card_spend' || type === 'payment' || type === 'card_refund');
}

function isForeign(record: Shown, base: Currency): boolean {
  const { currency, counterCurrency, paidFrom } = record;
  const used = [
    currency,
    counterCurrency ?? base,
    ...(paidFrom ?? []).map((part) => part.currency),
  ];
  return used.some((code) => code !== base);
}

/** A refund's is what it took off the cost, so none is negative. */
function amountOf({ type, status }: Shown, cost: StoredCost): Money | undefined {
  if (cost.isPriced !== true) return undefined;
  const heldParts = status === 'pending' ? BigInt(cost.heldParts ?? 0) : 0n;
  const parts = BigInt(cost.parts ?? 0) + heldParts;
  // A fee is a line of its own in trips and reports, so it is rounded by itself here too.
  const minor = toMinorEvenly(parts) + toMinorEvenly(BigInt(cost.feeParts ?? 0));
  return { currency: cost.base, amountMinor: type === 'card_refund' ? -minor : minor };
}

/** For a route that answers with one transaction. */
export function withTrueCost<Call extends { userId: string }>(
  handler: (context: Context, call: Call) => Promise<Shown> | Shown,
): (context: Context, call: Call) => Promise<Shown> {
  return async (context, call) => {
    const record = await handler(context, call);
    const [costed = record] = await addCosts(context, call.userId, [record]);
    return costed;
  };
}

export function withTrueCosts(list: Handler<'listTransactions'>): Handler<'listTransactions'> {
  return async (context, call) => {
    const page = await list(context, call);
    return { ...page, items: await addCosts(context, call.userId, page.items) };
  };
}

export const getCostedCardActivity: Handler<'getCardActivity'> = async (context, call) => {
  const { held, holds, recent } = await getCardActivity(context, call);
  const pending = holds.map(({ transaction }) => transaction);
  const costed = await addCosts(context, call.userId, [...pending, ...recent]);
  return {
    held,
    holds: holds.map((hold, place) => ({
      ...hold,
      transaction: costed[place] ?? hold.transaction,
    })),
    recent: costed.slice(holds.length),
  };
};
