import {
  defineRead,
  defineWrite,
  first,
  insert,
  loadByKey,
  loadRead,
  query,
  type Queryable,
  type Row,
  rowsOf,
  together,
  wanted,
  type Write,
} from '../../platform/db';
import { randomInt, randomUUID } from 'node:crypto';

import { found, Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';

import { accountsOfUser, balanceOf } from '../../ledger';
import type { Handler, ReplyOf } from '../../platform/http/handler';

export type Card = Row<'cards'>;

const CARDS = query.selectFrom('cards').selectAll('cards');

export const cardOfUser = defineRead(CARDS.where('userId', '=', wanted.userId), first);

/** The version rises even when the state stays as it was, so that a late request can be told. */
const saveState = defineWrite((cards: Pick<Card, 'userId' | 'state'>[]) =>
  query
    .updateTable('cards')
    .from(rowsOf('cards', cards).as('changed'))
    .set((eb) => ({
      state: eb.ref('changed.state'),
      stateVersion: eb('cards.stateVersion', '+', 1),
    }))
    .whereRef('cards.userId', '=', 'changed.userId'),
);

export function issueCard(userId: string, currency: Currency): Write {
  return insert('cards', newCard(userId, currency));
}

/** Write it under the user's lock. */
export function lockCard(userId: string): Write {
  return saveState({ userId, state: 'locked' });
}

/** What a replacement changes. The holder's controls stay as they were. */
type Issued = Pick<Card, 'userId' | 'id' | 'last4' | 'currency' | 'state' | 'stateVersion'>;

export function newCard(userId: string, currency: Currency): Issued {
  const last4 = String(randomInt(10_000)).padStart(4, '0');
  return { userId, id: randomUUID(), last4, currency, state: 'active', stateVersion: 0 };
}

const BY_OLD_ID = CARDS.innerJoin('replacedCards as old', 'old.userId', 'cards.userId');
const presentCard = defineRead(
  CARDS.where('id', '=', wanted.id).unionAll(BY_OLD_ID.where('old.id', '=', wanted.id)),
  first,
);

/** The present card of whoever has, or once had, the card with this id. */
export async function findHoldersCard(db: Queryable, cardId: string): Promise<Card> {
  return found(await loadByKey(db, presentCard(cardId)), 'card');
}

export const getCard: Handler<'getCard'> = ({ db }, { userId }) => describeCard(db, userId);

export const setCardState: Handler<'setCardState'> = async ({ db, ledger }, { userId, body }) => {
  // Under the user's lock, so that no purchase is approved once "locked" has been answered.
  await ledger.underLock({
    userId,
    reads: { card: cardOfUser() },
    decide(_books, { card }) {
      const { stateVersion } = found(card, 'card');
      if ((body.stateVersion ?? stateVersion) !== stateVersion) throw new Refusal('card_changed');
      return [saveState({ userId, state: body.state })];
    },
  });
  return describeCard(db, userId);
};

export async function describeCard(db: Queryable, userId: string): Promise<ReplyOf<'getCard'>> {
  const read = together({ stored: cardOfUser(), accounts: accountsOfUser() });
  const { stored, accounts } = await loadRead(db, userId, read);
  const card = found(stored, 'card');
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
