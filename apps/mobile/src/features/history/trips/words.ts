// How a trip's figures read, the same on Home, in the list and on its own screen.
import { calendarDate } from '@mca/core/contract/date-range';
import { abs } from '@mca/core/money';

import { moneyText } from '../../../ui';
import type { PlannedTrip, TripMoney } from './queries';

function daysBetween(from: string, to: string): number {
  return calendarDate(to).diff(calendarDate(from), 'days').days;
}

function daysText(count: number): string {
  return count === 1 ? '1 day' : `${count} days`;
}

/** "In 12 days", "Day 3 of 7" or "7 days". */
export function phaseText({ phase, from, to, today }: PlannedTrip): string {
  const length = daysBetween(from, to) + 1;
  if (phase === 'over') return daysText(length);
  if (phase === 'away') return `Day ${daysBetween(from, today) + 1} of ${length}`;
  const wait = daysBetween(today, from);
  return wait === 1 ? 'Tomorrow' : `In ${daysText(wait)}`;
}

export function budgetText(trip: PlannedTrip): string | undefined {
  const { phase, currency, leftMinor, leftADayMinor } = trip;
  if (leftMinor === null) return undefined;
  // A budget that was set in another currency follows the rate.
  const about = trip.budget?.currency === currency ? '' : 'About ';
  const left = about + moneyText(abs(BigInt(leftMinor)), currency);
  if (BigInt(leftMinor) < 0n) return `${left} over budget`;
  if (phase === 'over') return `${left} under budget`;
  return leftADayMinor === null
    ? `${left} left`
    : `${left} left · ${moneyText(leftADayMinor, currency)} a day`;
}

export function heldText({ currency, walletMinor, cardMinor }: TripMoney): string {
  return moneyText(BigInt(walletMinor) + BigInt(cardMinor), currency);
}

/** How long it will last, and whether that falls short of the trip's end. */
export function paceOf(money: TripMoney, trip: PlannedTrip): { words: string; isShort: boolean } {
  const { lastsDays } = money;
  const held = heldText(money);
  if (lastsDays === null) return { words: `${held} ready to spend`, isShort: false };
  if (lastsDays >= daysBetween(trip.today, trip.to)) {
    return { words: `${held} will last the trip at this pace`, isShort: false };
  }
  const time = lastsDays === 0 ? 'less than a day' : `about ${daysText(lastsDays)}`;
  return { words: `${held} will last ${time} at this pace`, isShort: true };
}

/** What leftovers would convert to, beside what they cost. */
export function outcomeText({ costMinor, worthMinor }: TripMoney, trip: PlannedTrip): string {
  if (worthMinor === null) return 'We have no rate for it just now';
  const worth = `Worth ${moneyText(worthMinor, trip.currency)} now`;
  if (costMinor === null) return worth;
  const gainMinor = BigInt(worthMinor) - BigInt(costMinor);
  if (gainMinor === 0n) return `${worth}, just what you paid`;
  const gain = moneyText(abs(gainMinor), trip.currency);
  return `${worth}, ${gain} ${gainMinor > 0n ? 'more' : 'less'} than you paid`;
}
