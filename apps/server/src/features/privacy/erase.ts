import sql, { join, raw, type Sql } from 'sql-template-tag';

import { after, MINUTE_MS } from '../../clock';
import type { SqlTransaction } from '../../db/database';
import type { Write } from '../../db/write';
import { schedule, type Task } from '../../work/task';
import { cardPurchases } from '../card-purchases';
import { eraseOutbox } from './erase-outbox';
import { eraseFromPaymentFiles } from './erase-payment-files';
import { BLANKED_COLUMNS, DELETED_TABLES } from './inventory';

/** Longer than a request or a task can run. */
const STRAGGLERS_MS = 2 * MINUTE_MS;

export async function eraseRows(tx: SqlTransaction, userId: string): Promise<void> {
  for (const table of DELETED_TABLES) {
    tx.send(sql`DELETE FROM ${raw(table)} WHERE user_id = ${userId}`);
  }
  for (const [table, blanks] of Object.entries(BLANKED_COLUMNS)) {
    tx.send(blankColumns(table, blanks, userId));
  }
  // The card's tasks still have money to settle, and hold only ids and amounts.
  const kept = [finishErasure, ...(cardPurchases.tasks ?? [])].map(({ name }) => name);
  await tx.run(sql`DELETE FROM tasks WHERE user_id = ${userId} AND name <> ALL (${kept})`);
}

function blankColumns(table: string, blanks: Record<string, '' | null>, userId: string): Sql {
  const columns = raw(Object.keys(blanks).join(', '));
  const values = join(Object.values(blanks));
  return sql`
    UPDATE ${raw(table)} SET (${columns}) = ROW(${values})
    WHERE user_id = ${userId} AND ROW(${columns}) IS DISTINCT FROM ROW(${values})`;
}

/**
 * Erases the copies in files, and goes over the tables again until `untilMs`, since a request or a
 * task that was under way at the deletion can still write after it.
 */
export const finishErasure: Task<{ untilMs: number }> = {
  name: 'finish_erasure',
  async run(context, userId, { untilMs }) {
    const { db, clock } = context;
    const isLastPass = clock.now().getTime() >= untilMs;
    await db.transaction((tx) => eraseRows(tx, userId));
    await eraseOutbox(context, userId);
    await eraseFromPaymentFiles(db, userId);
    return isLastPass ? undefined : new Date(untilMs);
  },
};

export function scheduleErasure(userId: string, now: Date): Write {
  return schedule(finishErasure, userId, { untilMs: after(now, STRAGGLERS_MS).getTime() }, now);
}
