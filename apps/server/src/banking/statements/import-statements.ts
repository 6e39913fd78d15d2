import sql from 'sql-template-tag';

import type { Context } from '../../context';
import type { Statement } from '../iso20022/statement';
import { applyNewLines } from './apply-lines';
import type { LineState } from './bank-line';
import type { EntrySpool } from './entry-spool';
import { storeStatements } from './store-statements';

const PROGRESS_FROM_LINES = 1000;

/** Returns what became of the lines that no earlier import had. */
export async function importStatements(
  context: Context,
  statements: readonly Statement[],
  entries: EntrySpool,
  note: (text: string) => void,
): Promise<Partial<Record<LineState, number>>> {
  const stored = await storeStatements(context, statements, entries, note);
  await applyNewLines(context, context.clock.now(), (done, total) => {
    if (total >= PROGRESS_FROM_LINES) note(`Applied ${done} of ${total} lines`);
  });
  if (stored.length === 0) return {};

  const counts = await context.db.rows<{ state: LineState; count: number }>(sql`
    SELECT state, count(*)::int FROM bank_lines
    WHERE position BETWEEN ${stored[0]?.first} AND ${stored.at(-1)?.last}
    GROUP BY state ORDER BY state`);
  return Object.fromEntries(counts.map(({ state, count }) => [state, count]));
}
