import { addDays } from '@mca/core/contract/date-range';
import type { Currency } from '@mca/core/money';

/** The month and day on which a year starts, and where that is usual. */
export const YEAR_STARTS = {
  '01-01': 'The calendar year',
  '03-01': 'South Africa',
  '04-01': 'Hong Kong, India and New Zealand',
  '04-06': 'The United Kingdom',
  '07-01': 'Australia',
} as const;

export type YearStart = keyof typeof YEAR_STARTS;

const USUAL_START: Partial<Record<Currency, YearStart>> = {
  AUD: '07-01',
  GBP: '04-06',
  HKD: '04-01',
  NZD: '04-01',
  ZAR: '03-01',
};

export function usualStartFor(base: Currency): YearStart {
  return USUAL_START[base] ?? '01-01';
}

/** The year that `today` is in, up to today, or the whole of one that many years before it. */
export function taxYear(
  start: YearStart,
  today: string,
  yearsAgo: number,
): { from: string; to: string } {
  const year = Number(today.slice(0, 4)) - (today.slice(5) < start ? 1 : 0) - yearsAgo;
  const to = yearsAgo === 0 ? today : addDays(`${year + 1}-${start}`, -1);
  return { from: `${year}-${start}`, to };
}
