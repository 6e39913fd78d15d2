import { randomInt, randomUUID } from 'node:crypto';

import type { Currency } from '@mca/core/currency';
import { notFound, Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import type { Queryable } from '../../db/database';
import { defineRead, loadByKey, loadRead } from '../../db/read';
import { defineInsert, defineWrite, rowsOf, type Write } from '../../db/write';
import type { Handler, ReplyOf } from '../../http/handler';
import { accountsOfUser, balanceOf } from '../../ledger';

export interface Card {
  readonly userId: string;
  readonly id: string;
  readonly last4: string;
  readonly currency: Currency;
  readonly state: 'active' | 'locked';
  /** Rises each time the state is set, even to what it was, so that a late request can be told. */
  readonly stateVersion: number;
}

export const cardOfUser = defineRead<Card>(sql`SELECT * FROM cards WHERE user_id = wanted.user_id`);

const insertCard = defineInsert<Card>('cards');

const saveState = defineWrite<Pick<Card, 'userId' | 'state'>>(
  (cards) => sql`
    UPDATE cards SET state = changed.state, state_version = cards.state_version + 1
    FROM ${rowsOf('cards', cards)} AS changed WHERE cards.user_id = changed.user_id`,
);

export function issueCard(userId: string, currency: Currency): Write {
  return insertCard(newCard(userId, currency));
}

/** Write it under the user's lock. */
export function lockCard({ userId }: Pick<Card, 'userId'>): Write {
  return saveState({ userId, state: 'locked' });
}

export function newCard(userId: string, currency: Currency): Card {
  const last4 = String(randomInt(10_000)).padStart(4, '0');
  return { userId, id: randomUUID(), last4, currency, state: 'active', stateVersion: 0 };
}

export function requireCard([card]: readonly Card[]): Card {
  if (!card) throw notFound('card');
  return card;
}

const presentCard = defineRead<Card>(sql`
  SELECT * FROM cards WHERE id = wanted.key::uuid
  UNION ALL
  SELECT cards.* FROM replaced_cards AS old JOIN cards USING (user_id)
  WHERE old.id = wanted.key::uuid`);

/** The present card of whoever has, or once had, the card with this id. */
export async function findHoldersCard(db: Queryable, cardId: string): Promise<Card> {
  return requireCard(await loadByKey(db, presentCard(cardId)));
}

export const getCard: Handler<'getCard'> = ({ db }, { userId }) => describeCard(db, userId);

export const setCardState: Handler<'setCardState'> = async ({ db, ledger }, { userId, body }) => {
  // Under the user's lock, so that no purchase is approved once "locked" has been answered.
  await ledger.move({
    userId,
    reads: [cardOfUser()],
    decide(books) {
      const { stateVersion } = requireCard(books.rows(cardOfUser()));
      if ((body.stateVersion ?? stateVersion) !== stateVersion) throw cardChanged();
      return { writes: [saveState({ userId, state: body.state })] };
    },
  });
  return describeCard(db, userId);
};

function cardChanged(): Refusal {
  return new Refusal('card_changed', 'Your card was changed in the meantime. Try again.', {
    status: 409,
  });
}

async function describeCard(db: Queryable, userId: string): Promise<ReplyOf<'getCard'>> {
  const [cards, accounts] = await Promise.all([
    loadRead(db, userId, cardOfUser()),
    loadRead(db, userId, accountsOfUser()),
  ]);
  const card = requireCard(cards);
  const main = {
    currency: card.currency,
    balanceMinor: balanceOf(accounts, 'card', card.currency),
  };
  const others = accounts
    .filter(({ kind, currency }) => kind === 'card' && currency !== card.currency)
    .filter(({ balanceMinor }) => balanceMinor !== 0n)
    .sort((a, b) => a.currency.localeCompare(b.currency));
  return { ...card, ...main, balances: [main, ...others] };
}
