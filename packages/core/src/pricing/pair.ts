import { Refusal } from '../messages';
import type { Currency, Rate } from '../money';

/** How far back a chart goes unless asked, and how many days a vendor is asked for. */
export const RATE_HISTORY_DAYS = 30;
export const MAX_RATE_HISTORY_DAYS = 365;

export interface Pair {
  readonly from: Currency;
  readonly to: Currency;
}

export function isSamePair(one: Pair, other: Pair): boolean {
  return one.from === other.from && one.to === other.to;
}

export function checkPair({ from, to }: Pair): void {
  if (from === to) {
    throw new Refusal('same_currency');
  }
}

/** In hundredths of a percent, to the nearest. */
export function changeInBasisPoints(before: Rate, now: Rate): number {
  const doubled = ((now - before) * 20_000n) / before;
  return Number((doubled + (doubled < 0n ? -1n : 1n)) / 2n);
}
