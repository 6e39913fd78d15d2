// Screens the users whose names or payees have changed, and everyone when a list has. It locks none.
import { setImmediate as letOthersRun } from 'node:timers/promises';

import { sql } from 'kysely';

import type { Context } from '../../context';
import { DAY_MS } from '../../platform/clock';
import { defineRead, loadReads, query, together, wanted } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import { currentLists } from '../lists/current-lists';
import type { FindMatches } from '../names/name-index';
import { type Named, newReviews, reviewsOfUser, saveReview, withoutSelf } from './reviews';

const PAGE_SIZE = 200;
/** Keeps a run short, so that a server which is stopping doesn't wait for everyone. */
const PAGES_A_RUN = 25;

/** Another customer who pays or is paid is screened on their own account. */
const namesOfUser = defineRead(sql<Named>`
  SELECT 'customer' AS role, name FROM users WHERE id = ${wanted.userId} AND deleted_at IS NULL
  UNION SELECT 'customer', name FROM former_names WHERE user_id = ${wanted.userId}
  UNION SELECT 'payee', name FROM payees WHERE user_id = ${wanted.userId} AND customer_id IS NULL
  UNION SELECT 'payer', counterparty FROM bank_lines
    WHERE user_id = ${wanted.userId} AND state = 'deposit' AND counterparty IS NOT NULL`);

export const screenQueuedUsers: Job = {
  name: 'screen_queued_users',
  everyMs: ({ config }) => (config.SANCTIONS_SOURCE === undefined ? DAY_MS : 5000),
  async run(context) {
    const { config, db } = context;
    const emptying = query.deleteFrom('screeningQueue');
    if (config.SANCTIONS_SOURCE === undefined) {
      await db.run(emptying);
      return;
    }
    for (let pages = 0; pages < PAGES_A_RUN; pages += 1) {
      const page = await db.rows(
        query.selectFrom('screeningQueue').selectAll().orderBy('id').limit(PAGE_SIZE),
      );
      // Asked for after the page, so the lists are at least as new as whatever queued it.
      const find = page.length > 0 && (await currentLists(context));
      if (!find) return;
      await screenUsers(context, find, [...new Set(page.map(({ userId }) => userId))]);
      await db.run(emptying.where(sql<boolean>`id = ANY (${page.map(({ id }) => id)})`));
    }
  },
};

async function screenUsers(
  { db, clock }: Context,
  find: FindMatches,
  userIds: readonly string[],
): Promise<void> {
  const read = together({ names: namesOfUser(), earlier: reviewsOfUser() });
  const loaded = await loadReads(
    db,
    userIds.map((userId) => ({ userId, read })),
  );
  for (const [place, { names, earlier }] of loaded.entries()) {
    const userId = userIds[place] ?? '';
    const reviews = [...earlier];
    for (const named of withoutSelf(names)) {
      await letOthersRun();
      reviews.push(...newReviews(find, userId, { names: [named], earlier: reviews }, clock.now()));
    }
    const raised = reviews.slice(earlier.length);
    if (raised.length > 0) await db.transaction((tx) => tx.write(...raised.map(saveReview)));
  }
}
