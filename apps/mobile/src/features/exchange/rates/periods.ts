import { calendarDate, toDay } from '@mca/core/contract/date-range';
import { MAX_RATE_HISTORY_DAYS, RATE_HISTORY_DAYS } from '@mca/core/pricing';

import type { PairRates } from './queries';

export type Day = PairRates['history'][number];

export const PERIODS = ['Week', 'Month', 'Year'] as const;
export type Period = (typeof PERIODS)[number];

const DAYS: Readonly<Record<Period, number>> = {
  Week: 7,
  Month: RATE_HISTORY_DAYS,
  Year: MAX_RATE_HISTORY_DAYS,
};

/** The days of the period that ends with the latest one, and whether they begin after its start. */
export function within(period: Period, history: readonly Day[]): { days: Day[]; isShort: boolean } {
  const [first, last] = [history[0], history.at(-1)];
  if (!first || !last) return { days: [], isShort: true };
  const start = calendarDate(last.day).minus({ days: DAYS[period] });
  const firstDay = toDay(start);
  return {
    days: history.filter(({ day }) => day >= firstDay),
    // Without a live rate, the latest day is yesterday.
    isShort: first.day > toDay(start.plus({ days: 1 })),
  };
}

/** The recent days are read again every few seconds, so they replace the year's own. */
export function joined(year: readonly Day[], recent: readonly Day[]): Day[] {
  const [first] = recent;
  return [...year.filter(({ day }) => first === undefined || day < first.day), ...recent];
}
