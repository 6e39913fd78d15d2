import { countBy } from '@mca/core/contract/schedule-days';
import { Refusal } from '@mca/core/messages';
import type { RateTable } from '@mca/core/money';

import { type Account, balanceOf } from '../../ledger';
import { isActive, type OpenSchedule, priceRun, type Schedule } from './schedule';

/**
 * What the wallet lacks for a schedule's next payment and all that it pays by that day. Null when
 * one of them can't be priced.
 */
export function shortfallOf(
  { fromCurrency, nextOn }: OpenSchedule,
  all: readonly Schedule[],
  accounts: readonly Account[],
  table: RateTable | undefined,
): bigint | null {
  let lackedMinor = -balanceOf(accounts, 'wallet', fromCurrency);
  for (const other of all) {
    if (!isActive(other) || other.fromCurrency !== fromCurrency || other.nextOn > nextOn) continue;
    const costMinor = costOf(other, table);
    if (costMinor === null) return null;
    lackedMinor += costMinor * BigInt(countBy(other, nextOn) - countBy(other, other.nextOn) + 1);
  }
  return lackedMinor > 0n ? lackedMinor : 0n;
}

function costOf(schedule: Schedule, table: RateTable | undefined): bigint | null {
  try {
    return priceRun(schedule, schedule.feeMinor, table).amounts.paid.amountMinor;
  } catch (error) {
    if (error instanceof Refusal) return null;
    throw error;
  }
}
