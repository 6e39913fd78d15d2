import { query, type Queryable } from '../../platform/db';

/**
 * Tells whether anything changed. It waits for the row that movements lock, so none that starts
 * after it can get through.
 */
export async function setSuspended(
  db: Queryable,
  userId: string,
  suspendedAt: Date | null,
): Promise<boolean> {
  const changing = query
    .updateTable('users')
    .set({ suspendedAt })
    .where('id', '=', userId)
    .where('suspendedAt', suspendedAt ? 'is' : 'is not', null);
  return (await db.run(changing)) > 0;
}
