import sql, { type Sql } from 'sql-template-tag';

import { utcMidnight } from '../../clock';
import type { Context } from '../../context';
import type { Queryable } from '../../db/database';
import { dayRatesFor } from './day-rates';
import { fromPosted, heldAfter, movementsIn, periodOf, type Trip } from './movements';
import { type Holdings, lastSaved, NOTHING_YET, save } from './saved-holdings';
import { type Outlay, type Replayed, replayMovements, type Return } from './true-cost';

export async function outlaysOf(context: Context, trip: Trip): Promise<readonly Outlay[]> {
  const period = await periodOf(context.db, trip);
  if (!period) return [];
  const asOf = await lastSettledMidnight(context.db, trip, period.start);
  const opening = await holdingsAt(context, trip, asOf);
  return (await replay(context, trip, opening, period.end)).outlays;
}

/**
 * Nothing before it can change. A day's rate moves until the day ends, and pending money can come
 * back, except that a pending deposit has moved none.
 */
export async function lastSettledMidnight(
  db: Queryable,
  { userId }: Trip,
  notAfter: Date,
): Promise<Date> {
  const row = await db.row<{ at: Date }>(sql`
    SELECT least(min(created_at) FILTER (WHERE type <> 'deposit'), ${notAfter}) AS at
    FROM transactions WHERE user_id = ${userId} AND status = 'pending'`);
  return utcMidnight(row?.at ?? notAfter);
}

/** Saves them too, so that the history before `asOf` is replayed only once. */
export async function holdingsAt(context: Context, trip: Trip, asOf: Date): Promise<Holdings> {
  const saved = await lastSaved(context.db, trip, asOf);
  if (saved.asOf >= asOf) return saved;
  const { averages, opening, posted } = await replay(context, trip, saved, asOf);
  const holdings = { asOf, averages, held: await heldAfter(context.db, posted, opening.held) };
  await save(context.db, trip, holdings);
  return holdings;
}

/**
 * Starts again from further back if a refund needs the cost of a purchase before `opening`. Each
 * step back can bring in another refund, so the second goes to the very beginning.
 */
async function replay(
  context: Context,
  trip: Trip,
  opening: Holdings,
  end: Date,
  steppedBack = false,
): Promise<Replayed & { opening: Holdings; posted: Sql }> {
  const { db } = context;
  const posted = await fromPosted(db, trip.userId, { start: opening.asOf, end });
  const movements = await movementsIn(db, trip, posted, opening.held);
  const dayRate = await dayRatesFor(context, movements, trip.base, opening.averages);
  const replayed = replayMovements(movements, trip.base, opening.averages, dayRate);
  const spentAt = await spendingBehind(db, trip, replayed.unmatched, opening.asOf);
  if (!spentAt) return { ...replayed, opening, posted };
  const earlier = steppedBack ? NOTHING_YET : await lastSaved(db, trip, spentAt);
  return replay(context, trip, earlier, end, true);
}

/** The earliest of the payments that came back, and of each refunder's last sale, before a time. */
async function spendingBehind(
  db: Queryable,
  { userId }: Trip,
  returns: readonly Return[],
  before: Date,
): Promise<Date | undefined> {
  if (returns.length === 0) return undefined;
  const refunds = returns.filter(({ type }) => type !== 'payment');
  const earlier = sql`FROM transactions WHERE user_id = ${userId} AND created_at < ${before}`;
  const row = await db.row<{ at: Date | null }>(sql`
    SELECT min(created_at) AS at FROM (
      SELECT created_at ${earlier} AND type = 'payment' AND id = ANY (${returns.map(({ id }) => id)})
      UNION ALL
      SELECT (
        SELECT created_at ${earlier} AND type = 'card_spend' AND status = 'completed'
          AND counterparty = merchant AND credited IN (currency, counter_currency)
        ORDER BY created_at DESC LIMIT 1
      ) FROM unnest(
        ${refunds.map(({ counterparty }) => counterparty)}::text[],
        ${refunds.map(({ currency }) => currency)}::currency[]
      ) AS refund (merchant, credited)
    ) AS spent`);
  return row?.at ?? undefined;
}
