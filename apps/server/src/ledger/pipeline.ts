// Every movement takes the same four steps in one SQL transaction: lock, load, decide, write.
import { type Clock, requireRightTime } from '../platform/clock';
import type { Config } from '../platform/config';
import {
  type Database,
  inOneStatement,
  loadReads,
  NO_READ,
  type Read,
  sendWrites,
  together,
  type Write,
} from '../platform/db';
import { type Account, accountsOfUser, saveAccount } from './account';
import { booksOf, type Books } from './books';
import { checkFunds, insertEntry, post } from './entries';
import type { Movement, Observer, Posting } from './movement';
import { type Allowance, allowanceIn, exchangeUsageOf, saveUsage } from './policy/exchange-cap';
import { checkPolicy } from './policy/policy';
import {
  recordOf,
  saveRecord,
  type Transaction,
  transactionById,
  type TransactionRecord,
} from './transaction';
import { type Holder, LOCKS } from './user-lock';

export interface Pipeline {
  readonly db: Database;
  readonly clock: Clock;
  readonly config: Config;
  readonly observers: readonly Observer[];
}

export type Outcome =
  | { readonly kind: 'done'; readonly record: TransactionRecord | undefined }
  | { readonly kind: 'failed'; readonly error: unknown }
  | { readonly kind: 'not_locked' };

interface Loaded {
  readonly always: {
    readonly holder: Holder | undefined;
    readonly accounts: readonly Account[];
    readonly allowance: Allowance;
    /** What each observer asked for, by its place in the list. */
    readonly observed: Readonly<Record<number, unknown>>;
  };
  readonly previous: Transaction | undefined;
  readonly own: unknown;
}

/**
 * Runs movements of different users together. One that is refused leaves the others alone. Any
 * lock that is held for more than a moment rolls them all back with `LockHeld`.
 */
export function runMovements(
  pipeline: Pipeline,
  movements: readonly Movement[],
  whenBusy: keyof typeof LOCKS,
): Promise<Outcome[]> {
  const { db, clock, config, observers } = pipeline;
  // The lock is a statement of its own, so that the loads after it see the last holder's commit.
  const always = together<Loaded['always']>({
    holder: LOCKS[whenBusy],
    accounts: accountsOfUser(),
    allowance: allowanceIn(config.MODE),
    observed: together(Object.fromEntries(observers.map(({ reads }, at) => [at, together(reads)]))),
  });
  const readOf = ({ transactionId, reads }: Movement): Read<Loaded> =>
    together<Loaded>({
      always,
      previous: transactionId ? transactionById(transactionId) : NO_READ,
      own: together(reads),
    });

  return db.byKey.transaction(async (tx) => {
    const wanted = movements.map((each) => ({ userId: each.userId, read: readOf(each) }));
    const allLoaded = await loadReads(tx, wanted);
    requireRightTime(clock);
    const now = clock.now();

    const lists: Write[][] = [];
    const outcomes = movements.map((movement, index): Outcome => {
      const loaded = allLoaded[index];
      if (!loaded?.always.holder) return { kind: 'not_locked' };
      try {
        const books = booksOf(loaded.always.holder, loaded.always.accounts, now);
        const { record, writes } = decide(pipeline, movement, books, loaded);
        lists.push(writes);
        return { kind: 'done', record };
      } catch (error) {
        return { kind: 'failed', error };
      }
    });
    sendWrites(tx, ...lists);
    return outcomes;
  });
}

function decide(
  { config: { MODE: mode }, observers }: Pipeline,
  movement: Movement,
  books: Books,
  { always, previous, own }: Loaded,
): { record: TransactionRecord | undefined; writes: Write[] } {
  const decision = movement.decide(books, own, previous);
  const { mayOverdrawCard = false, payeeSetAt } = decision;
  const record = decision.transaction && recordOf(decision.transaction);
  const transaction = decision.transaction === previous ? undefined : decision.transaction;
  const { entries, accounts: accountsAfter } = post(books, decision, transaction);
  const changed = accountsAfter.filter((account) => !books.accounts.includes(account));

  const ledgerRows = [
    ...(transaction && record ? [saveRecord(record)] : []),
    ...entries.map(insertEntry),
    ...changed.map((account) => saveAccount(account, books.accounts)),
  ];
  // The ledger's rows go first, since a domain's rows may refer to them.
  const writes = ledgerRows.length > 0 ? [inOneStatement(ledgerRows)] : [];
  writes.push(...(decision.writes ?? []));
  if (!transaction) return { record, writes };

  const posting = { books, previous, transaction, accountsAfter };
  const exchangeUsage = mode === 'live' ? exchangeUsageOf(posting, always.allowance) : undefined;
  checkPolicy(movement.initiator, { books, transaction, mode, payeeSetAt, exchangeUsage });
  for (const account of changed) checkFunds(books, account, mayOverdrawCard);

  if (exchangeUsage) writes.push(saveUsage(exchangeUsage));
  observers.forEach((observer, at) =>
    writes.push(...observe(observer, posting, always.observed[at])),
  );
  return { record, writes };
}

/** Whatever an observer throws is a bug, so it must never reach a customer as a refusal. */
function observe(observer: Observer, posting: Posting, found: unknown): readonly Write[] {
  try {
    return observer.observe(posting, found);
  } catch (cause) {
    throw new Error('An observer of the ledger failed', { cause });
  }
}
