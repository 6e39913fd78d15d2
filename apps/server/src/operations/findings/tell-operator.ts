import { sql } from 'kysely';

import type { Context } from '../../context';
import { mailOperator } from '../../notifications';
import { after, DAY_MS, HOUR_MS } from '../../platform/clock';
import { query } from '../../platform/db';
import { describeFinding, openFindings } from './findings';

/**
 * Sends one email with every open finding, if any is news or was last mentioned a day ago. One that
 * comes and goes is news once an hour at most, and none counts until it has stood for `graceMs`.
 */
export async function tellOperator(context: Context, graceMs: number): Promise<void> {
  const { db, clock } = context;
  const now = clock.now();
  const openedBy = after(now, -graceMs);
  const due = query.selectFrom('findings').select('topic').where('openSince', '<=', openedBy)
    .where(sql<boolean>`(
      mailed_at IS NULL OR mailed_at <= ${after(now, -DAY_MS)}
      OR open_since > mailed_at AND mailed_at <= ${after(now, -HOUR_MS)})`);
  if (!(await db.row(due.limit(1)))) return;

  const findings = await openFindings(db, openedBy);
  if (findings.length === 0) return;
  await mailOperator(context, {
    subject: `Needs a person: ${findings.map(({ heading }) => heading).join(', ')}`,
    heading: 'These need a person',
    paragraphs: findings.map(describeFinding),
    footnote: `Commands are run with ops, for ${context.publicUrl()}. You are reminded once a day.`,
  });
  const topics = findings.map(({ topic }) => topic);
  await db.run(query.updateTable('findings').set({ mailedAt: now }).where('topic', 'in', topics));
}
