// Exchange gains and losses: what foreign money was worth when it left, less what it had cost.
import type { Currency } from '@mca/core/money';
import { factsOf, type TransactionFacts } from '@mca/core/transactions';
import { sql } from 'kysely';

import { utcDay } from '../../platform/clock';
import { type Queryable, type Row, selectOwn } from '../../platform/db';
import type { Book, Checkpoint } from '../costs/checkpoints';
import { type StepRow, withTransaction } from '../costs/steps';
import { toMinor } from '../costs/unit-cost';
import type { Period } from '../span';
import { baseSideOf, type Valuer } from './valuer';

const PAGE_SIZE = 1000n;

export const METHOD = [
  'Each currency is one pool across wallet and card, held at its weighted average cost, which is also the basis of true costs in the app.',
  'Money that you converted costs what you paid, with the fee. Money that you received costs its value on that day. Converting between two foreign currencies carries the cost over, and realises nothing.',
  'A gain or loss is realised when foreign money is spent, paid away, taken as a fee or converted into your base currency. It is the value then, less the average cost. A conversion’s fee is inside these figures, so don’t claim it a second time.',
  'A value is the amount of your base currency that was exchanged, if a conversion or payment had one, and otherwise uses the mid-market rate that we kept for that day in UTC. Each line is rounded, and totals are sums of lines.',
  'A refund or a returned payment comes back at the cost at which it left. A failed payment or a reversed deposit counts as never made.',
  'Your tax authority may require another method or its own rates. This is a record, and not tax advice.',
];

/** Foreign money that left, or with negative amounts came back. */
export interface Disposal {
  readonly transactionId: string;
  readonly postedAt: Date;
  readonly facts: TransactionFacts;
  readonly isFee: boolean;
  readonly currency: Currency;
  readonly amountMinor: bigint;
  /** These three are in the base currency, and undefined for want of a rate. */
  readonly valueMinor: bigint | undefined;
  readonly costMinor: bigint | undefined;
  readonly gainMinor: bigint | undefined;
}

/** All of one currency at an instant. `cost` and `unpriced` are in parts, as in `UnitCost`. */
export interface Pool {
  amountMinor: bigint;
  cost: bigint;
  unpriced: bigint;
}

export interface Tally {
  readonly opening: Pool;
  readonly closing: Pool;
  gainsMinor: bigint;
  lossesMinor: bigint;
  /** How many disposals those two leave out. */
  unknownCount: number;
}

export type Tallies = Map<Currency, Tally>;

interface LotRow extends StepRow, Pick<Row<'costLots'>, 'kind' | 'unitCost' | 'unpriced'> {
  readonly lotCurrency: Currency;
  readonly lotMinor: bigint;
}

/** In posting order. `tallies` is filled on the way, so a summary adds up the very same lines. */
export async function* disposalsIn(
  db: Queryable,
  book: Book & Checkpoint,
  { start, end }: Period,
  valueOf: Valuer,
  tallies: Tallies,
): AsyncGenerator<Disposal> {
  for await (const lot of foreignLots(db, book, end)) {
    const tally = tallies.get(lot.lotCurrency) ?? newTally();
    tallies.set(lot.lotCurrency, tally);
    takeFrom(tally.closing, lot);
    if (lot.postedAt < start) {
      takeFrom(tally.opening, lot);
      continue;
    }
    const disposal = disposalOf(lot, book.base, valueOf);
    if (!disposal) continue;
    const { gainMinor } = disposal;
    if (gainMinor === undefined) tally.unknownCount++;
    else tally[gainMinor > 0n ? 'gainsMinor' : 'lossesMinor'] += gainMinor;
    yield disposal;
  }
}

export function costOfPool({ cost, unpriced }: Pool): bigint | undefined {
  return toMinor(unpriced) === 0n ? toMinor(cost) : undefined;
}

export function less(a: bigint | undefined, b: bigint | undefined): bigint | undefined {
  return a === undefined || b === undefined ? undefined : a - b;
}

function newTally(): Tally {
  const empty = (): Pool => ({ amountMinor: 0n, cost: 0n, unpriced: 0n });
  return { opening: empty(), closing: empty(), gainsMinor: 0n, lossesMinor: 0n, unknownCount: 0 };
}

function takeFrom(pool: Pool, { lotMinor, unitCost, unpriced }: LotRow): void {
  pool.amountMinor -= lotMinor;
  pool.cost -= lotMinor * BigInt(unitCost);
  pool.unpriced -= lotMinor * BigInt(unpriced);
}

function disposalOf(lot: LotRow, base: Currency, valueOf: Valuer): Disposal | undefined {
  const { id, type, kind, postedAt, lotCurrency: currency, lotMinor: amountMinor } = lot;
  const facts = factsOf(lot);
  const isConversion = type === 'conversion';
  if (isConversion ? facts.received.currency !== base : type === 'deposit' && kind === 'in') {
    return undefined;
  }
  const exchangedMinor = kind === 'out' ? baseSideOf(facts, base) : isConversion ? 0n : undefined;
  const valueMinor = exchangedMinor ?? valueOf({ currency, amountMinor }, utcDay(postedAt));
  const isPriced = toMinor(amountMinor * BigInt(lot.unpriced)) === 0n;
  const costMinor = isPriced ? toMinor(amountMinor * BigInt(lot.unitCost)) : undefined;
  const figures = { valueMinor, costMinor, gainMinor: less(valueMinor, costMinor) };
  return {
    transactionId: id,
    postedAt,
    facts,
    isFee: kind === 'fee',
    currency,
    amountMinor,
    ...figures,
  };
}

/** From the very first, since what was held at the start is all that came and went before it. */
async function* foreignLots(
  db: Queryable,
  { userId, base, lotCount }: Book & Checkpoint,
  end: Date,
): AsyncGenerator<LotRow> {
  const lastLot = selectOwn('costLots', userId)
    .select(sql<string>`concat(transaction_id, revision, kind, unit_cost)`.as('mark'))
    .where((eb) => eb.and({ base, place: lotCount }));
  const atFirst = await db.row(lastLot);
  for (let after = 0n; after < lotCount; after += PAGE_SIZE) {
    yield* await db.rows(sql<LotRow>`
      SELECT transactions.*, revision, posted_at, kind, unit_cost, unpriced,
        cost_lots.currency AS lot_currency, cost_lots.amount_minor AS lot_minor
      FROM cost_lots ${withTransaction(userId)}
      WHERE user_id = ${userId} AND base = ${base} AND cost_lots.currency <> ${base}
        AND place > ${after} AND place <= least(${after + PAGE_SIZE}::bigint, ${lotCount})
        AND kind <> 'held' AND posted_at < ${end}
      ORDER BY place`);
  }
  // Undoing a transaction numbers the lots after it afresh, and the pages would then miss some.
  if (lotCount > 0n && (!atFirst || atFirst.mark !== (await db.row(lastLot))?.mark)) {
    throw new Error('Costs were worked out again during a report');
  }
}
