// Costs long histories in the background, so that no reader has far to go.
import { RATE_HISTORY_DAYS } from '@mca/core/pricing';
import { sql } from 'kysely';
import pLimit from 'p-limit';

import type { Context } from '../../context';
import type { Observer } from '../../ledger';
import { after, DAY_MS, HOUR_MS, utcDay } from '../../platform/clock';
import { sendWrites, type Write } from '../../platform/db';
import { type Job, schedule, type Task } from '../../platform/work/task';
import { STRETCH } from './checkpoints';
import { entryCountOf } from './steps';
import { retryMissingRates, updateCosts } from './update-costs';

/** Between one user's task and the next, so that they don't all wait for their turn at once. */
const STAGGER_MS = 100;
/** Short, so that a server that is stopping never waits long. */
const RUN_MS = 1000;
/** Lets a burst of movements pass, which costing would only slow down. */
const AFTER_BURST_MS = 30_000;

/** However many are due, the background uses one connection's worth. */
const oneAtATime = pLimit(1);

export const costHistory: Task<object> = {
  name: 'cost_history',
  onDeletion: 'drop',
  maxFailures: 3,
  async run(context, userId) {
    const until = after(context.clock.now(), RUN_MS);
    const book = await oneAtATime(updateCosts, context, userId, until);
    return !book || (await retryMissingRates(context, book)) ? context.clock.now() : undefined;
  },
};

export function costAt(userId: string, runAt: Date): Write {
  return schedule(costHistory, userId, {}, runAt);
}

/** Gives a task to each user with much to cost or a rate that may yet come, or to one of them. */
export async function costAhead({ db, clock }: Context, userId?: string): Promise<void> {
  const oldestFetched = utcDay(after(clock.now(), -RATE_HISTORY_DAYS * DAY_MS));
  const due = await db.rows(sql<{ id: string }>`
    SELECT id FROM users
    WHERE deleted_at IS NULL AND ${userId === undefined ? sql`true` : sql`id = ${userId}`}
      AND ((SELECT sum(last_sequence) FROM accounts WHERE user_id = users.id) > ${STRETCH} + (
        SELECT coalesce(max(entry_count), 0) FROM cost_checkpoints
        WHERE user_id = users.id AND base = base_currency
      ) OR id IN (SELECT user_id FROM cost_rates WHERE unit_cost IS NULL AND day >= ${oldestFetched}))
      AND id NOT IN (SELECT user_id FROM tasks WHERE name = ${costHistory.name})`);
  const tasks = due.map(({ id }, place) => costAt(id, after(clock.now(), place * STAGGER_MS)));
  if (tasks.length > 0) await db.transaction((tx) => sendWrites(tx, tasks));
}

export const findUncostedHistories: Job = {
  name: 'find_uncosted_histories',
  everyMs: HOUR_MS,
  run: (context) => costAhead(context),
};

/** It reads nothing, and writes only at each thousandth entry or when something is undone. */
export const costWhenDue: Observer = {
  observe({ books, previous, accountsAfter, transaction: { userId, type, status } }) {
    // Undoing a payment or a receipt changes what later spending cost, which a list can't tell.
    const isUndone =
      type === 'payment'
        ? status === 'failed' || previous?.status === 'reversed'
        : type !== 'card_spend' && previous?.status === 'completed';
    if (isUndone) return [costAt(userId, books.now)];
    const endsStretch =
      entryCountOf(accountsAfter) / STRETCH > entryCountOf(books.accounts) / STRETCH;
    return endsStretch ? [costAt(userId, after(books.now, AFTER_BURST_MS))] : [];
  },
};
