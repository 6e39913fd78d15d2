// What a user held as a day began, and what it had cost. A replay starts from the last of these.
import type { Currency } from '@mca/core/money';

import type { Observer } from '../../ledger';
import {
  commitWrite,
  type Database,
  defineWrite,
  insertIfNew,
  query,
  type Queryable,
  rowsOf,
  selectOwn,
} from '../../platform/db';
import type { Balances, Trip } from './steps';
import type { Averages } from './true-cost';

export interface Holdings {
  readonly asOf: Date;
  readonly balances: Balances;
  readonly averages: Averages;
}

type Stored = [Currency, string][];

export const NOTHING_YET: Holdings = {
  asOf: new Date(0),
  balances: new Map(),
  averages: new Map(),
};

export async function lastSaved(
  db: Queryable,
  { userId, base }: Trip,
  notAfter: Date,
): Promise<Holdings> {
  const row = await db.row(
    selectOwn('savedHoldings', userId)
      .select(['asOf', 'held', 'costs'])
      .$narrowType<{ held: Stored; costs: Stored }>()
      .where('base', '=', base)
      .where('asOf', '<=', notAfter)
      .orderBy('asOf', 'desc')
      .limit(1),
  );
  if (!row) return NOTHING_YET;
  return {
    asOf: row.asOf,
    balances: new Map(row.held.map(([currency, minor]) => [currency, BigInt(minor)])),
    averages: new Map(
      row.costs.map(([currency, cost]) => [currency, { cost: BigInt(cost), unpriced: 0n }]),
    ),
  };
}

/** Nothing is saved while a day's rate is missing, since it may yet be fetched. */
export async function save(db: Database, trip: Trip, holdings: Holdings): Promise<void> {
  const { userId, base } = trip;
  const { asOf, balances, averages } = holdings;
  const foreign = [...averages].filter(([currency]) => currency !== base);
  if (foreign.some(([, { unpriced }]) => unpriced > 0n)) return;
  const held = [...balances].map(([currency, minor]) => [currency, String(minor)]);
  const costs = foreign.map(([currency, { cost }]) => [currency, String(cost)]);
  await commitWrite(db, insertIfNew('savedHoldings', { userId, base, asOf, held, costs }));
}

const forgetSince = defineWrite<{ userId: string; asOf: Date }>((rows) =>
  query
    .deleteFrom('savedHoldings as saved')
    .using(rowsOf('savedHoldings', rows).as('changed'))
    .whereRef('saved.userId', '=', 'changed.userId')
    .whereRef('saved.asOf', '>', 'changed.asOf'),
);

/**
 * A payment settled by hand can fail, a deposit or a refund be reversed, and a payment's return be
 * taken back. What is undone then counts as never made.
 */
export const forgetOutdatedHoldings: Observer = {
  observe({ previous, transaction: { userId, type, status, createdAt } }) {
    const isReceipt = type === 'deposit' || type === 'card_refund';
    const isGivenBack = status === 'failed' || (isReceipt && status === 'reversed');
    const isUndone =
      previous?.status === 'completed'
        ? isGivenBack
        : previous?.status === 'reversed' && type === 'payment';
    return isUndone ? [forgetSince({ userId, asOf: createdAt })] : [];
  },
};
