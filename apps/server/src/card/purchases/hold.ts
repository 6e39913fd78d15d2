import type { Money } from '@mca/core/money';
import { flattenParts, partsOf } from '@mca/core/transactions';

import { defineRead, selectOwn, upsert, wanted, type Write } from '../../platform/db';
import type { Parts, Rates } from './funding';

/** What a purchase holds, where that came from, and at which rates. */
export interface Hold {
  readonly parts: Parts;
  readonly rates: Rates;
  /** The source had no price, so each new bill from the processor sets the rates. */
  readonly isAtBilledRate: boolean;
  /** When the network set the total. */
  readonly changedAt: Date | null;
  /** Captured by the merchant, but still without a rate. */
  readonly unpricedMinor: bigint;
  readonly unpricedBilled: Money | undefined;
  /** Captured, released, declined by the network or expired: nothing more is authorised. */
  readonly isClosed: boolean;
}

export const NO_HOLD: Hold = {
  parts: [],
  rates: {},
  isAtBilledRate: false,
  changedAt: null,
  unpricedMinor: 0n,
  unpricedBilled: undefined,
  isClosed: false,
};

export const holdById = defineRead(
  selectOwn('cardHolds')
    .select(['parts', 'rates', 'isAtBilledRate', 'changedAt', 'isClosed'])
    .select(['unpricedMinor', 'unpricedBilledCurrency', 'unpricedBilledMinor'])
    .where('transactionId', '=', wanted.id),
  ([row]): Hold => {
    if (!row) return NO_HOLD;
    const { unpricedBilledCurrency: currency, unpricedBilledMinor: amountMinor, ...hold } = row;
    const unpricedBilled = currency ? { currency, amountMinor: amountMinor ?? 0n } : undefined;
    return { ...hold, parts: partsOf(hold.parts), unpricedBilled };
  },
);

export function saveHold(
  { userId, id }: { userId: string; id: string },
  { parts, unpricedBilled, ...hold }: Hold,
): Write {
  return upsert('cardHolds', ['userId', 'transactionId'], {
    userId,
    transactionId: id,
    ...hold,
    parts: flattenParts(parts),
    unpricedBilledCurrency: unpricedBilled?.currency ?? null,
    unpricedBilledMinor: unpricedBilled?.amountMinor ?? null,
  });
}
