// A review asks an operator whether one name, on one account, is one of some listed parties.
import { sql } from 'kysely';
import { v5 as uuidFrom } from 'uuid';

import {
  defineRead,
  insertIfNew,
  type Queryable,
  type Row,
  selectOwn,
  update,
  type Write,
} from '../../platform/db';
import type { FindMatches } from '../names/name-index';
import { keyOf } from '../names/words';

export type Review = Row<'screeningReviews'>;

export type Named = Pick<Review, 'role' | 'name'>;

const REVIEW_IDS = '6f0c1f0e-5b0a-4d53-9a53-7c1d3e0b8a41';

export const reviewsOfUser = defineRead(
  selectOwn('screeningReviews').selectAll().orderBy('raisedAt'),
);

export function reviewsOf(
  db: Queryable,
  userId: string,
): Promise<Pick<Review, 'id' | 'role' | 'name' | 'state' | 'raisedAt'>[]> {
  const own = selectOwn('screeningReviews', userId).orderBy('raisedAt');
  return db.rows(own.select(['id', 'role', 'name', 'state', 'raisedAt']));
}

/** A customer's own reviews follow them through any change of name. */
export function concerns(review: Review, { role, name }: Named): boolean {
  if (role === 'customer') return review.role === 'customer';
  return review.role !== 'customer' && keyOf(review.name) === keyOf(name);
}

/** Someone with the customer's own name is taken to be them, so that one review settles both. */
export function withoutSelf(names: readonly Named[]): Named[] {
  const own = names.filter(({ role }) => role === 'customer').map(({ name }) => keyOf(name));
  return names.filter(({ role, name }) => role === 'customer' || !own.includes(keyOf(name)));
}

/** A name is raised once for each listed party, so a cleared one comes up only for a new listing. */
export function newReviews(
  find: FindMatches,
  userId: string,
  { names, earlier }: { readonly names: readonly Named[]; readonly earlier: readonly Review[] },
  raisedAt: Date,
): Review[] {
  const all = [...earlier];
  for (const named of names) {
    const key = keyOf(named.name);
    const known = all
      .filter((review) => concerns(review, named) && keyOf(review.name) === key)
      .flatMap((review) => review.matches.map(({ id }) => id));
    const matches = find(named.name).filter(({ id }) => !known.includes(id));
    if (matches.length === 0) continue;
    // Derived, so that two servers which find the same match raise it once.
    const facts = [userId, named.role === 'customer', key, ...matches.map(({ id }) => id).sort()];
    const id = uuidFrom(facts.join(), REVIEW_IDS);
    all.push({ userId, id, ...named, matches, state: 'open', raisedAt });
  }
  return all.slice(earlier.length);
}

export function saveReview(review: Review): Write {
  return insertIfNew('screeningReviews', review);
}

export function decideReview({ userId, id }: Review, state: 'cleared' | 'blocked'): Write {
  return update('screeningReviews', { userId, id }, { state });
}

/** A review, with one payment or receipt that it holds, if it holds any. */
export interface ReviewItem extends Review {
  /** A customer's date of birth, to compare with the listed ones. */
  readonly bornOn: string | null;
  readonly transactionId: string | null;
  readonly lineId: string | null;
  /** The account that the held money is on, which differs when one customer pays another. */
  readonly holderId: string | null;
}

export function openReviews(db: Queryable, state: Review['state'] = 'open'): Promise<ReviewItem[]> {
  return db.rows(sql<ReviewItem>`
    SELECT review.*, held.transaction_id, held.line_id, held.user_id AS holder_id, born_on
    FROM screening_reviews AS review
    LEFT JOIN identity_checks AS own ON own.user_id = review.user_id AND role = 'customer'
    LEFT JOIN (
      SELECT hold.user_id, unnest(review_ids) AS review_id, payment.id AS transaction_id,
        line.id AS line_id
      FROM screening_holds AS hold
      LEFT JOIN transactions AS payment ON (payment.user_id, payment.id) = (hold.user_id, hold.id)
        AND status = 'pending'
      LEFT JOIN bank_lines AS line ON line.id = hold.id AND line.state = 'suspense'
      WHERE payment.id IS NOT NULL OR line.id IS NOT NULL
    ) AS held ON review_id = review.id
    WHERE review.state = ${state}
    ORDER BY raised_at, review.id, held.transaction_id, held.line_id`);
}
