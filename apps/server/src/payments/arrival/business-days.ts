import { addDays, calendarDate, toDay } from '@mca/core/contract/date-range';
import { Info } from 'luxon';

import { DAY_MS } from '../../platform/clock';

/** By country and year, since a lunar calendar takes a while to work out. */
const holidays = new Map<string, ReadonlySet<string>>();

/** `day` itself, or the first after it on which banks are open in all of the countries. */
export async function businessDayFrom(day: string, countries: readonly string[]): Promise<string> {
  for (const country of countries) {
    if (await isClosed(day, country)) return businessDayFrom(addDays(day, 1), countries);
  }
  return day;
}

export async function addBusinessDays(
  day: string,
  count: number,
  countries: readonly string[],
): Promise<string> {
  if (count === 0) return day;
  return addBusinessDays(await businessDayFrom(addDays(day, 1), countries), count - 1, countries);
}

async function isClosed(day: string, country: string): Promise<boolean> {
  const { year, weekday } = calendarDate(day);
  if (Info.getWeekendWeekdays({ locale: `und-${country}` }).some((off) => off === weekday))
    return true;
  const key = `${country} ${year}`;
  const days = holidays.get(key) ?? (await holidaysOf(country, year));
  holidays.set(key, days);
  return days.has(day);
}

async function holidaysOf(country: string, year: number): Promise<Set<string>> {
  // Loaded on first use, so that no start of the server or of a command waits for its tables.
  const { default: Holidays } = await import('date-holidays');
  const all = new Holidays(country, { types: ['public', 'bank'] }).getHolidays(year);
  return new Set(
    all.flatMap(({ date, start, end }) => {
      // Some last several days. An afternoon off counts as none, and a change of clocks as a whole.
      const length = Math.floor((end.getTime() - start.getTime()) / DAY_MS + 0.1);
      const first = calendarDate(date.slice(0, 10));
      return Array.from({ length }, (_, days) => toDay(first.plus({ days })));
    }),
  );
}
