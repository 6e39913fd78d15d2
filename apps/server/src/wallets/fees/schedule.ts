import type { FeeType } from '@mca/core/contract/wallets';
import { Refusal } from '@mca/core/messages';
import { type Currency } from '@mca/core/money';
import { sql } from 'kysely';

import { coalesceQueries, defineRead, query, type Read, shared, wanted } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

const feeByKey = defineRead(
  query
    .selectFrom('feeSchedule')
    .select('feeMinor')
    .where('type', '=', sql<string>`split_part(${wanted.key}, ' ', 1)`)
    .where('currency', '=', sql<Currency>`split_part(${wanted.key}, ' ', 2)::currency`),
  // What the schedule doesn't list is free.
  ([fee]) => fee?.feeMinor ?? 0n,
);

/** Read afresh for each operation, so that an operator's edit applies to the very next one. */
export function scheduledFee(type: FeeType, currency: Currency): Read<bigint> {
  return shared(feeByKey(`${type} ${currency}`));
}

/** Refuses any fee but the one that the user was shown, even a lower one. */
export function checkExpectedFee(
  feeMinor: bigint,
  currency: Currency,
  expected?: { feeMinor?: bigint },
): void {
  if (expected?.feeMinor === undefined || expected.feeMinor === feeMinor) return;
  throw new Refusal('terms_changed.fee', { currency, shownMinor: expected.feeMinor, feeMinor });
}

const SCHEDULE = query
  .selectFrom('feeSchedule')
  .selectAll()
  .$narrowType<{ type: FeeType }>()
  .orderBy('type')
  .orderBy('currency');

/** Requests that arrive together share one reading, which begins after the last of them came. */
const readSchedule = coalesceQueries(
  (asked: typeof SCHEDULE) => asked,
  async (db, asked) => {
    const fees = await db.rows(SCHEDULE);
    return asked.map(() => fees);
  },
);

export const listFees: Handler<'listFees'> = async ({ db }) => ({
  items: await readSchedule(db, SCHEDULE),
  nextCursor: null,
});
