// Costs are worked out when someone needs them, from where the last reader stopped. So a movement
// does no work for them, and a reader only costs what has moved since.
import { randomUUID } from 'node:crypto';

import { notFound } from '@mca/core/messages';
import { sum } from '@mca/core/money';
import pLimit from 'p-limit';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { type Account, accountsOfUser, lockUser } from '../../ledger';
import { type Database, loadRead, query, type SqlTransaction } from '../../platform/db';
import { type Book, type Checkpoint, lastCheckpoint, saveCheckpoint, STRETCH } from './checkpoints';
import { firstDayWithNewRate, replayAtDayRates } from './day-rates';
import { costedSteps, saveLots } from './lots';
import { withRefundsMatched } from './refunds';
import { isUndone, nextSteps, unreadCount } from './steps';

/** Long histories take turns, a stretch at a time, so together they use one connection's worth. */
const inTurn = pLimit(1);

export async function bookOf({ db }: Context, userId: string): Promise<Book> {
  return { userId, base: (await profileOf(db, userId)).baseCurrency };
}

export type CostedBook = Book & Checkpoint;

/** Costs all that the user has moved so far. Undefined if that isn't done by `until`. */
export async function updateCosts(
  context: Context,
  userId: string,
  until: Date,
): Promise<CostedBook | undefined> {
  const { db, clock } = context;
  const [book, accounts] = await Promise.all([
    bookOf(context, userId),
    loadRead(db, userId, accountsOfUser()),
  ]);
  for (;;) {
    const checkpoint = await lastCheckpoint(db, book);
    const unread = unreadCount(accounts, checkpoint);
    if (unread <= 0n) return { ...book, ...checkpoint };
    if (clock.now() > until) return undefined;
    await (unread > STRETCH ? inTurn(costStretch, context, book) : costStretch(context, book));
  }
}

/** How many entries are not costed yet. */
export async function backlogOf({ db }: Context, book: Book): Promise<bigint> {
  const [accounts, checkpoint] = await Promise.all([
    loadRead(db, book.userId, accountsOfUser()),
    lastCheckpoint(db, book),
  ]);
  return unreadCount(accounts, checkpoint);
}

async function costStretch(context: Context, book: Book): Promise<void> {
  const { db } = context;
  const from = await lastCheckpoint(db, book);
  // Read second, so that the accounts are never behind the checkpoint.
  const accounts: readonly Account[] = await loadRead(db, book.userId, accountsOfUser());
  if (unreadCount(accounts, from) <= 0n) return;

  const { steps: posted, readTo } = await nextSteps(db, book.userId, accounts, from);
  const steps = await withRefundsMatched(
    db,
    book,
    posted.filter((step) => !isUndone(step)),
  );
  const earlier = await costedSteps(db, book, [
    ...posted.filter(({ revision }) => revision > 1).map(({ id }) => id),
    ...steps.flatMap(({ refundOf }) => refundOf ?? []),
  ]);
  const undone = earlier.find(({ step }) => isUndone(step));
  if (undone) return commitAt(db, book, from, (tx) => rewind(tx, book, undone.step.postedAt));

  const opening = { base: book.base, holdings: from.holdings, earlier };
  const { costed, holdings, writes } = await replayAtDayRates(context, book, opening, steps);
  const lots = saveLots(book, from.lotCount, costed);
  const checkpoint = saveCheckpoint(book, {
    id: randomUUID(),
    postedAt: posted.at(-1)?.postedAt ?? from.postedAt,
    entryCount: sum([...readTo.values()]),
    lotCount: from.lotCount + BigInt(lots.length),
    readTo,
    holdings,
  });
  await commitAt(db, book, from, (tx) => tx.write(...writes, ...lots, checkpoint));
}

/** Costs again whatever lacked a day's rate that has since been fetched. Says whether any did. */
export async function retryMissingRates(context: Context, book: Book): Promise<boolean> {
  const day = await firstDayWithNewRate(context, book);
  if (day === undefined) return false;
  await commitAt(context.db, book, await lastCheckpoint(context.db, book), async (tx) => {
    tx.send(
      query
        .deleteFrom('costRates')
        .where((eb) => eb.and({ userId: book.userId, base: book.base, unitCost: null }))
        .where('day', '>=', day),
    );
    await rewind(tx, book, new Date(day));
  });
  return true;
}

/** Does nothing if another reader has moved the book on from `expected`, since theirs is as good. */
function commitAt(
  db: Database,
  book: Book,
  expected: Checkpoint,
  write: (tx: SqlTransaction) => void | Promise<void>,
): Promise<void> {
  return db.transaction(async (tx) => {
    const [user, last] = await Promise.all([lockUser(tx, book.userId), lastCheckpoint(tx, book)]);
    if (!user) throw notFound('account');
    if (last.id === expected.id) await write(tx);
  });
}

async function rewind(tx: SqlTransaction, { userId, base }: Book, before: Date): Promise<void> {
  const { entryCount, lotCount } = await lastCheckpoint(tx, { userId, base }, before);
  tx.send(
    query
      .deleteFrom('costCheckpoints')
      .where((eb) => eb.and({ userId, base }))
      .where('entryCount', '>', entryCount),
  );
  tx.send(
    query
      .deleteFrom('costLots')
      .where((eb) => eb.and({ userId, base }))
      .where('place', '>', lotCount),
  );
}
