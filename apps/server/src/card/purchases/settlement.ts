import type { Currency } from '@mca/core/money';
import sql from 'sql-template-tag';

import type { Books, Transaction } from '../../ledger';
import { MINUTE_MS } from '../../platform/clock';
import type { Write } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { requireCardProcessor } from '../cards/availability';

/** How often a capture or a refund that has no rate looks for one. */
export const RATE_RETRY_MS = MINUTE_MS;

interface Settled {
  readonly transactionId: string;
  readonly revision: number;
  readonly currency: Currency;
  readonly amountMinor: string;
  readonly postedAt: string;
}

/** Tells the processor what left (negative) or entered the trust account. */
export function scheduleSettlement(
  books: Books,
  { userId, id, revision, paid: { currency } }: Transaction,
  signedMinor: bigint,
): Write {
  const settled = {
    transactionId: id,
    revision,
    currency,
    amountMinor: String(signedMinor),
    postedAt: books.postingTime.toISOString(),
  };
  return schedule(settleWithProcessor, userId, settled, books.now);
}

export const settleWithProcessor: Task<Settled> = {
  name: 'settle_card_transaction',
  onDeletion: 'keep',
  async run(context, userId, settled) {
    await requireCardProcessor(context).settle({
      ...settled,
      userId,
      amountMinor: BigInt(settled.amountMinor),
      postedAt: new Date(settled.postedAt),
    });
    return undefined;
  },
};

/** What has been posted, and the processor not yet told of. */
export const UNSENT_SETTLEMENTS = sql`(
  SELECT user_id, payload ->> 'transactionId' AS transaction_id, payload ->> 'revision' AS revision,
    (payload ->> 'currency')::currency AS currency, (payload ->> 'amountMinor')::bigint AS amount_minor
  FROM tasks WHERE name = ${settleWithProcessor.name}
)`;
