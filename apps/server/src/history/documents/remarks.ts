import { categoryOf, SPENDING_CATEGORY_NAMES } from '@mca/core/transactions';
import { sql } from 'kysely';

import { type Queryable, selectOwn } from '../../platform/db';

/** What the holder has added to a transaction, and may change. */
export interface Remarks {
  readonly category: string | undefined;
  readonly tags: readonly string[];
  readonly note: string | undefined;
}

export async function remarksOn(
  db: Queryable,
  userId: string,
  ids: readonly string[],
): Promise<Map<string, Remarks>> {
  const tags = sql<string[]>`ARRAY(
    SELECT tag FROM transaction_tags
    WHERE user_id = transactions.user_id AND transaction_id = transactions.id ORDER BY tag
  )`;
  const rows = await db.rows(
    selectOwn('transactions', userId)
      .select(['id', 'type', 'note', 'category', 'correctedCategory', tags.as('tags')])
      .where(sql<boolean>`id = ANY (${ids}::uuid[])`),
  );
  return new Map(
    rows.map((row) => [
      row.id,
      { category: categoryOf(row), tags: row.tags, note: row.note ?? undefined },
    ]),
  );
}

export function categoryName(category: string): string {
  return (SPENDING_CATEGORY_NAMES as Record<string, string>)[category] ?? category;
}
