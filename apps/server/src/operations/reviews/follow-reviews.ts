// Keeps money in step with its reviews, whichever server or command raised or decided them.
import { sql } from 'kysely';

import { releaseReceipts } from '../../banking';
import type { Context } from '../../context';
import { settlePayment } from '../../payments';
import { DAY_MS } from '../../platform/clock';
import { commitWrite } from '../../platform/db';
import { type Job, schedule } from '../../platform/work/task';
import { listProblems } from '../../screening';

export const followReviews: Job = {
  name: 'follow_reviews',
  everyMs: ({ config }) => (config.SANCTIONS_SOURCE === undefined ? DAY_MS : 15_000),
  async run(context) {
    if ((await listProblems(context)).length > 0) return;
    await releaseReceipts(context);
    // A new listing can concern a payment that was passed, and is still waiting for a file.
    const passed = await context.db.rows(sql<{ userId: string; id: string }>`
      SELECT user_id, transaction_id AS id FROM payment_instructions AS queued
      JOIN transactions USING (user_id)
      WHERE id = transaction_id AND status = 'pending' AND status_reason IS NULL
        AND file_id IS NULL AND outcome IS NULL
        AND user_id IN (SELECT user_id FROM screening_reviews WHERE state <> 'cleared')`);
    for (const { userId, id } of passed) await settlePayment.run(context, userId, { id });
  },
};

/** Screens a held payment again now, which sends it on, refunds it or leaves it held. */
export async function resumePayment(context: Context, userId: string, id: string): Promise<void> {
  const againAt = await settlePayment.run(context, userId, { id });
  if (againAt) await commitWrite(context.db, schedule(settlePayment, userId, { id }, againAt));
}
