import { type NotNull, type RawBuilder, sql } from 'kysely';

import type { Account } from '../ledger';
import { type Queryable, selectOwn } from '../platform/db';

/** Where an account stood after one of its entries. Sequence 0 is before the first. */
interface Mark {
  readonly sequence: bigint;
  readonly balanceMinor: bigint;
}

/** The entries of one ledger account after `opening`, up to and including `closing`. */
export interface Span {
  readonly account: Account;
  readonly opening: Mark;
  readonly closing: Mark;
}

/** `end` is the first instant after it. */
export interface Period {
  readonly start: Date;
  readonly end: Date;
}

/** Whatever is posted after `account` was read lies outside the span. */
export async function spanOf(
  db: Queryable,
  account: Account,
  { start, end }: Period,
): Promise<Span> {
  const [opening, closing] = await Promise.all([
    lastMarkBefore(db, account, start),
    lastMarkBefore(db, account, end),
  ]);
  return { account, opening, closing };
}

/** The condition that a row of `entries` is in one of the spans. */
export function inSpans(spans: readonly Span[]): RawBuilder<boolean> {
  const each = spans.map(
    ({ account: { userId, kind, currency }, opening, closing }) => sql`
      entries.user_id = ${userId} AND account = ${kind} AND entries.currency = ${currency}
      AND sequence > ${opening.sequence} AND sequence <= ${closing.sequence}`,
  );
  return sql`(${sql.join([sql`false`, ...each], sql` OR `)})`;
}

/**
 * Posting times never fall along an account, so its sequence can be bisected. An index on the time
 * would save these few probes, and every movement would pay for it.
 */
async function lastMarkBefore(db: Queryable, account: Account, instant: Date): Promise<Mark> {
  const marks = selectOwn('entries', account.userId)
    .select(['sequence', 'balanceAfterMinor as balanceMinor'])
    .$narrowType<{ sequence: NotNull; balanceMinor: NotNull }>()
    .where((eb) => eb.and({ account: account.kind, currency: account.currency }))
    .where('postedAt', '<', instant);
  let low: Mark = { sequence: 0n, balanceMinor: 0n };
  let high = account.lastSequence;
  while (low.sequence < high) {
    const middle = (low.sequence + high + 1n) / 2n;
    const earlier = await db.row(marks.where('sequence', '=', middle));
    if (earlier) low = earlier;
    else high = middle - 1n;
  }
  return low;
}
