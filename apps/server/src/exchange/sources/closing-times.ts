import { DAY_MS } from '../../platform/clock';

/** The last second of each of the days before today in UTC, oldest first. */
export function closingTimes(now: Date, days: number): Date[] {
  const today = Math.floor(now.getTime() / DAY_MS);
  return Array.from(
    { length: days },
    (_, day) => new Date((today - days + day + 1) * DAY_MS - 1000),
  );
}
