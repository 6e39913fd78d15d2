import { dayOf } from '@mca/core/contract/date-range';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { accountsOfUser } from '../../ledger';
import { loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { requireTransaction } from '../list/get-transaction';
import { type Line, roundingOf, totalOf } from './add-up';
import { type Circumstances, isCurrent, type Outlook, outlookOf } from './outlook';
import { netCostOf } from './paid-back';
import { plansOfUser } from './plans';

const PAGE_SIZE = 50;

export const getTrip: Handler<'getTrip'> = async (context, { userId, query: { tag } }) => {
  const [cost, circumstances] = await Promise.all([
    netCostOf(context, userId, tag),
    circumstancesOf(context, userId),
  ]);
  const plan = circumstances.plans.find((one) => one.tag === tag);
  const { simulated } = context.rates;
  return { tag, simulated, ...cost, plan: plan && outlookOf(plan, cost, circumstances) };
};

export const listTrips: Handler<'listTrips'> = async (context, { userId, query: { only } }) => {
  const circumstances = await circumstancesOf(context, userId);
  const { plans, today } = circumstances;
  const items: Outlook[] = [];
  // One after another, so that many trips take no more connections than one.
  for (const plan of only ? plans.filter((one) => isCurrent(one, today)) : plans) {
    const trip = outlookOf(plan, await netCostOf(context, userId, plan.tag), circumstances);
    if (!only || trip.phase === 'away' || trip.money.length > 0) items.push(trip);
  }
  return { items, nextCursor: null };
};

/** The cursor is how many lines came before. */
export const listTripSpending: Handler<'listTripSpending'> = async (context, { userId, query }) => {
  const { tag, category, from, to, cursor = '0' } = query;
  const cost = await netCostOf(context, userId, tag);
  const isWanted = (line: Line): boolean =>
    line.category === (category ?? line.category) &&
    line.day >= (from ?? line.day) &&
    line.day <= (to ?? line.day);
  const lines = cost.lines.filter(isWanted).sort((a, b) => a.day.localeCompare(b.day));
  const paidBackMinor = -totalOf(cost.paidBack.filter(isWanted));
  const end = Number(cursor) + PAGE_SIZE;
  const items = await Promise.all(
    lines.slice(Number(cursor), end).map(async (line) => ({
      ...line,
      costMinor: line.shownMinor,
      transaction: await requireTransaction(context.db, userId, line.transactionId),
    })),
  );
  return {
    currency: cost.currency,
    totalMinor: totalOf(lines) - paidBackMinor,
    paidBackMinor,
    roundingMinor: roundingOf(lines),
    items,
    nextCursor: end < lines.length ? String(end) : null,
  };
};

async function circumstancesOf(
  { db, clock, rates }: Context,
  userId: string,
): Promise<Circumstances> {
  const [{ timeZone }, plans, accounts, table] = await Promise.all([
    profileOf(db, userId),
    loadRead(db, userId, plansOfUser()),
    loadRead(db, userId, accountsOfUser()),
    rates.getTable(),
  ]);
  return { today: dayOf(clock.now(), timeZone), plans, accounts, table };
}
