import { type InferResult, type NotNull, type RawBuilder, sql } from 'kysely';

import { FACT_COLUMNS } from '../../ledger';
import { query, type Queryable, selectOwn } from '../../platform/db';
import { inSpans, type Span } from '../span';

const PAGE_SIZE = 1000n;

/** Holding and releasing are left out, so a purchase appears once, when it is captured. */
const SHOWN = query
  .selectFrom('entries')
  .where(
    sql<boolean>`NOT (account IN ('card', 'card_hold') AND counter_account IN ('card', 'card_hold'))`,
  );

// The LIMIT keeps the planner from hashing all of the user's transactions for every page.
const ITS_TRANSACTION = selectOwn('transactions', sql.ref<string>('entries.userId'))
  .select(['position', ...FACT_COLUMNS])
  .where('id', '=', sql.ref<string>('entries.transactionId'))
  .limit(sql.lit(1));

const BOOKINGS = SHOWN.crossJoinLateral(ITS_TRANSACTION.as('facts'))
  .select(['transactionId', 'revision', 'account', 'counterAccount', 'sequence', 'postedAt'])
  .select(['isFee', 'entries.amountMinor as changeMinor'])
  .selectAll('facts')
  .$narrowType<{ sequence: NotNull }>()
  .orderBy('sequence');

/** A ledger entry that a statement shows, with the record of the transaction that made it. */
export type Booking = InferResult<typeof BOOKINGS>[number];

type Bookings = AsyncGenerator<Booking, undefined>;

export type Totals = Readonly<Record<'inMinor' | 'outMinor' | 'feesMinor', bigint>>;

/** The card's balance is two ledger accounts: what is free, and what is held. */
export function bookingsOf(db: Queryable, free?: Span, held?: Span): Bookings {
  return inPostingOrder(readSpan(db, free), readSpan(db, held));
}

export async function totalsOf(db: Queryable, free?: Span, held?: Span): Promise<Totals> {
  const total = (which: RawBuilder<unknown>): RawBuilder<bigint> =>
    sql`coalesce(sum(amount_minor) FILTER (WHERE ${which}), 0)::bigint`;
  const totals = await db.row(
    SHOWN.where(inSpans([free, held].filter((span) => span !== undefined))).select([
      total(sql`NOT is_fee AND amount_minor > 0`).as('inMinor'),
      total(sql`NOT is_fee AND amount_minor < 0`).as('outMinor'),
      total(sql`is_fee`).as('feesMinor'),
    ]),
  );
  return totals ?? { inMinor: 0n, outMinor: 0n, feesMinor: 0n };
}

/** Each page is a query of its own, so a slow download holds no connection. */
async function* readSpan(db: Queryable, span: Span | undefined): Bookings {
  if (!span) return;
  const { opening, closing } = span;
  const inSpan = BOOKINGS.where(inSpans([span]));
  for (let after = opening.sequence; after < closing.sequence; after += PAGE_SIZE) {
    yield* await db.rows(
      inSpan.where('sequence', '>', after).where('sequence', '<=', after + PAGE_SIZE),
    );
  }
}

async function* inPostingOrder(free: Bookings, held: Bookings): Bookings {
  let { value: waiting } = await held.next();
  for await (const booking of free) {
    while (waiting && comesBefore(waiting, booking)) {
      yield waiting;
      ({ value: waiting } = await held.next());
    }
    yield booking;
  }
  if (waiting) yield waiting;
  yield* held;
}

/** Two accounts share no sequence, so within one instant the older transaction goes first. */
function comesBefore(a: Booking, b: Booking): boolean {
  const laterMs = a.postedAt.getTime() - b.postedAt.getTime();
  if (laterMs !== 0) return laterMs < 0;
  return a.position === b.position ? a.revision < b.revision : a.position < b.position;
}
