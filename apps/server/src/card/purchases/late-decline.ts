import { Refusal } from '@mca/core/messages';
import type { IsoCurrency } from '@mca/core/money';
import type { Merchant } from '@mca/core/transactions';
import { sql } from 'kysely';

import { type Decision, earlierUseOf } from '../../ledger';
import {
  defineRead,
  inOneStatement,
  insertIfNew,
  selectOwn,
  wanted,
  type Write,
} from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import type { Card } from '../cards/card';
import { hashOf, type IdentifiedEvent } from './answers';
import { subjectOf } from './apply-event';
import { decline, holdRegardless, tellOfDecline } from './authorize';
import { onPurchase, type Purchase } from './purchase';
import { release } from './release';

export const TOO_LATE = "We couldn't check this purchase in time. Please try it again";

/** The most that a purchase was approved for, leaving out approvals that a decline overruled. */
const approvedTotal = defineRead(
  selectOwn('cardEvents')
    .select((eb) => eb.fn.max('approvedMinor').as('totalMinor'))
    .where('transactionId', '=', wanted.id)
    .where(
      'id',
      'not in',
      selectOwn('lateCardDeclines')
        .select('id')
        .where('eventHash', '=', sql.ref<string>('cardEvents.eventHash')),
    ),
  ([most]) => most?.totalMinor ?? 0n,
);

/** Stores the decline, and has the books brought into line with it. */
export function lateDecline(event: IdentifiedEvent, card: Card, now: Date): Write {
  const { userId, id, amount, merchant } = subjectOf(event, card);
  const answer = { eventHash: hashOf(event), declineReason: TOO_LATE, receivedAt: now };
  const declined = { id, merchant, ...amount, amountMinor: String(amount.amountMinor) };
  return inOneStatement([
    insertIfNew('lateCardDeclines', { userId, id: event.id, ...answer }),
    schedule(recordLateDecline, userId, declined, now),
  ]);
}

interface Declined {
  readonly id: string;
  readonly merchant: Merchant;
  readonly currency: IsoCurrency;
  readonly amountMinor: string;
}

export const recordLateDecline: Task<Declined> = {
  name: 'record_late_card_decline',
  onDeletion: 'drop',
  async run({ ledger }, userId, { id, merchant, currency, amountMinor }) {
    const amount = { currency, amountMinor: BigInt(amountMinor) };
    const subject = { userId, id, merchant, amount };
    const movement = onPurchase(subject, {
      reads: { use: earlierUseOf(id), approvedMinor: approvedTotal(id) },
      apply: (purchase, { use, approvedMinor }) =>
        use?.isRetired ? {} : holdOnly(purchase, approvedMinor),
    });
    await ledger.move(movement).catch((error: unknown) => {
      // An event whose transaction id belongs to something else has nothing to record.
      if (!(error instanceof Refusal && error.code === 'id_reused')) throw error;
    });
    return undefined;
  },
};

/** Gives back whatever is held beyond what the processor was told. */
function holdOnly(purchase: Purchase, approvedMinor: bigint): Decision {
  const { stored, hold, terms } = purchase;
  if (stored?.status !== 'pending' || hold.isClosed) return decline(purchase, TOO_LATE);
  const held = stored.received;
  if (held.currency !== terms.currency || held.amountMinor <= approvedMinor) return {};
  const { writes = [], ...undone } =
    approvedMinor === 0n
      ? release(purchase, TOO_LATE, { mayReopen: true })
      : holdRegardless(purchase, approvedMinor);
  return { ...undone, writes: [...writes, ...tellOfDecline(purchase, TOO_LATE)] };
}
