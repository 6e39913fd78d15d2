import sql, { type Sql } from 'sql-template-tag';

import type { Context } from '../../context';
import { utcMidnight } from '../../platform/clock';
import type { Queryable } from '../../platform/db';
import { dayRatesFor } from './day-rates';
import { fromPosted, heldAfter, movementsIn, periodOf, type Trip } from './movements';
import { type Holdings, lastSaved, NOTHING_YET, save } from './saved-holdings';
import { type Outlay, type Replayed, replayMovements } from './true-cost';

export async function outlaysOf(context: Context, trip: Trip): Promise<readonly Outlay[]> {
  const period = await periodOf(context.db, trip);
  if (!period) return [];
  const asOf = await lastSettledMidnight(context.db, trip.userId, period.start);
  const opening = await holdingsAt(context, trip, asOf);
  return (await replay(context, trip, opening, period.end)).outlays;
}

/**
 * Nothing before it can change. A day's rate moves until the day ends, and pending money can come
 * back, except that a pending deposit has moved none.
 */
export async function lastSettledMidnight(
  db: Queryable,
  userId: string,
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
  const spentAt = replayed.earliestOrigin;
  if (!spentAt || spentAt >= opening.asOf) return { ...replayed, opening, posted };
  const earlier = steppedBack ? NOTHING_YET : await lastSaved(db, trip, spentAt);
  return replay(context, trip, earlier, end, true);
}
