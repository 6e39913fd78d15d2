// Which spending belongs to a planned trip. The rule is SQL, since one statement applies it both
// to a purchase as it is made and to the days that a new plan has already begun on.
import { dayOf, instantsOf } from '@mca/core/contract/date-range';
import { MAX_TAGS } from '@mca/core/transactions';
import { type RawBuilder, sql } from 'kysely';

import type { Observer } from '../../ledger';
import { defineWrite, type Query, type Row } from '../../platform/db';

export type Plan = Row<'trips'>;

/** A merchant that was also paid this recently is a subscription or a local shop. */
const HABIT_DAYS = sql.lit(62);

/** A trip's values, or else the columns that hold them. */
type Trip = Record<'userId' | 'countries' | 'firstDay', unknown>;

const ANY_TRIP: Trip = {
  userId: sql`trips.user_id`,
  countries: sql`trips.countries`,
  firstDay: sql`trips.first_day`,
};

function isThere({ countries }: Trip): RawBuilder<boolean> {
  return sql`coalesce(spent.country = ANY (${countries}::text[]), false)`;
}

/**
 * The condition that `spent`, a transaction on one of the trip's days, is part of it. Given a
 * trip's values, Postgres reads the earlier merchants once, and not again for every purchase.
 */
function belongsTo(trip: Trip): RawBuilder<boolean> {
  const { userId, firstDay } = trip;
  const there = isThere(trip);
  const foreign = sql`(
    CASE WHEN spent.type = 'payment' THEN coalesce(spent.counter_currency, spent.currency)
      ELSE spent.currency END <> (SELECT base_currency FROM users WHERE id = ${userId}))`;
  // An airline or a hotel is often paid both before a trip and on it.
  const habit = sql`(coalesce(spent.category, '') NOT IN ('travel', 'hotels', 'car_hire')
    AND coalesce(spent.counterparty IN (
      SELECT counterparty FROM transactions
      WHERE user_id = ${userId} AND type = 'card_spend'
        AND created_at >= (${firstDay}::date - ${HABIT_DAYS})::timestamptz
        AND created_at < (${firstDay}::date - 1)::timestamptz
    ), false))`;
  const standingOrder = sql`EXISTS (
    SELECT FROM payment_schedules
    WHERE user_id = ${userId} AND payee_id = spent.payee_id AND repeat <> 'once'
  )`;
  return sql`spent.status <> 'failed' AND CASE
    WHEN spent.type = 'payment' THEN ${there} AND ${foreign} AND NOT ${standingOrder}
    WHEN spent.type <> 'card_spend' THEN false
    WHEN ${there} AND ${foreign} THEN true
    WHEN ${there} OR ${foreign} THEN NOT ${habit}
    ELSE false END`;
}

const BELONGS = belongsTo(ANY_TRIP);

const HAS_ROOM = sql`(
  SELECT count(*) < ${sql.lit(MAX_TAGS)} FROM transaction_tags
  WHERE user_id = spent.user_id AND transaction_id = spent.id
)`;

const INSERT_TAGS = sql`
  INSERT INTO transaction_tags (user_id, transaction_id, created_at, position, tag)`;

/** Of trips that overlap, it takes one that goes to that country, and then the later. */
const tagIfAway = defineWrite<{ userId: string; id: string; day: string }>(
  (rows) => sql`${INSERT_TAGS}
    SELECT found.* FROM unnest(
      ${rows.map(({ userId }) => userId)}::uuid[], ${rows.map(({ id }) => id)}::uuid[],
      ${rows.map(({ day }) => day)}::date[]
    ) AS made (user_id, id, day), LATERAL (
      SELECT spent.user_id, spent.id, spent.created_at, spent.position, trips.tag
      FROM trips, LATERAL (
        SELECT * FROM transactions WHERE user_id = trips.user_id AND id = made.id OFFSET 0
      ) AS spent
      WHERE trips.user_id = made.user_id AND made.day BETWEEN first_day AND last_day
        AND ${BELONGS} AND ${HAS_ROOM}
      ORDER BY ${isThere(ANY_TRIP)} DESC, first_day DESC, trips.id LIMIT 1
    ) AS found
    ON CONFLICT DO NOTHING`,
);

/** It has no reads, so only a new purchase or payment pays for it. A tag taken off stays off. */
export const tagTripSpending: Observer = {
  observe({ books, previous, transaction: { userId, id, type, status, createdAt } }) {
    const isNew = status !== 'failed' && (!previous || previous.status === 'failed');
    if (!isNew || (type !== 'card_spend' && type !== 'payment')) return [];
    return [tagIfAway({ userId, id, day: dayOf(createdAt, books.holder.timeZone) })];
  },
};

/** Changes only what the two plans disagree on, so what the user tagged or untagged by hand stays. */
export function retag(before: Plan | undefined, plan: Plan, timeZone: string): Query[] {
  const [was, is] = [spendingOn(before, timeZone), spendingOn(plan, timeZone)];
  return [
    // As an array, or a plan that expects few tags works the list out again for each of them.
    sql`DELETE FROM transaction_tags
      WHERE user_id = ${plan.userId} AND tag = ${plan.tag}
        AND transaction_id = ANY (ARRAY(SELECT id FROM (${was} EXCEPT ${is}) AS spent))`,
    sql`${INSERT_TAGS} SELECT spent.*, ${plan.tag} FROM (${is} EXCEPT ${was}) AS spent
      WHERE ${HAS_ROOM} ON CONFLICT DO NOTHING`,
  ];
}

function spendingOn(plan: Plan | undefined, timeZone: string): RawBuilder<unknown> {
  const keys = sql`SELECT spent.user_id, spent.id, spent.created_at, spent.position`;
  if (!plan) return sql`${keys} FROM transactions AS spent WHERE false`;
  const { start, end } = instantsOf({ from: plan.firstDay, to: plan.lastDay }, timeZone);
  return sql`${keys} FROM transactions AS spent
    WHERE spent.user_id = ${plan.userId} AND spent.created_at >= ${start}
      AND spent.created_at < ${end} AND ${belongsTo(plan)}`;
}
