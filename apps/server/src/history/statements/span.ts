import sql, { type Sql } from 'sql-template-tag';

import type { Account } from '../../ledger';
import type { Queryable } from '../../platform/db';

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

/** Whatever is posted after `account` was read lies outside the span. */
export async function spanOf(
  db: Queryable,
  account: Account,
  { start, end }: { start: Date; end: Date },
): Promise<Span> {
  const [opening, closing] = await Promise.all([
    lastMarkBefore(db, account, start),
    lastMarkBefore(db, account, end),
  ]);
  return { account, opening, closing };
}

export function entriesOfAccount({ userId, kind, currency }: Account): Sql {
  return sql`entries.user_id = ${userId} AND account = ${kind} AND entries.currency = ${currency}`;
}

/**
 * Posting times never fall along an account, so its sequence can be bisected. An index on the time
 * would save these few probes, and every movement would pay for it.
 */
async function lastMarkBefore(db: Queryable, account: Account, instant: Date): Promise<Mark> {
  let low: Mark = { sequence: 0n, balanceMinor: 0n };
  let high = account.lastSequence;
  while (low.sequence < high) {
    const middle = (low.sequence + high + 1n) / 2n;
    const earlier = await db.row<Mark>(sql`
      SELECT sequence, balance_after_minor AS balance_minor FROM entries
      WHERE ${entriesOfAccount(account)} AND sequence = ${middle} AND posted_at < ${instant}`);
    if (earlier) low = earlier;
    else high = middle - 1n;
  }
  return low;
}
