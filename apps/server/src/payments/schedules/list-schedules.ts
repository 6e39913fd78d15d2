import { dayOf } from '@mca/core/contract/date-range';
import { daysFrom } from '@mca/core/contract/schedule-days';
import { MAX_SCHEDULES } from '@mca/core/limits';
import { found } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { accountsOfUser } from '../../ledger';
import { defineRead, loadRead, type Read, selectOwn, together, wanted } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { shortfallOf } from './cover';
import { isActive, isOpen, openSchedules, resumesOn, type Schedule } from './schedule';

const DAYS_SHOWN = 6;
const MAX_LISTED = 2 * MAX_SCHEDULES;

type Shown = ReplyOf<'createSchedule'>;

const NAMED = selectOwn('paymentSchedules')
  .selectAll()
  .select(
    selectOwn('payees')
      .select('name')
      .where('payees.id', '=', sql.ref<string>('paymentSchedules.payeeId'))
      .as('payeeName'),
  );

const namedById = defineRead(NAMED.where('id', '=', wanted.id));

/** Those that have ended have no next day, which sorts last. */
const namedSchedules = defineRead(
  NAMED.orderBy('nextOn').orderBy('confirmedAt', 'desc').orderBy('id').limit(sql.lit(MAX_LISTED)),
);

export const listSchedules: Handler<'listSchedules'> = async (context, { userId }) => ({
  items: await describe(context, userId, namedSchedules()),
  nextCursor: null,
});

export async function describeSchedule(
  context: Context,
  userId: string,
  id: string,
): Promise<Shown> {
  const [shown] = await describe(context, userId, namedById(id));
  return found(shown, 'schedule');
}

async function describe(
  { db, clock, rates }: Context,
  userId: string,
  wantedOnes: Read<(Schedule & { payeeName: string | null })[]>,
): Promise<Shown[]> {
  const read = together({ listed: wantedOnes, open: openSchedules(), accounts: accountsOfUser() });
  const { listed, open, accounts } = await loadRead(db, userId, read);
  const table = open.length > 0 ? await rates.getTable() : undefined;
  const isAnyPaused = open.some(({ pausedFor }) => pausedFor !== null);
  const timeZone = isAnyPaused ? (await profileOf(db, userId)).timeZone : undefined;
  return listed.map((schedule) => {
    const sides = { from: schedule.fromCurrency, to: schedule.toCurrency, resumesOn: null };
    if (isActive(schedule)) {
      const nextDays = daysFrom(schedule, schedule.nextOn, DAYS_SHOWN);
      const shortMinor = shortfallOf(schedule, open, accounts, table);
      return { ...schedule, ...sides, status: 'active', nextDays, shortMinor };
    }
    const idle = { ...schedule, ...sides, nextDays: [], shortMinor: null };
    return isOpen(schedule)
      ? { ...idle, status: 'paused', resumesOn: resumesOn(schedule, dayOf(clock.now(), timeZone)) }
      : { ...idle, status: 'ended', pausedFor: null };
  });
}
