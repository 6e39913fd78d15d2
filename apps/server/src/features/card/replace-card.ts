import sql from 'sql-template-tag';

import { loadRead } from '../../db/read';
import { defineInsert, defineWrite, rowsOf } from '../../db/write';
import type { Handler } from '../../http/handler';
import { balanceOf, feeTransfer, findWallet } from '../../ledger';
import { checkExpectedFee, feeIn, scheduledFee } from '../fees';
import { type Card, cardOfUser, newCard, requireCard } from './card';

const insertReplacedCard = defineInsert<{ userId: string; id: string; replacedAt: Date }>(
  'replaced_cards',
);

const saveNewCard = defineWrite<Card>(
  (cards) => sql`
    UPDATE cards SET id = changed.id, last4 = changed.last4, state = changed.state,
      state_version = cards.state_version + 1
    FROM ${rowsOf('cards', cards)} AS changed WHERE cards.user_id = changed.user_id`,
);

/** Balances and holds belong to the user, so they carry over untouched. */
export const replaceCard: Handler<'replaceCard'> = async ({ db, ledger }, { userId, body }) => {
  const main = requireCard(await loadRead(db, userId, cardOfUser())).currency;
  const currency = body.currency ?? main;
  const fee = scheduledFee('card_replacement', currency);
  const replacement = newCard(userId, main);
  return ledger.create({
    userId,
    id: body.id,
    request: ['card_replacement', currency],
    reads: [cardOfUser(), fee],
    decide(books) {
      const lost = requireCard(books.rows(cardOfUser()));
      const amountMinor = feeIn(books.rows(fee));
      checkExpectedFee(amountMinor, currency, body.expected);
      const covers = (kind: 'wallet' | 'card'): boolean =>
        balanceOf(books.accounts, kind, currency) >= amountMinor;
      const wallet = findWallet(books, currency);
      // With no wallet it falls to the card: a debit must not open one, and meet their limit.
      const payer = !covers('wallet') && (covers('card') || !wallet) ? 'card' : 'wallet';
      return {
        draft: {
          type: 'fee',
          status: 'completed',
          walletId: payer === 'wallet' ? wallet?.id : null,
          currency,
          amountMinor,
          feeMinor: 0n,
          counterparty: 'Replacement card',
          reference: `Replaces the card ending ${lost.last4}`,
        },
        transfers: [feeTransfer(payer, 'fees', currency, amountMinor)],
        writes: [
          insertReplacedCard({ userId, id: lost.id, replacedAt: books.now }),
          saveNewCard(replacement),
        ],
      };
    },
  });
};
