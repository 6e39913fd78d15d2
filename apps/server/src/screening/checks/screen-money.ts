// The question that is asked before any money leaves, or is credited from outside.
import { sql } from 'kysely';

import type { Context } from '../../context';
import {
  defineRead,
  first,
  loadRead,
  query,
  remove,
  selectOwn,
  together,
  upsert,
  wanted,
  type Write,
} from '../../platform/db';
import { currentLists } from '../lists/current-lists';
import type { FindMatches } from '../names/name-index';
import {
  concerns,
  type Named,
  newReviews,
  type Review,
  reviewsOfUser,
  saveReview,
  withoutSelf,
} from './reviews';

/** `blocked` is said only of the other party. A blocked customer's own money stays `held`. */
export type Verdict = 'clear' | 'held' | 'blocked' | 'no_lists';

export interface Screened {
  readonly userId: string;
  /** The payment's, or the statement line's. */
  readonly id: string;
  /** Left out when a bank doesn't name the payer. */
  readonly other?: Named;
  /** The customer who is paid, when it is one. */
  readonly receiverId?: string;
}

const nameOfUser = defineRead(
  query
    .selectFrom('users')
    .select('name')
    .where('id', '=', wanted.userId)
    .where('deletedAt', 'is', null),
  (rows) => first(rows)?.name,
);

const holdById = defineRead(
  selectOwn('screeningHolds').select('reviewIds').where('id', '=', wanted.id),
  (rows) => first(rows)?.reviewIds,
);

/** Bounds the work of one payment. Names under review come first, so more names can't hide them. */
const MAX_OTHER_NAMES = 50;

/** The other names that the user has given to the bank account which a payment goes to. */
const otherNamesOfPayee = defineRead(sql<Named>`
  SELECT 'payee' AS role, given.name
  FROM payment_payees AS own
  JOIN payee_names AS given ON given.user_id = own.user_id
    AND account_key = bank_account_key(country, account_number, bank_code)
  WHERE own.user_id = ${wanted.userId} AND transaction_id = ${wanted.id} AND given.name <> own.name
  ORDER BY NOT EXISTS (
    SELECT FROM screening_reviews WHERE user_id = own.user_id AND name = given.name
  ), given.name
  LIMIT ${sql.lit(MAX_OTHER_NAMES)}`);

/** Raises any new reviews, and keeps the money's hold in step with the verdict. */
export async function screenMoney(context: Context, money: Screened): Promise<Verdict> {
  const { config, db } = context;
  if (config.SANCTIONS_SOURCE === undefined) return 'clear';
  const { userId, id, other, receiverId } = money;
  const find = await currentLists(context);
  const aliases = other?.role === 'payee' ? await loadRead(db, userId, otherNamesOfPayee(id)) : [];
  const [heldFor, ...accounts] = await Promise.all([
    loadRead(db, userId, holdById(id)),
    screenAccount(context, find, userId, other ? [other, ...aliases] : []),
    ...(receiverId === undefined ? [] : [screenAccount(context, find, receiverId)]),
  ]);
  const reviews = accounts.flatMap(({ uncleared }) => uncleared);
  const verdict = verdictOf(userId, reviews, find !== undefined);

  const reviewIds = reviews.map((review) => review.id);
  const writes = accounts.flatMap(({ raising }) => raising);
  if (verdict === 'clear') {
    if (heldFor) writes.push(remove('screeningHolds', { userId, id }));
  } else if (heldFor?.join() !== reviewIds.join()) {
    writes.push(upsert('screeningHolds', ['userId', 'id'], { userId, id, reviewIds }));
  }
  if (writes.length > 0) await db.transaction((tx) => tx.write(...writes));
  return verdict;
}

async function screenAccount(
  { db, clock }: Context,
  find: FindMatches | undefined,
  userId: string,
  others: readonly Named[] = [],
): Promise<{ uncleared: Review[]; raising: Write[] }> {
  const read = together({ name: nameOfUser(), earlier: reviewsOfUser() });
  const { name, earlier } = await loadRead(db, userId, read);
  // The ledger refuses a deleted account's money.
  if (name === undefined) return { uncleared: [], raising: [] };
  const names: Named[] = [{ role: 'customer', name }, ...others];
  const raised = find
    ? newReviews(find, userId, { names: withoutSelf(names), earlier }, clock.now())
    : [];
  const uncleared = [...earlier, ...raised].filter(
    (review) => review.state !== 'cleared' && names.some((named) => concerns(review, named)),
  );
  return { uncleared, raising: raised.map(saveReview) };
}

function verdictOf(userId: string, uncleared: readonly Review[], hasLists: boolean): Verdict {
  if (uncleared.length === 0) return hasLists ? 'clear' : 'no_lists';
  const isOwn = uncleared.some((review) => review.role === 'customer' && review.userId === userId);
  return !isOwn && uncleared.some(({ state }) => state === 'blocked') ? 'blocked' : 'held';
}
