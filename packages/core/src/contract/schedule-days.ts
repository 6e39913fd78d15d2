// The calendar of a scheduled payment. A day is text such as `2026-06-30`, in the account's zone.
import { addDays, calendarDate, toDay } from './date-range';

export const REPEATS = ['once', 'weekly', 'monthly'] as const;

export interface Timing {
  readonly repeat: (typeof REPEATS)[number];
  readonly startsOn: string;
}

const UNITS = { weekly: 'weeks', monthly: 'months' } as const;

/** How many payments fall on or before that day. */
export function countBy({ repeat, startsOn }: Timing, day: string): number {
  if (day < startsOn) return 0;
  if (repeat === 'once') return 1;
  const unit = UNITS[repeat];
  return Math.floor(calendarDate(day).diff(calendarDate(startsOn), unit)[unit]) + 1;
}

/** The first payment's day after that one, or null if there is none. */
export function dayAfter(timing: Timing, day: string): string | null {
  const { repeat, startsOn } = timing;
  if (repeat === 'once') return day < startsOn ? startsOn : null;
  // Counted from the start each time, so the 31st comes back after a shorter month.
  return toDay(calendarDate(startsOn).plus({ [UNITS[repeat]]: countBy(timing, day) }));
}

export function firstDayFrom(timing: Timing, earliest: string): string | null {
  return dayAfter(timing, addDays(earliest, -1));
}

/** Up to `most` payments' days, beginning with `first`. */
export function daysFrom(timing: Timing, first: string | null, most: number): string[] {
  if (first === null || most === 0) return [];
  return [first, ...daysFrom(timing, dayAfter(timing, first), most - 1)];
}
