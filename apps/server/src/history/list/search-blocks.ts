// An index on transactions would cost every movement, and conversions are searched too. So a long
// history is summarised afterwards, in blocks, and a search steps over those that can't match.
// Whatever no block covers is simply read, so blocks change a search's speed and never its results.
import { type RawBuilder, sql } from 'kysely';

import type { Context } from '../../context';
import { lockUser, type Observer } from '../../ledger';
import { after, HOUR_MS } from '../../platform/clock';
import {
  commitWrite,
  defineWrite,
  query,
  rowsOf,
  selectOwn,
  type SqlTransaction,
} from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import type { Condition } from './filters';
import { filterOf, KEYED_COLUMNS } from './search-keys';

const BLOCK_SIZE = 200;
/** So that a server that is stopping never waits long. */
const BLOCKS_A_RUN = 25;
/** No block covers this much of the end of a history, where nearly every change falls. */
const OPEN_END_MS = HOUR_MS;

interface Stretch {
  readonly startsAt: Date;
  readonly endsAt: Date;
}

/** The stretches of time that are left, newest first, without the blocks that are `skipped`. */
export function stretchesWithout(userId: string, skipped: Condition): RawBuilder<Stretch> {
  return sql`(
    SELECT lower(stretch) AS starts_at, upper(stretch) AS ends_at
    FROM unnest((
      SELECT '{[epoch,infinity)}' - coalesce(range_agg(tstzrange(starts_at, ends_at)), '{}')
      FROM search_blocks WHERE user_id = ${userId} AND ${skipped}
    )) AS stretch
    ORDER BY starts_at DESC
  )`;
}

/** Its ends are whole milliseconds, which a Date holds exactly. */
function missingBlock(userId: string): RawBuilder<Stretch> {
  return sql`
    SELECT starts_at, date_trunc('milliseconds', last.created_at) + interval '1 ms' AS ends_at
    FROM ${stretchesWithout(userId, sql`true`)} AS gap, LATERAL (
      SELECT created_at FROM transactions
      WHERE user_id = ${userId} AND created_at >= starts_at AND created_at < least(ends_at, (
        SELECT max(created_at) - ${OPEN_END_MS} * interval '1 ms'
        FROM transactions WHERE user_id = ${userId}
      ))
      ORDER BY created_at OFFSET ${BLOCK_SIZE - 1} LIMIT 1
    ) AS last
    LIMIT 1`;
}

/** Every search asks, so only people who search have blocks. */
export async function askForBlocks({ db, clock }: Context, userId: string): Promise<void> {
  const asked = selectOwn('tasks', userId).select('name').where('name', '=', addSearchBlocks.name);
  if (await db.row(sql`SELECT FROM (${missingBlock(userId)}) AS due WHERE NOT EXISTS ${asked}`)) {
    await commitWrite(db, schedule(addSearchBlocks, userId, {}, clock.now()));
  }
}

export const addSearchBlocks: Task<object> = {
  name: 'add_search_blocks',
  onDeletion: 'drop',
  maxFailures: 3,
  async run({ db, clock }, userId) {
    for (let added = 0; added < BLOCKS_A_RUN; added += 1) {
      if (!(await db.transaction((tx) => addBlock(tx, userId)))) return undefined;
    }
    return clock.now();
  },
};

/** Under the user's lock, so that no transaction changes between being read and being covered. */
async function addBlock(tx: SqlTransaction, userId: string): Promise<boolean> {
  const [user, block] = await Promise.all([lockUser(tx, userId), tx.row(missingBlock(userId))]);
  if (!user || !block) return false;
  const covered = await tx.rows(
    selectOwn('transactions', userId)
      .select(KEYED_COLUMNS)
      .where('createdAt', '>=', block.startsAt)
      .where('createdAt', '<', block.endsAt),
  );
  tx.send(query.insertInto('searchBlocks').values({ userId, ...block, keys: filterOf(covered) }));
  return true;
}

/** Goes with any change to what a transaction can be found by. */
export const forgetBlockAt = defineWrite<{ userId: string; createdAt: Date }>((rows) =>
  query
    .deleteFrom('searchBlocks as block')
    .using(rowsOf('transactions', rows).as('changed'))
    .whereRef('block.userId', '=', 'changed.userId')
    .whereRef('block.startsAt', '<=', 'changed.createdAt')
    .whereRef('block.endsAt', '>', 'changed.createdAt'),
);

/** A new transaction writes nothing here. Half the open end allows for servers' clocks to differ. */
export const forgetOutdatedBlocks: Observer = {
  observe: ({ books, transaction: { userId, createdAt } }) =>
    createdAt < after(books.postingTime, -OPEN_END_MS / 2)
      ? [forgetBlockAt({ userId, createdAt })]
      : [],
};
