import { calendarDate, type DayRange, toDay } from '@mca/core/contract/date-range';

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

/** Every day from the first spend to the last, quiet ones too. Over a long time, every month. */
export function periodsOf(byDay: Trip['byDay']): Periods {
  const [first, last] = [byDay[0], byDay.at(-1)].map((row) => row && calendarDate(row.day));
  if (!first || !last) return { unit: 'day', periods: [] };
  const unit = last.diff(first, 'days').days < MAX_BARS ? 'day' : 'month';

  const costs = new Map<string, bigint>();
  for (const { day, costMinor } of byDay) {
    const from = toDay(calendarDate(day).startOf(unit));
    costs.set(from, (costs.get(from) ?? 0n) + BigInt(costMinor));
  }

  const periods: Period[] = [];
  for (let date = first.startOf(unit); date <= last; date = date.plus({ [unit]: 1 })) {
    const from = toDay(date);
    periods.push({ from, to: toDay(date.endOf(unit)), costMinor: costs.get(from) ?? 0n });
  }
  return { unit, periods };
}

/** How much of the largest an amount is, for drawing. A net refund draws as nothing. */
export function shareOf(amountMinor: bigint, largestMinor: bigint): `${number}%` {
  return amountMinor > 0n ? `${Number((amountMinor * 100n) / largestMinor)}%` : '0%';
}
