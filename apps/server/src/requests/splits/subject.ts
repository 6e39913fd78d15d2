// What a purchase or a trip comes to, in each currency that it can be asked in.
import { type Currency, isCurrency, sum } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { requireTransaction, tagCostOf, trueCostOf } from '../../history';
import { transactionOf } from '../../ledger';
import { defineRead, loadRead, type Read, selectOwn, wanted } from '../../platform/db';
import type { QueryOf } from '../../platform/http/handler';

import { isHoldable } from '../../wallets';

interface Item {
  readonly transactionId: string;
  readonly amountMinor: bigint;
}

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
    return { currency, items, amountMinor: sum(items.map((item) => item.amountMinor)) };
  });
  return {
    title,
    totals: totals.filter(({ amountMinor }) => amountMinor > 0n),
    earlierIds: [...new Set(taken.map(({ splitId }) => splitId))],
  };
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
  const prices = cost && cost.currency !== received.currency ? [received, cost] : [received];
  const pricings = prices.flatMap(({ currency, amountMinor }) =>
    isCurrency(currency) && isHoldable(context.config, currency)
      ? { currency, items: [{ transactionId, amountMinor }] }
      : [],
  );
  return [title, pricings];
}

async function tripOf(context: Context, userId: string, tag: string): Promise<Pricing[]> {
  const { currency, lines } = await tagCostOf(context, userId, tag);
  const costs = new Map<string, bigint>();
  for (const { transactionId, costMinor } of lines) {
    costs.set(transactionId, (costs.get(transactionId) ?? 0n) + costMinor);
  }
  const items = [...costs].map(([transactionId, amountMinor]) => ({ transactionId, amountMinor }));
  // One that has no cost yet is left for a later split.
  return [{ currency, items: items.filter(({ amountMinor }) => amountMinor !== 0n) }];
}
