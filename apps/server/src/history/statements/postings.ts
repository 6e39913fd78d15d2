import { min, sum } from '@mca/core/money';
import sql, { type Sql } from 'sql-template-tag';

import type { TransactionRecord } from '../../ledger';
import type { Queryable } from '../../platform/db';
import { entriesOfAccount, type Span } from './span';

const PAGE_SIZE = 1000n;

type Facts = Pick<
  TransactionRecord,
  | 'type'
  | 'amountMinor'
  | 'currency'
  | 'feeMinor'
  | 'counterAmountMinor'
  | 'counterCurrency'
  | 'rate'
  | 'counterparty'
  | 'category'
  | 'reference'
>;

/** A change to the balance, with the facts of the transaction that made it. */
export interface Posting extends Facts {
  readonly transactionId: string;
  readonly revision: number;
  readonly position: bigint;
  readonly isHeld: boolean;
  readonly sequence: bigint;
  readonly postedAt: Date;
  readonly isFee: boolean;
  /** The other side is the customer's debt. */
  readonly isDebt: boolean;
  readonly changeMinor: bigint;
}

export interface Totals {
  readonly inMinor: bigint;
  readonly outMinor: bigint;
  readonly feesMinor: bigint;
}

type Postings = AsyncGenerator<Posting, undefined>;

/** The card's balance is two ledger accounts: what is free, and what is held. */
export function postingsOf(db: Queryable, free?: Span, held?: Span): Postings {
  return inPostingOrder(readSpan(db, free), readSpan(db, held));
}

export async function totalsOf(db: Queryable, free?: Span, held?: Span): Promise<Totals> {
  const spans = [free, held].filter((span) => span !== undefined);
  const parts = await Promise.all(
    spans.map((span) =>
      db.row<Record<keyof Totals, bigint | null>>(sql`
        SELECT sum(amount_minor) FILTER (WHERE NOT is_fee AND amount_minor > 0)::bigint AS in_minor,
          sum(amount_minor) FILTER (WHERE NOT is_fee AND amount_minor < 0)::bigint AS out_minor,
          sum(amount_minor) FILTER (WHERE is_fee)::bigint AS fees_minor
        FROM entries WHERE ${shownIn(span, span.opening.sequence, span.closing.sequence)}`),
    ),
  );
  const total = (key: keyof Totals): bigint => sum(parts.map((part) => part?.[key] ?? 0n));
  return { inMinor: total('inMinor'), outMinor: total('outMinor'), feesMinor: total('feesMinor') };
}

/** Holding and releasing are left out, so a purchase appears once, when it is captured. */
function shownIn({ account }: Span, after: bigint, last: bigint): Sql {
  return sql`${entriesOfAccount(account)} AND sequence > ${after} AND sequence <= ${last}
    AND NOT (account IN ('card', 'card_hold') AND counter_account IN ('card', 'card_hold'))`;
}

/** Each page is a query of its own, so a slow download holds no connection. */
async function* readSpan(db: Queryable, span: Span | undefined): Postings {
  if (!span) return;
  const { opening, closing } = span;
  for (let after = opening.sequence; after < closing.sequence; after += PAGE_SIZE) {
    // The LIMIT keeps the planner from hashing all of the user's transactions for every page.
    yield* await db.rows<Posting>(sql`
      SELECT transaction_id, revision, account = 'card_hold' AS is_held, sequence, posted_at,
        is_fee, counter_account = 'debt' AS is_debt, entries.amount_minor AS change_minor, facts.*
      FROM entries, LATERAL (
        SELECT position, type, amount_minor, currency, fee_minor, counter_amount_minor,
          counter_currency, rate, counterparty, category, reference
        FROM transactions WHERE user_id = entries.user_id AND id = transaction_id LIMIT 1
      ) AS facts
      WHERE ${shownIn(span, after, min(after + PAGE_SIZE, closing.sequence))}
      ORDER BY sequence`);
  }
}

async function* inPostingOrder(free: Postings, held: Postings): Postings {
  let { value: waiting } = await held.next();
  for await (const posting of free) {
    while (waiting && comesBefore(waiting, posting)) {
      yield waiting;
      ({ value: waiting } = await held.next());
    }
    yield posting;
  }
  if (waiting) yield waiting;
  yield* held;
}

/** Two accounts share no sequence, so within one instant the older transaction goes first. */
function comesBefore(a: Posting, b: Posting): boolean {
  const laterMs = a.postedAt.getTime() - b.postedAt.getTime();
  if (laterMs !== 0) return laterMs < 0;
  return a.position === b.position ? a.revision < b.revision : a.position < b.position;
}
