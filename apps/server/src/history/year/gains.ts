// Exchange gains and losses: what foreign money was worth when it left, less what it had cost.
import type { Currency, Money } from '@mca/core/money';
import { factsOf, type TransactionFacts } from '@mca/core/transactions';
import { sql } from 'kysely';

import { utcDay } from '../../platform/clock';
import { type Queryable, type Row, selectOwn } from '../../platform/db';
import { type StepRow, withTransaction } from '../costs/steps';
import { toMinor } from '../costs/unit-cost';
import type { CostedBook } from '../costs/update-costs';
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

const EMPTY: Readonly<Pool> = { amountMinor: 0n, cost: 0n, unpriced: 0n };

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

interface PoolRow extends Money, Record<'cost' | 'unpriced', string> {
  readonly lastPlace: bigint;
}

/** In posting order. `tallies` is filled on the way, so a summary adds up the very same lines. */
export async function* disposalsIn(
  db: Queryable,
  book: CostedBook,
  { start, end }: Period,
  valueOf: Valuer,
  tallies: Tallies,
): AsyncGenerator<Disposal> {
  const markAtFirst = await markOf(db, book);
  const { pools, lastPlace } = await heldAt(db, book, start);
  for (const [currency, pool] of pools) tallies.set(currency, tallyFrom(pool));
  for await (const lot of foreignLots(db, book, lastPlace, end)) {
    const tally = tallies.get(lot.lotCurrency) ?? tallyFrom(EMPTY);
    tallies.set(lot.lotCurrency, tally);
    takeFrom(tally.closing, lot);
    const disposal = disposalOf(lot, book.base, valueOf);
    if (!disposal) continue;
    const { gainMinor } = disposal;
    if (gainMinor === undefined) tally.unknownCount++;
    else tally[gainMinor > 0n ? 'gainsMinor' : 'lossesMinor'] += gainMinor;
    yield disposal;
  }
  // Undoing a transaction numbers the lots after it afresh, and the pages would then miss some.
  if (book.lotCount > 0n && (!markAtFirst || markAtFirst !== (await markOf(db, book)))) {
    throw new Error('Costs were worked out again during a report');
  }
}

export function costOfPool({ cost, unpriced }: Pool): bigint | undefined {
  return toMinor(unpriced) === 0n ? toMinor(cost) : undefined;
}

export function less(a: bigint | undefined, b: bigint | undefined): bigint | undefined {
  return a === undefined || b === undefined ? undefined : a - b;
}

function tallyFrom(opening: Pool): Tally {
  return { opening, closing: { ...opening }, gainsMinor: 0n, lossesMinor: 0n, unknownCount: 0 };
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

/** What was held at an instant is all that came and went before it. */
async function heldAt(
  db: Queryable,
  { userId, base, lotCount }: CostedBook,
  instant: Date,
): Promise<{ pools: [Currency, Pool][]; lastPlace: bigint }> {
  const rows = await db.rows(sql<PoolRow>`
    SELECT currency, -sum(amount_minor)::bigint AS amount_minor, max(place) AS last_place,
      -sum(amount_minor * unit_cost) AS cost, -sum(amount_minor * unpriced) AS unpriced
    FROM cost_lots
    WHERE user_id = ${userId} AND base = ${base} AND currency <> ${base} AND place <= ${lotCount}
      AND kind <> 'held' AND posted_at < ${instant}
    GROUP BY currency`);
  return {
    pools: rows.map(({ currency, amountMinor, cost, unpriced }) => [
      currency,
      { amountMinor, cost: BigInt(cost), unpriced: BigInt(unpriced) },
    ]),
    lastPlace: rows.reduce((most, { lastPlace }) => (lastPlace > most ? lastPlace : most), 0n),
  };
}

async function markOf(
  db: Queryable,
  { userId, base, lotCount }: CostedBook,
): Promise<string | undefined> {
  const lastLot = selectOwn('costLots', userId)
    .select(sql<string>`concat(transaction_id, revision, kind, unit_cost)`.as('mark'))
    .where((eb) => eb.and({ base, place: lotCount }));
  return (await db.row(lastLot))?.mark;
}

async function* foreignLots(
  db: Queryable,
  { userId, base, lotCount }: CostedBook,
  afterPlace: bigint,
  end: Date,
): AsyncGenerator<LotRow> {
  for (let after = afterPlace; after < lotCount; after += PAGE_SIZE) {
    yield* await db.rows(sql<LotRow>`
      SELECT transactions.*, revision, posted_at, kind, unit_cost, unpriced,
        cost_lots.currency AS lot_currency, cost_lots.amount_minor AS lot_minor
      FROM cost_lots ${withTransaction(userId)}
      WHERE user_id = ${userId} AND base = ${base} AND cost_lots.currency <> ${base}
        AND place > ${after} AND place <= least(${after + PAGE_SIZE}::bigint, ${lotCount})
        AND kind <> 'held' AND posted_at < ${end}
      ORDER BY place`);
  }
}
