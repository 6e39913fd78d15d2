// Saves holdings all along a long history, so that no trip's first view has far to replay.
import { sql } from 'kysely';

import { after, DAY_MS, HOUR_MS, utcMidnight } from '../../platform/clock';
import { sendWrites } from '../../platform/db';
import { type Job, schedule, type Task } from '../../platform/work/task';
import { holdingsAt, lastSettledMidnight } from './trip';
import type { Trip } from './steps';
import { refundsOf } from './refunds';
import { lastSaved } from './saved-holdings';

const TRANSACTIONS_APART = 1000;
/** Between one user's task and the next, so that they don't take every connection at once. */
const STAGGER_MS = 100;

type Due = Pick<Trip, 'userId' | 'base'> & { readonly dueAt: Date };

/** Users with enough transactions since their last saved holdings. `dueAt` is when that came about. */
const DUE = sql<Due>`
  SELECT id AS user_id, base_currency AS base, due.created_at AS due_at
  FROM users, LATERAL (
    SELECT created_at FROM transactions
    WHERE user_id = users.id AND created_at >= coalesce(
      (SELECT max(as_of) FROM saved_holdings WHERE user_id = users.id AND base = base_currency),
      '-infinity'
    )
    ORDER BY created_at OFFSET ${TRANSACTIONS_APART - 1} LIMIT 1
  ) AS due
  WHERE deleted_at IS NULL`;

/** Saves one day's holdings a run, so that a server that is stopping never waits long for it. */
export const saveHoldings: Task<object> = {
  name: 'save_holdings',
  onDeletion: 'drop',
  maxFailures: 3,
  async run(context, userId) {
    const { db, clock } = context;
    const due = await db.row(sql<Due>`${DUE} AND id = ${userId}`);
    if (!due) return undefined;
    const asOf = utcMidnight(after(due.dueAt, DAY_MS));
    // An hour's grace, for a movement under way at midnight or a server whose clock is behind.
    const settled = await lastSettledMidnight(db, userId, after(clock.now(), -HOUR_MS));
    if (asOf > settled) return undefined;

    const untagged = { ...due, tag: '', refunds: await refundsOf(db, userId, '') };
    await holdingsAt(context, untagged, asOf);
    // Holdings that lack a day's rate are not saved, and tomorrow's run tries again.
    return (await lastSaved(db, untagged, asOf)).asOf < asOf ? undefined : clock.now();
  },
};

export const findLongHistories: Job = {
  name: 'find_long_histories',
  everyMs: DAY_MS,
  async run({ db, clock }) {
    const tasks = (await db.rows(DUE)).map(({ userId }, place) =>
      schedule(saveHoldings, userId, {}, after(clock.now(), place * STAGGER_MS)),
    );
    await db.transaction((tx) => sendWrites(tx, tasks));
  },
};
