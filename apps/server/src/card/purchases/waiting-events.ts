// A capture or a refund outside the 26 currencies may have neither a rate nor a billed amount, and
// can't be refused. It waits here until an operator gives what the processor settled it for.
import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import type { Merchant } from '@mca/core/transactions';
import { sql } from 'kysely';

import type { Books, Movement } from '../../ledger';
import { insert, query, type Queryable, type Write } from '../../platform/db';
import type { CardEvent } from './answers';

type Waiting = 'capture' | 'refund';

interface Sale {
  readonly id: string;
  readonly amount: { readonly currency: string; readonly amountMinor: bigint };
  readonly merchant: Merchant;
}

export function waitForOperator(books: Books, type: Waiting, cardId: string, sale: Sale): Write {
  const { holder, now: receivedAt } = books;
  const { name, category = null, country = null } = holder.deletedAt ? {} : sale.merchant;
  const { currency, amountMinor } = sale.amount;
  return insert('waitingCardEvents', {
    ...{ userId: holder.id, id: randomUUID(), type, cardId, transactionId: sale.id, receivedAt },
    ...{ currency, amountMinor, merchant: name ?? '', category, country },
  });
}

/** For a code that is not in our list of ISO's, which no transaction can be recorded in. */
export function keepWaiting(userId: string, type: Waiting, { data }: CardEvent): Movement {
  const { transactionId: id, cardId } = data;
  const sale = { id, amount: data, merchant: { country: null, ...data.merchant } };
  return {
    initiator: 'card_report',
    userId,
    transactionId: id,
    decide(books, _found, stored) {
      if (stored && stored.type !== (type === 'refund' ? 'card_refund' : 'card_spend')) {
        throw new Refusal('id_reused');
      }
      return { writes: [waitForOperator(books, type, cardId, sale)] };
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
