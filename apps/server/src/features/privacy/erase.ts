import sql, { join, raw, type Sql } from 'sql-template-tag';

import { after, MINUTE_MS } from '../../clock';
import type { Database, SqlTransaction } from '../../db/database';
import type { Write } from '../../db/write';
import { schedule, type Task } from '../../work/task';
import { cardPurchases } from '../card-purchases';
import { eraseOutbox } from './erase-outbox';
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

/** All that follows a payment's amount in a pain.001: the payer, the payee and the reference. */
const PAYMENT = /(<EndToEndId>([^<]+)<\/EndToEndId>.*?<\/Amt>).*?(?=<\/CdtTrfTxInf>)/gs;

/** A file holds other users' payments too, so it stays, with only ids and amounts for these. */
async function eraseFromPaymentFiles(db: Database, userId: string): Promise<void> {
  const files = await db.rows<{ fileId: string; endToEndIds: string[] }>(sql`
    SELECT file_id, array_agg(end_to_end_id) AS end_to_end_ids FROM payment_instructions
    WHERE user_id = ${userId} AND file_id IS NOT NULL GROUP BY file_id`);
  for (const { fileId, endToEndIds } of files) {
    const own = new Set(endToEndIds);
    await db.transaction(async (tx) => {
      const file = await tx.row<{ content: string }>(
        sql`SELECT content FROM payment_files WHERE id = ${fileId} FOR NO KEY UPDATE`,
      );
      const content = file?.content.replace(PAYMENT, (whole, kept: string, id: string) =>
        own.has(id) ? kept : whole,
      );
      tx.send(sql`UPDATE payment_files SET content = ${content} WHERE id = ${fileId}`);
    });
  }
}
