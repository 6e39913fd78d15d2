// Costs long histories in the background, so that no reader has far to go.
import { RATE_HISTORY_DAYS } from '@mca/core/pricing';
import { sql } from 'kysely';

import type { Context } from '../../context';
import type { Observer } from '../../ledger';
import { after, DAY_MS, HOUR_MS, utcDay } from '../../platform/clock';
import { sendWrites } from '../../platform/db';
import { type Job, schedule, type Task } from '../../platform/work/task';
import { STRETCH } from './checkpoints';
import {
  backlogOf,
  bookOf,
  costStretchInTurn,
  retryMissingRates,
  updateCosts,
} from './update-costs';

/** Between one user's task and the next, so that they don't all wait for their turn at once. */
const STAGGER_MS = 100;

/** A stretch a run, so that a server that is stopping never waits long for it. */
export const costHistory: Task<object> = {
  name: 'cost_history',
  onDeletion: 'drop',
  maxFailures: 3,
  async run(context, userId) {
    const book = await bookOf(context, userId);
    if ((await backlogOf(context, book)) > STRETCH) {
      await costStretchInTurn(context, book);
      return context.clock.now();
    }
    await updateCosts(context, userId);
    return (await retryMissingRates(context, book)) ? context.clock.now() : undefined;
  },
};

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
  const tasks = due.map(({ id }, place) =>
    schedule(costHistory, id, {}, after(clock.now(), place * STAGGER_MS)),
  );
  if (tasks.length > 0) await db.transaction((tx) => sendWrites(tx, tasks));
}

export const findUncostedHistories: Job = {
  name: 'find_uncosted_histories',
  everyMs: HOUR_MS,
  run: (context) => costAhead(context),
};

/** Undoing a payment or a receipt changes what later spending cost, which a list can't tell. */
export const recostWhenUndone: Observer = {
  observe({ books, previous, transaction: { userId, type, status } }) {
    const isUndone =
      type === 'payment'
        ? status === 'failed' || previous?.status === 'reversed'
        : type !== 'card_spend' && previous?.status === 'completed';
    return isUndone ? [schedule(costHistory, userId, {}, books.now)] : [];
  },
};
