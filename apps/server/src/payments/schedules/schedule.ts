import { addDays, dayOf } from '@mca/core/contract/date-range';
import { dayAfter, firstDayFrom } from '@mca/core/contract/schedule-days';
import { rateBetween, type RateTable, rateToDecimal } from '@mca/core/money';
import { Refusal } from '@mca/core/messages';
import { price } from '@mca/core/pricing';
import { type Amounts, withFeeOnTop } from '@mca/core/transactions';
import { DateTime } from 'luxon';

import type { Books } from '../../ledger';
import {
  defineRead,
  first,
  type Row,
  selectOwn,
  update,
  wanted,
  type Write,
} from '../../platform/db';

const RUNS_AT = '08:00';
const WARNING_DAYS = 2;

export type Schedule = Row<'paymentSchedules'>;

/** One that has not ended. */
export type OpenSchedule = Schedule & { nextOn: string };

const SCHEDULES = selectOwn('paymentSchedules').selectAll();

export const scheduleById = defineRead(SCHEDULES.where('id', '=', wanted.id), first);

export const openSchedules = defineRead(
  SCHEDULES.where('nextOn', 'is not', null).$narrowType<{ nextOn: string }>(),
);

export function isOpen(schedule: Schedule | undefined): schedule is OpenSchedule {
  return schedule !== undefined && schedule.nextOn !== null;
}

export function isActive(schedule: Schedule | undefined): schedule is OpenSchedule {
  return isOpen(schedule) && schedule.pausedFor === null;
}

export function change({ userId, id }: Schedule, changes: Partial<Schedule>): Write {
  return update('paymentSchedules', { userId, id }, changes);
}

function morningOf(day: string, zone: string): Date {
  return DateTime.fromISO(`${day}T${RUNS_AT}`, { zone }).toJSDate();
}

export function dueAt({ nextOn, startsOn, confirmedAt }: OpenSchedule, timeZone: string): Date {
  const startsAtOnce = nextOn === startsOn && dayOf(confirmedAt, timeZone) === startsOn;
  return startsAtOnce ? confirmedAt : morningOf(nextOn, timeZone);
}

export function warningAt({ nextOn }: OpenSchedule, timeZone: string): Date {
  return morningOf(addDays(nextOn, -WARNING_DAYS), timeZone);
}

/** Where a paused one would go on from. Its skips stand, and what fell in the pause isn't made up. */
export function resumesOn(schedule: OpenSchedule, today: string): string | null {
  return schedule.nextOn >= today ? schedule.nextOn : firstDayFrom(schedule, today);
}

/** The changes that leave its next day behind, whether that was paid, skipped or missed. */
export function movedOn(schedule: OpenSchedule, { holder }: Books): Partial<Schedule> {
  const nextOn = dayAfter(schedule, schedule.nextOn);
  const wakeAt = nextOn === null ? null : warningAt({ ...schedule, nextOn }, holder.timeZone);
  return { nextOn, refusedOn: null, wakeAt };
}

/** What one payment comes to at these rates. */
export function priceRun(
  schedule: Schedule,
  feeMinor: bigint,
  table: RateTable | undefined,
): { amounts: Amounts; rate: string | null } {
  const { fromCurrency: from, toCurrency: to, currency, amountMinor } = schedule;
  if (from === to) return { amounts: withFeeOnTop(schedule, feeMinor), rate: null };
  const rate = table && rateBetween(table, from, to);
  if (!rate) throw new Refusal('rate_unavailable');
  const fixed = currency === from ? { amountMinor } : { receivedMinor: amountMinor };
  const { paidMinor, receivedMinor } = price('payment', fixed, { from, to, rate }, feeMinor);
  const paid = { currency: from, amountMinor: paidMinor };
  const received = { currency: to, amountMinor: receivedMinor };
  return { amounts: { paid, feeMinor, received }, rate: rateToDecimal(rate) };
}
