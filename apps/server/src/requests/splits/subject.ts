// What a purchase or a trip comes to, in each currency that it can be asked in.
import { type Currency, isCurrency, sum } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { refundLinesOf, requireTransaction, tagCostOf, trueCostOf } from '../../history';
import { transactionOf } from '../../ledger';
import { defineRead, loadRead, type Read, selectOwn, wanted } from '../../platform/db';
import type { QueryOf } from '../../platform/http/handler';
import { isHoldable } from '../../wallets';

interface Item {
  readonly transactionId: string;
  readonly amountMinor: bigint;
}

type CostedItem = Item & { readonly costMinor: bigint };

export interface Total {
  readonly currency: Currency;
  readonly amountMinor: bigint;
  readonly items: readonly Item[];
}

interface Subject {
  readonly title: string;
  /** The default first. They leave out whatever is in an earlier split. */
  readonly totals: readonly Total[];
  readonly earlierIds: readonly string[];
}

type Pricing = Omit<Total, 'amountMinor'>;

const itemsAmong = defineRead(
  selectOwn('splitItems')
    .select(['transactionId', 'splitId'])
    .where(sql<boolean>`transaction_id = ANY (string_to_array(${wanted.key}, ' ')::uuid[])`),
);

/** Those of them that are in a split. */
export function alreadySplit(
  items: readonly Item[],
): Read<{ transactionId: string; splitId: string }[]> {
  return itemsAmong(items.map(({ transactionId }) => transactionId).join(' '));
}

export async function subjectOf(
  context: Context,
  userId: string,
  { transactionId = '', tag }: QueryOf<'previewSplit'>,
): Promise<Subject> {
  const [title, pricings] =
    tag === undefined
      ? await purchaseOf(context, userId, transactionId)
      : [tag, await tripOf(context, userId, tag)];
  const taken = await loadRead(context.db, userId, alreadySplit(pricings[0]?.items ?? []));
  const takenIds = new Set(taken.map((item) => item.transactionId));
  const totals = pricings.map(({ currency, items: all }) => {
    const items = all.filter((item) => !takenIds.has(item.transactionId));
    return { currency, items, amountMinor: totalOf(items) };
  });
  return {
    title,
    totals: totals.filter(({ amountMinor }) => amountMinor > 0n),
    earlierIds: [...new Set(taken.map(({ splitId }) => splitId))],
  };
}

/** What a purchase comes to by now, whoever has split it. Undefined if its cost isn't known. */
export async function presentTotalOf(
  context: Context,
  userId: string,
  transactionId: string,
  currency: Currency,
): Promise<bigint | undefined> {
  const [, pricings] = await purchaseOf(context, userId, transactionId);
  if (pricings.length === 0) return 0n;
  const pricing = pricings.find((each) => each.currency === currency);
  if (!pricing) return undefined;
  const totalMinor = totalOf(pricing.items);
  return totalMinor > 0n ? totalMinor : 0n;
}

async function purchaseOf(
  context: Context,
  userId: string,
  transactionId: string,
): Promise<[title: string, Pricing[]]> {
  const record = await requireTransaction(context.db, userId, transactionId);
  const { type, status, received } = transactionOf(record);
  const title = record.counterparty ?? '';
  const isSpending = type === 'card_spend' || type === 'payment';
  if (!isSpending || status === 'failed' || status === 'reversed') return [title, []];

  const cost = await trueCostOf(context, userId, transactionId);
  const refunds = await refundLinesOf(context, userId, transactionId);
  const prices = cost && cost.currency !== received.currency ? [received, cost] : [received];
  const pricings = prices.flatMap(({ currency, amountMinor }) => {
    if (!isCurrency(currency) || !isHoldable(context.config, currency)) return [];
    const refunded = itemsOf(refunds, currency === received.currency ? 'amountMinor' : 'costMinor');
    return { currency, items: [{ transactionId, amountMinor }, ...refunded] };
  });
  return [title, pricings];
}

async function tripOf(context: Context, userId: string, tag: string): Promise<Pricing[]> {
  const { currency, lines } = await tagCostOf(context, userId, tag);
  return [{ currency, items: itemsOf(lines, 'costMinor') }];
}

/** One for each transaction. One that has no cost yet is left for a later split. */
function itemsOf(lines: readonly CostedItem[], field: 'amountMinor' | 'costMinor'): Item[] {
  const sums = new Map<string, bigint>();
  for (const line of lines) {
    sums.set(line.transactionId, (sums.get(line.transactionId) ?? 0n) + line[field]);
  }
  const items = [...sums].map(([transactionId, amountMinor]) => ({ transactionId, amountMinor }));
  return items.filter(({ amountMinor }) => amountMinor !== 0n);
}

function totalOf(items: readonly Item[]): bigint {
  return sum(items.map(({ amountMinor }) => amountMinor));
}
