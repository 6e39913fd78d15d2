import { found } from '@mca/core/messages';
import { withFeeInside } from '@mca/core/transactions';
import { insert, loadRead, update } from '../../platform/db';
import { balanceOf, feeTransfer, findWallet } from '../../ledger';
import type { Handler } from '../../platform/http/handler';
import { checkExpectedFee, scheduledFee } from '../../wallets';
import { deliverCard } from '../processors/deliveries';
import { cardOfUser, newCard } from './card';

/** Balances and holds belong to the user, so they carry over untouched. */
export const replaceCard: Handler<'replaceCard'> = async ({ db, ledger }, { userId, body }) => {
  const main = found(await loadRead(db, userId, cardOfUser()), 'card').currency;
  const currency = body.currency ?? main;
  const { address } = body;
  const replacement = newCard(userId, main);
  return ledger.create({
    initiator: 'holder',
    userId,
    id: body.id,
    request: [
      'card_replacement',
      currency,
      ...(address ? [address.line, address.town, address.postcode, address.country] : []),
    ],
    reads: { card: cardOfUser(), amountMinor: scheduledFee('card_replacement', currency) },
    decide(books, { card, amountMinor }) {
      const lost = found(card, 'card');
      checkExpectedFee(amountMinor, currency, body.expected);
      const covers = (kind: 'wallet' | 'card'): boolean =>
        balanceOf(books.accounts, kind, currency) >= amountMinor;
      const wallet = findWallet(books, currency);
      // With no wallet it falls to the card: a debit must not open one, and meet their limit.
      const payer = !covers('wallet') && (covers('card') || !wallet) ? 'card' : 'wallet';
      return {
        facts: {
          type: 'fee',
          purpose: 'card_replacement',
          status: 'completed',
          walletId: wallet && payer === 'wallet' ? wallet.id : null,
          ...withFeeInside({ currency, amountMinor }, 0n),
          reference: `Replaces the card ending ${lost.last4}`,
        },
        transfers: [feeTransfer(payer, 'fees', currency, amountMinor)],
        writes: [
          insert('replacedCards', { userId, id: lost.id, replacedAt: books.now }),
          update(
            'cards',
            { userId },
            { ...replacement, currency: lost.currency, stateVersion: lost.stateVersion + 1 },
          ),
          ...(address ? [deliverCard(replacement, address)] : []),
        ],
      };
    },
  });
};
