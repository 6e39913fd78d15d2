import { addDays, calendarDate, type DayRange, toDay } from '@mca/core/contract/date-range';

import { LANGUAGE_TAG } from '../../platform/locale';

export interface Preset extends Required<DayRange> {
  readonly name: string;
}

export function presetsOn(today: string): [Preset, ...Preset[]] {
  const date = calendarDate(today);
  const current = (unit: 'month' | 'year'): Preset => ({
    name: `This ${unit}`,
    from: toDay(date.startOf(unit)),
    to: today,
  });
  const last = (unit: 'month' | 'year'): Preset => {
    const to = addDays(current(unit).from, -1);
    return { name: `Last ${unit}`, from: toDay(calendarDate(to).startOf(unit)), to };
  };
  const recent = (days: number): Preset => ({
    name: `Last ${days} days`,
    from: addDays(today, 1 - days),
    to: today,
  });
  return [current('month'), last('month'), recent(7), recent(90), current('year'), last('year')];
}

/** A day is the same everywhere, so it is read and written in UTC. */
export function calendarFormat(options: Intl.DateTimeFormatOptions): (day: string) => string {
  const format = new Intl.DateTimeFormat(LANGUAGE_TAG, { ...options, timeZone: 'UTC' });
  return (day) => format.format(new Date(day));
}

export const monthText = calendarFormat({ month: 'long', year: 'numeric' });
export const shortDayText = calendarFormat({ day: 'numeric', month: 'short' });
export const fullDayText = calendarFormat({ day: 'numeric', month: 'short', year: 'numeric' });

/** "June 2026", "3 Jun – 9 Jul 2026" or "Any time". */
export function rangeText({ from, to }: DayRange): string {
  if (from === undefined) return to === undefined ? 'Any time' : `Until ${fullDayText(to)}`;
  if (to === undefined) return `From ${fullDayText(from)}`;
  if (from === to) return fullDayText(from);
  const first = calendarDate(from);
  if (first.day === 1 && to === toDay(first.endOf('month'))) return monthText(from);
  const sameYear = first.hasSame(calendarDate(to), 'year');
  return `${(sameYear ? shortDayText : fullDayText)(from)} – ${fullDayText(to)}`;
}
