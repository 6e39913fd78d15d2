import { sql } from 'kysely';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { utcMidnight } from '../../platform/clock';
import { type Queryable, selectOwn } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { addUp } from './add-up';
import { dayRatesFor } from './day-rates';
import { type From, fromPosted, balancesAfter, stepsIn, periodOf, type Trip } from './steps';
import { refundsOf } from './refunds';
import { type Holdings, lastSaved, NOTHING_YET, save } from './saved-holdings';
import { type Outlay, type Replayed, replaySteps } from './true-cost';

export const getTrip: Handler<'getTrip'> = async (context, { userId, query: { tag } }) => {
  const { baseCurrency: base, timeZone } = await profileOf(context.db, userId);
  const refunds = await refundsOf(context.db, userId, tag);
  const totals = addUp(await outlaysOf(context, { userId, tag, base, refunds }), timeZone);
  return { tag, currency: base, simulated: context.rates.simulated, ...totals };
};

async function outlaysOf(context: Context, trip: Trip): Promise<readonly Outlay[]> {
  const period = await periodOf(context.db, trip);
  if (!period) return [];
  const asOf = await lastSettledMidnight(context.db, trip.userId, period.start);
  const opening = await holdingsAt(context, trip, asOf);
  return (await replay(context, trip, opening, period.end)).outlays;
}

/**
 * The last midnight before which no cost can change any more. A day's rate moves until the day
 * ends, and a pending transaction can still be undone. A pending deposit has moved no money yet.
 */
export async function lastSettledMidnight(
  db: Queryable,
  userId: string,
  notAfter: Date,
): Promise<Date> {
  const pending = selectOwn('transactions', userId).where('status', '=', sql.lit('pending'));
  const at = sql<Date>`least(min(created_at) FILTER (WHERE type <> 'deposit'), ${notAfter})`;
  const row = await db.row(pending.select(at.as('at')));
  return utcMidnight(row?.at ?? notAfter);
}

/** Saves them too, so that the history before `asOf` is replayed only once. */
export async function holdingsAt(context: Context, trip: Trip, asOf: Date): Promise<Holdings> {
  const saved = await lastSaved(context.db, trip, asOf);
  if (saved.asOf >= asOf) return saved;
  const { averages, opening, posted } = await replay(context, trip, saved, asOf);
  const balances = await balancesAfter(context.db, posted, opening.balances);
  const holdings = { asOf, averages, balances };
  await save(context.db, trip, holdings);
  return holdings;
}

/**
 * Starts again from further back if a refund needs the cost of a purchase before `opening`. Going
 * back can bring in another refund, so the second time it goes to the very beginning.
 */
async function replay(
  context: Context,
  trip: Trip,
  opening: Holdings,
  end: Date,
  wentBack = false,
): Promise<Replayed & { opening: Holdings; posted: From }> {
  const { db } = context;
  const posted = await fromPosted(db, trip.userId, { start: opening.asOf, end });
  const steps = await stepsIn(db, trip, posted, opening.balances);
  const dayRate = await dayRatesFor(context, steps, trip.base, opening.averages);
  const replayed = replaySteps(steps, trip.base, opening.averages, dayRate);
  const spentAt = replayed.earliestOrigin;
  if (!spentAt || spentAt >= opening.asOf) return { ...replayed, opening, posted };
  const earlier = wentBack ? NOTHING_YET : await lastSaved(db, trip, spentAt);
  return replay(context, trip, earlier, end, true);
}
