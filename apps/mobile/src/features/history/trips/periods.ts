import { addDays, calendarDate, type DayRange, toDay } from '@mca/core/contract/date-range';
import { sum } from '@mca/core/money';

import type { Trip } from './queries';

/** More bars than this would be too thin to read. */
const MAX_BARS = 62;

interface Period extends Required<DayRange> {
  readonly costMinor: bigint;
}

export interface Periods {
  readonly unit: 'day' | 'month';
  readonly periods: readonly Period[];
}

/** Spending that pauses for longer than this is not one stay. */
const MAX_QUIET_DAYS = 14;

/** For a tag with no dates: the run that has most of its days, or else all of them. */
export function stayOf(byDay: Trip['byDay']): Required<DayRange> | undefined {
  const runs: string[][] = [];
  for (const { day } of byDay) {
    const run = runs.at(-1);
    const last = run?.at(-1);
    if (run && last && day <= addDays(last, MAX_QUIET_DAYS)) run.push(day);
    else runs.push([day]);
  }
  const days = runs.find(({ length }) => 2 * length > byDay.length) ?? runs.flat();
  const [from, to] = [days[0], days.at(-1)];
  return from && to ? { from, to } : undefined;
}

export function costWithin(byDay: Trip['byDay'], { from, to }: DayRange): bigint {
  const days = byDay.filter(({ day }) => day >= (from ?? day) && day <= (to ?? day));
  return sum(days.map(({ costMinor }) => BigInt(costMinor)));
}

/** Every day of the range, quiet ones too. Over a long time, every month. */
export function periodsOf(byDay: Trip['byDay'], range: Required<DayRange>): Periods {
  const [first, last] = [calendarDate(range.from), calendarDate(range.to)];
  const unit = last.diff(first, 'days').days < MAX_BARS ? 'day' : 'month';

  const periods: Period[] = [];
  for (let date = first.startOf(unit); date <= last; date = date.plus({ [unit]: 1 })) {
    const days = {
      from: date < first ? range.from : toDay(date),
      to: date.endOf(unit) > last ? range.to : toDay(date.endOf(unit)),
    };
    periods.push({ ...days, costMinor: costWithin(byDay, days) });
  }
  return { unit, periods };
}

/** How much of the largest an amount is, for drawing. A net refund draws as nothing. */
export function shareOf(amountMinor: bigint, largestMinor: bigint): `${number}%` {
  return amountMinor > 0n ? `${Number((amountMinor * 100n) / largestMinor)}%` : '0%';
}
