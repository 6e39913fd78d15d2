// A capture or a refund outside the 26 currencies has no rate, and can't be refused. It waits here
// until an operator gives the amount that the processor settled it for.
import { randomUUID } from 'node:crypto';

import type { Currency } from '@mca/core/money';
import type { Category } from '@mca/core/transactions';
import sql from 'sql-template-tag';

import { idReused, type Movement } from '../../ledger';
import { defineInsert, type Queryable } from '../../platform/db';
import type { CardEvent } from './answers';

export interface WaitingEvent extends Omit<CardEvent['data'], 'merchant'> {
  readonly userId: string;
  readonly id: string;
  readonly type: CardEvent['type'];
  readonly merchant: string;
  readonly category: Category | null;
  readonly country: string | null;
  readonly receivedAt: Date;
}

const insertWaitingEvent = defineInsert<WaitingEvent>('waiting_card_events');

export function keepWaiting(userId: string, { type, data }: CardEvent): Movement {
  const { name, category, country = null } = data.merchant;
  const event = { ...data, userId, id: randomUUID(), type, merchant: name, category, country };
  return {
    initiator: 'card_report',
    userId,
    transactionId: data.transactionId,
    decide({ holder, now }, _found, stored) {
      if (stored && stored.type !== (type === 'refund' ? 'card_refund' : 'card_spend')) {
        throw idReused();
      }
      const erased = holder.deletedAt && { merchant: '', category: null, country: null };
      return { writes: [insertWaitingEvent({ ...event, ...erased, receivedAt: now })] };
    },
  };
}

/** How many wait, by the main currency of their cards. */
export function countWaitingEvents(
  db: Queryable,
): Promise<{ currency: Currency; count: number }[]> {
  return db.rows(sql`
    SELECT cards.currency, count(*)::int FROM waiting_card_events JOIN cards USING (user_id)
    GROUP BY cards.currency`);
}
