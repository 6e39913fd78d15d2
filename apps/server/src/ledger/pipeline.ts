// Every movement takes the same four steps in one SQL transaction: lock, load, decide, write.
import sql from 'sql-template-tag';

import { type Clock, requireRightTime } from '../clock';
import type { Config } from '../config';
import type { Database, SqlTransaction } from '../db/database';
import { defineRead, loadReads, type Read } from '../db/read';
import { atOnce, sendWrites, type Write } from '../db/write';
import { accountsOfUser, saveAccount } from './account';
import type { Books, Holder } from './books';
import {
  applyEntries,
  checkFunds,
  entriesOf,
  insertEntry,
  withAccount,
  withWalletClosed,
} from './entries';
import type { Movement, Watcher } from './movement';
import { saveTransaction, type Transaction, transactionById } from './transaction';

export interface Pipeline {
  readonly db: Database;
  readonly clock: Clock;
  readonly config: Config;
  readonly watchers: readonly Watcher[];
}

export type Outcome =
  | { readonly kind: 'done'; readonly transaction: Transaction | undefined }
  | { readonly kind: 'failed'; readonly error: unknown }
  | { readonly kind: 'not_locked' };

// FOR UPDATE would deadlock with inserts whose foreign keys point at the user.
const LOCK_HOLDER = sql`
  SELECT id, email_verified_at, suspended_at, frozen_at, deleted_at FROM users
  WHERE id = wanted.user_id FOR NO KEY UPDATE`;

const LOCKS = {
  wait: defineRead<Holder>(LOCK_HOLDER)(),
  skip: defineRead<Holder>(sql`${LOCK_HOLDER} SKIP LOCKED`)(),
};

/**
 * Runs movements of different users together. One that is refused leaves the others alone. Any
 * lock that is held for more than a moment rolls them all back with `LockHeld`.
 */
export function runMovements(
  pipeline: Pipeline,
  movements: readonly Movement[],
  whenBusy: keyof typeof LOCKS,
): Promise<Outcome[]> {
  return pipeline.db.byKey.transaction(async (tx) => {
    const loaded = await lockAndLoad(pipeline, tx, movements, LOCKS[whenBusy]);
    const lists: Write[][] = [];
    const outcomes = movements.map((movement, index): Outcome => {
      const books = loaded[index];
      if (!books) return { kind: 'not_locked' };
      try {
        const { transaction, writes } = decide(pipeline, movement, books);
        lists.push(writes);
        return { kind: 'done', transaction };
      } catch (error) {
        return { kind: 'failed', error };
      }
    });
    sendWrites(tx, ...lists);
    return outcomes;
  });
}

/** The lock is a statement of its own, so that the loads after it see the last holder's commit. */
async function lockAndLoad(
  { clock, config, watchers }: Pipeline,
  tx: SqlTransaction,
  movements: readonly Movement[],
  lock: Read<Holder>,
): Promise<(Books | undefined)[]> {
  const always = [lock, accountsOfUser(), ...watchers.flatMap((w) => w.reads?.(config) ?? [])];
  const wanted = movements.map(({ userId, transactionId, reads = [] }) =>
    [...always, ...(transactionId ? [transactionById(transactionId)] : []), ...reads].map(
      (read) => ({ userId, read }),
    ),
  );
  const found = await loadReads(tx, wanted.flat());
  requireRightTime(clock);
  const now = clock.now();

  return wanted.map((own) => {
    const ownRows = found.splice(0, own.length);
    const rows = <Row>({ query, key }: Read<Row>): Row[] => {
      const index = own.findIndex(({ read }) => read.query === query && read.key === key);
      if (index < 0) throw new Error('A decision used a read that its movement did not ask for');
      return ownRows[index] as Row[];
    };
    const [holder] = rows(lock);
    const accounts = rows(accountsOfUser());
    const postingTime = accounts.reduce(
      (at, { updatedAt }) => (updatedAt.getTime() > at.getTime() ? updatedAt : at),
      now,
    );
    return holder && { holder, accounts, now, postingTime, rows };
  });
}

function decide(
  { config, watchers }: Pipeline,
  movement: Movement,
  books: Books,
): { transaction: Transaction | undefined; writes: Write[] } {
  const { transactionId } = movement;
  const [previous] = transactionId ? books.rows(transactionById(transactionId)) : [];
  const decision = movement.decide(books, previous);
  const { transfers = [], mayOverdrawCard = false, closesWallet } = decision;
  const transaction = decision.transaction === previous ? undefined : decision.transaction;
  if (!transaction && transfers.length > 0) throw new Error('Money moves only with a transaction');

  const { entries, accounts: posted } = applyEntries(
    books,
    (decision.accounts ?? []).reduce(withAccount, books.accounts),
    transaction ? entriesOf(ownerOf(transaction, books), transfers) : [],
  );
  const accountsAfter = closesWallet ? withWalletClosed(posted, closesWallet) : posted;
  const changed = accountsAfter.filter((account) => !books.accounts.includes(account));
  for (const account of changed) checkFunds(books, account, mayOverdrawCard);

  const watched: Write[] = [];
  if (transaction) {
    const posting = { books, previous, transaction, accountsAfter };
    for (const watcher of watchers) watched.push(...watcher.review(posting, config));
  }

  const own = [
    ...(transaction ? [saveTransaction(transaction)] : []),
    ...entries.map(insertEntry),
    ...changed.map((account) => saveAccount(account, books.accounts)),
  ];
  return {
    transaction: decision.transaction,
    // The ledger's rows go first, since a feature's rows may refer to them.
    writes: [...(own.length > 0 ? [atOnce(own)] : []), ...(decision.writes ?? []), ...watched],
  };
}

function ownerOf(
  { userId, id, revision }: Transaction,
  books: Books,
): Parameters<typeof entriesOf>[0] {
  return { userId, transactionId: id, revision, postedAt: books.postingTime };
}
