// What a user held as a day began, and what it had cost. A replay starts from the last of these.
import type { Currency } from '@mca/core/money';
import sql from 'sql-template-tag';

import type { Observer } from '../../ledger';
import { defineWrite, type Queryable, oldRowsOf } from '../../platform/db';
import type { Held, Trip } from './movements';
import type { Averages } from './true-cost';

export interface Holdings {
  readonly asOf: Date;
  readonly held: Held;
  readonly averages: Averages;
}

type Stored = [Currency, string][];

export const NOTHING_YET: Holdings = { asOf: new Date(0), held: new Map(), averages: new Map() };

export async function lastSaved(
  db: Queryable,
  { userId, base }: Trip,
  notAfter: Date,
): Promise<Holdings> {
  const row = await db.row<{ asOf: Date; held: Stored; costs: Stored }>(sql`
    SELECT as_of, held, costs FROM saved_holdings
    WHERE user_id = ${userId} AND base = ${base} AND as_of <= ${notAfter}
    ORDER BY as_of DESC LIMIT 1`);
  if (!row) return NOTHING_YET;
  return {
    asOf: row.asOf,
    held: new Map(row.held.map(([currency, minor]) => [currency, BigInt(minor)])),
    averages: new Map(
      row.costs.map(([currency, cost]) => [currency, { cost: BigInt(cost), unpriced: 0n }]),
    ),
  };
}

export async function save(
  db: Queryable,
  { userId, base }: Trip,
  holdings: Holdings,
): Promise<void> {
  const foreign = [...holdings.averages].filter(([currency]) => currency !== base);
  // A missing day's rate may yet be fetched.
  if (foreign.some(([, { unpriced }]) => unpriced > 0n)) return;
  const held = [...holdings.held].map(([currency, minor]) => [currency, String(minor)]);
  const costs = foreign.map(([currency, { cost }]) => [currency, String(cost)]);
  await db.run(sql`
    INSERT INTO saved_holdings (user_id, base, as_of, held, costs)
    VALUES (${userId}, ${base}, ${holdings.asOf}, ${JSON.stringify(held)}, ${JSON.stringify(costs)})
    ON CONFLICT DO NOTHING`);
}

const forgetSince = defineWrite<{ userId: string; asOf: Date }>(
  (rows) => sql`
    DELETE FROM saved_holdings AS saved USING ${oldRowsOf('saved_holdings', rows)} AS changed
    WHERE saved.user_id = changed.user_id AND saved.as_of > changed.as_of`,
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
