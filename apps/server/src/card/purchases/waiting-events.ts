// A capture or a refund outside the 26 currencies has no rate, and can't be refused. It waits here
// until an operator gives the amount that the processor settled it for.
import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { sql } from 'kysely';

import { type Movement } from '../../ledger';
import { insert, query, type Queryable } from '../../platform/db';
import type { CardEvent } from './answers';

export function keepWaiting(userId: string, { type: given, data }: CardEvent): Movement {
  const type = given === 'refund' ? given : 'capture';
  const { name, category, country = null } = data.merchant;
  const event = { ...data, userId, id: randomUUID(), merchant: name, category, country };
  return {
    initiator: 'card_report',
    userId,
    transactionId: data.transactionId,
    decide({ holder, now }, _found, stored) {
      if (stored && stored.type !== (type === 'refund' ? 'card_refund' : 'card_spend')) {
        throw new Refusal('id_reused');
      }
      const erased = holder.deletedAt && { merchant: '', category: null, country: null };
      return {
        writes: [insert('waitingCardEvents', { ...event, ...erased, type, receivedAt: now })],
      };
    },
  };
}

/** How many wait, by the main currency of their cards. */
export function countWaitingEvents(
  db: Queryable,
): Promise<{ currency: Currency; count: number }[]> {
  return db.rows(
    query
      .selectFrom('waitingCardEvents')
      .innerJoin('cards', 'cards.userId', 'waitingCardEvents.userId')
      .select(['cards.currency', sql<number>`count(*)::int`.as('count')])
      .groupBy('cards.currency'),
  );
}
