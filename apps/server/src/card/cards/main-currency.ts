import { found, Refusal } from '@mca/core/messages';

import { balanceOf } from '../../ledger';
import { update } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { checkHoldable } from '../../wallets';
import { cardOfUser, describeCard } from './card';

/** It moves no money, and an open hold keeps the balances and rates that it was made with. */
export const setCardCurrency: Handler<'setCardCurrency'> = async (context, { userId, body }) => {
  await context.ledger.underLock({
    userId,
    reads: { card: cardOfUser() },
    decide({ accounts }, { card }) {
      const { currency } = found(card, 'card');
      if (currency === body.currency) return [];
      checkHoldable(context.config, body.currency);
      // What the card owes is shown and repaid in its main currency.
      const amountMinor = -balanceOf(accounts, 'card', currency);
      if (amountMinor > 0n) throw new Refusal('card_negative', { currency, amountMinor });
      return [update('cards', { userId }, { currency: body.currency })];
    },
  });
  return describeCard(context.db, userId);
};
