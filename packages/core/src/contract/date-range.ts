import { DateTime } from 'luxon';

import { Refusal } from '../messages';

/** Calendar days such as `2026-06-30`, both included. A missing end leaves that side open. */
export interface DayRange {
  readonly from?: string;
  readonly to?: string;
}

/** `start` is the first instant inside a range, and `end` the first after it. */
export interface Instants {
  readonly start: Date | undefined;
  readonly end: Date | undefined;
}

export const DAY_PATTERN = /^[12]\d{3}-\d{2}-\d{2}$/;

export function isDay(text: string): boolean {
  return DAY_PATTERN.test(text) && calendarDate(text).isValid;
}

/** For stepping through the calendar, where no clock ever changes. */
export function calendarDate(calendarDay: string): DateTime {
  return DateTime.fromISO(calendarDay, { zone: 'utc' });
}

export function toDay(date: DateTime): string {
  const calendarDay = date.toISODate();
  if (calendarDay === null) throw new RangeError(date.invalidExplanation ?? 'Not a date');
  return calendarDay;
}

/** The day on which an instant falls. Without a zone, the device's is used. */
export function dayOf(instant: Date | number, timeZone?: string): string {
  return toDay(DateTime.fromMillis(instant.valueOf(), { zone: timeZone }));
}

export function addDays(calendarDay: string, days: number): string {
  return toDay(calendarDate(calendarDay).plus({ days }));
}

/** Where clocks change at midnight, a day may begin at 01:00, or have two midnights. */
export function startOfDay(calendarDay: string, timeZone: string): Date {
  const midnights = DateTime.fromISO(calendarDay, { zone: timeZone }).getPossibleOffsets();
  return new Date(Math.min(...midnights.map((midnight) => midnight.toMillis())));
}

/** Each range ends where the next begins, so no instant is in both or in neither. */
export function instantsOf(range: Required<DayRange>, timeZone: string): { start: Date; end: Date };
export function instantsOf(range: DayRange, timeZone: string): Instants;
export function instantsOf({ from, to }: DayRange, timeZone: string): Instants {
  if (from !== undefined && to !== undefined && from > to) {
    throw new Refusal('invalid_request.days');
  }
  return {
    start: from === undefined ? undefined : startOfDay(from, timeZone),
    end: to === undefined ? undefined : startOfDay(addDays(to, 1), timeZone),
  };
}
