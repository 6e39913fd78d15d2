import { sql } from 'kysely';

import type { Context } from '../../context';
import { after, MINUTE_MS } from '../../platform/clock';
import { query, type SqlTransaction, usersTables, type Write } from '../../platform/db';
import { dropTasks, schedule, type Task } from '../../platform/work/task';

/** Longer than a request or a task can run. */
const STRAGGLERS_MS = 2 * MINUTE_MS;

/** Does to each table, and each waiting task, what its own domain has declared. */
export function eraseRows({ domains }: Context, tx: SqlTransaction, userId: string): void {
  const isTheirs = sql<boolean>`user_id = ${userId}`;
  for (const [table, { onDeletion }] of usersTables(domains)) {
    if (onDeletion === 'delete') {
      tx.send(query.deleteFrom(table).where(isTheirs));
    } else if ('blank' in onDeletion) {
      const columns = sql.join(Object.keys(onDeletion.blank).map((name) => sql.ref(name)));
      const blanks = sql.join(Object.values(onDeletion.blank));
      tx.send(sql`
        UPDATE ${sql.table(table)} SET (${columns}) = ROW(${blanks})
        WHERE ${isTheirs} AND ROW(${columns}) IS DISTINCT FROM ROW(${blanks})`);
    }
  }
  const knownTasks = domains.flatMap(({ tasks = [] }) => tasks);
  tx.send(dropTasks(userId, knownTasks));
}

/**
 * Erases the copies in files, and goes over the tables again until `untilMs`, since a request or a
 * task that was under way at the deletion can still write after it.
 */
export const finishErasure: Task<{ untilMs: number }> = {
  name: 'finish_erasure',
  onDeletion: 'keep',
  async run(context, userId, { untilMs }) {
    const { db, clock, domains } = context;
    const isLastPass = clock.now().getTime() >= untilMs;
    await db.transaction((tx) => eraseRows(context, tx, userId));
    for (const { account } of domains) await account?.eraseCopies?.(context, userId);
    return isLastPass ? undefined : new Date(untilMs);
  },
};

export function scheduleErasure(userId: string, now: Date): Write {
  return schedule(finishErasure, userId, { untilMs: after(now, STRAGGLERS_MS).getTime() }, now);
}
