// What needs a person. Each check keeps its own topics up to date, and one email lists them all.
import { sql } from 'kysely';

import type { Context } from '../../context';
import { query, type Queryable } from '../../platform/db';

/** Headings, most pressing first. */
const TOPICS = {
  audit: 'The ledger',
  rates: 'Rates',
  lists: 'Sanctions lists',
  exports: 'Exports',
  routine: 'The routine',
  uploads: 'Uploads in doubt',
  downloads: "The bank's files",
  reconciliation: 'Reconciliation',
  reviews: 'Reviews',
  identity: 'Identity checks',
  funding: 'Unfunded payments',
  payments: 'Waiting payments',
  suspense: 'Suspense',
};

type Topic = keyof typeof TOPICS;

export interface Finding {
  readonly topic: Topic;
  readonly heading: string;
  readonly lines: readonly string[];
}

const MAX_LINES = 20;

/** A topic that is given no lines is in order again. Lines must name no customer or payee. */
export async function saveFindings(
  { db, clock }: Context,
  found: Partial<Record<Topic, readonly string[]>>,
): Promise<void> {
  const checkedAt = clock.now();
  for (const [topic, all] of Object.entries(found)) {
    const rest = all.length > MAX_LINES ? [`And ${all.length - MAX_LINES} more.`] : [];
    const lines = [...all.slice(0, MAX_LINES), ...rest];
    const openSince = lines.length > 0 ? checkedAt : null;
    const stillSince = openSince && sql<Date>`coalesce(findings.open_since, excluded.open_since)`;
    await db.run(
      query
        .insertInto('findings')
        .values({ topic, lines, checkedAt, openSince })
        .onConflict((old) =>
          old.column('topic').doUpdateSet({ lines, checkedAt, openSince: stillSince }),
        ),
    );
  }
}

export async function openFindings(db: Queryable, openedBy: Date): Promise<Finding[]> {
  const open = await db.rows(
    query.selectFrom('findings').select(['topic', 'lines']).where('openSince', '<=', openedBy),
  );
  return (Object.keys(TOPICS) as Topic[]).flatMap((topic) => {
    const lines = open.find((row) => row.topic === topic)?.lines;
    return lines ? { topic, heading: TOPICS[topic], lines } : [];
  });
}

export function describeFinding({ heading, lines }: Finding): string {
  return [`${heading}:`, ...lines].join('\n');
}
