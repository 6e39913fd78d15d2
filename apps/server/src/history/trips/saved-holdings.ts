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

export async function save(
  db: Database,
  { userId, base }: Trip,
  holdings: Holdings,
): Promise<void> {
  const foreign = [...holdings.averages].filter(([currency]) => currency !== base);
  // A missing day's rate may yet be fetched.
  if (foreign.some(([, { unpriced }]) => unpriced > 0n)) return;
  const held = [...holdings.balances].map(([currency, minor]) => [currency, String(minor)]);
  const costs = foreign.map(([currency, { cost }]) => [currency, String(cost)]);
  const row = { userId, base, asOf: holdings.asOf, held, costs };
  await commitWrite(db, insertIfNew('savedHoldings', row));
}

const forgetSince = defineWrite<{ userId: string; asOf: Date }>((rows) =>
  query
    .deleteFrom('savedHoldings as saved')
    .using(rowsOf('savedHoldings', rows).as('changed'))
    .whereRef('saved.userId', '=', 'changed.userId')
    .whereRef('saved.asOf', '>', 'changed.asOf'),
);

/** A payment settled by hand can fail, and a deposit be reversed. Each then counts as never made. */
export const forgetOutdatedHoldings: Observer = {
  observe({ previous, transaction: { userId, type, status, createdAt } }) {
    const isUndone = status === 'failed' || (type === 'deposit' && status === 'reversed');
    return previous?.status === 'completed' && isUndone
      ? [forgetSince({ userId, asOf: createdAt })]
      : [];
  },
};
