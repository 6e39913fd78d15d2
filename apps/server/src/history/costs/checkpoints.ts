// How far a user's ledger has been costed, and what they held by then.
import type { Currency } from '@mca/core/money';

import type { Account } from '../../ledger';
import { type Queryable, selectOwn, upsert, type Write } from '../../platform/db';
import type { UnitCost } from './unit-cost';

/** About how many entries are costed at a time, and lie between two checkpoints that are kept. */
export const STRETCH = 1000n;

/** One user's costs in one base currency. */
export interface Book {
  readonly userId: string;
  readonly base: Currency;
}

/** All of a currency, on wallet, card and holds together, and the average paid for it. */
export interface Holding {
  readonly amountMinor: bigint;
  /** None until some of the currency has come in. */
  readonly average: UnitCost | undefined;
}

export type Holdings = ReadonlyMap<Currency, Holding>;

export interface Checkpoint {
  readonly id: string;
  readonly postedAt: Date;
  readonly entryCount: bigint;
  readonly lotCount: bigint;
  /** The last sequence number that was read, by the account's id. */
  readonly readTo: ReadonlyMap<Account['id'], bigint>;
  readonly holdings: Holdings;
}

type StoredHolding = [Currency, amount: string, cost?: string, unpriced?: string];

const BEGINNING: Checkpoint = {
  id: '',
  postedAt: new Date(0),
  entryCount: 0n,
  lotCount: 0n,
  readTo: new Map(),
  holdings: new Map(),
};

export async function lastCheckpoint(
  db: Queryable,
  book: Book,
  before?: Date,
): Promise<Checkpoint> {
  const all = selectOwn('costCheckpoints', book.userId)
    .select(['id', 'postedAt', 'entryCount', 'lotCount', 'readTo', 'holdings'])
    .$narrowType<{ readTo: [string, string][]; holdings: StoredHolding[] }>()
    .where('base', '=', book.base)
    .orderBy('stretch', 'desc')
    .limit(1);
  const row = await db.row(before ? all.where('postedAt', '<', before) : all);
  if (!row) return BEGINNING;
  return {
    ...row,
    readTo: new Map(row.readTo.map(([id, sequence]) => [id, BigInt(sequence)])),
    holdings: new Map(
      row.holdings.map(([currency, amount, cost, unpriced]) => {
        const average =
          cost && unpriced ? { cost: BigInt(cost), unpriced: BigInt(unpriced) } : undefined;
        return [currency, { amountMinor: BigInt(amount), average }];
      }),
    ),
  };
}

export function saveCheckpoint({ userId, base }: Book, checkpoint: Checkpoint): Write {
  return upsert('costCheckpoints', ['userId', 'base', 'stretch'], {
    userId,
    base,
    ...checkpoint,
    stretch: checkpoint.entryCount / STRETCH,
    readTo: [...checkpoint.readTo].map((mark) => mark.map(String)),
    holdings: [...checkpoint.holdings].map(([currency, { amountMinor, average }]) =>
      [currency, amountMinor, ...(average ? [average.cost, average.unpriced] : [])].map(String),
    ),
  });
}
