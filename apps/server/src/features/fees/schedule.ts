import type { FeeType } from '@mca/core/contract/fees';
import type { Currency } from '@mca/core/currency';
import sql, { type Sql } from 'sql-template-tag';

import { defineRead, type Read } from '../../db/read';
import { sharingTrips } from '../../db/shared-trips';
import type { Handler } from '../../http/handler';

interface Fee {
  readonly type: FeeType;
  readonly currency: Currency;
  readonly feeMinor: bigint;
}

const feeByKey = defineRead<Pick<Fee, 'feeMinor'>>(sql`
  SELECT fee_minor FROM fee_schedule
  WHERE type = split_part(wanted.key, ' ', 1)
    AND currency = split_part(wanted.key, ' ', 2)::currency`);

/** Read afresh for each operation, so that an operator's edit applies to the very next one. */
export function scheduledFee(type: FeeType, currency: Currency): Read<Pick<Fee, 'feeMinor'>> {
  return feeByKey(`${type} ${currency}`);
}

/** What the schedule doesn't list is free. */
export function feeIn([fee]: readonly Pick<Fee, 'feeMinor'>[]): bigint {
  return fee?.feeMinor ?? 0n;
}

const SCHEDULE = sql`SELECT type, currency, fee_minor FROM fee_schedule ORDER BY type, currency`;

/** Requests that arrive together share one reading, which begins after the last of them came. */
const readSchedule = sharingTrips(
  (query: Sql) => query,
  async (db, asked) => {
    const fees = await db.rows<Fee>(SCHEDULE);
    return asked.map(() => fees);
  },
);

export const listFees: Handler<'listFees'> = async ({ db }) => ({
  items: await readSchedule(db, SCHEDULE),
  nextCursor: null,
});
