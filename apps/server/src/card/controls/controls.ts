import { found } from '@mca/core/messages';
import { checkTypedAmount } from '@mca/core/pricing';

import { loadRead, update } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { type Card, cardOfUser } from '../cards/card';

export const getCardControls: Handler<'getCardControls'> = async ({ db }, { userId }) =>
  found(await loadRead(db, userId, cardOfUser()), 'card');

export const setCardControls: Handler<'setCardControls'> = async (
  { db, ledger },
  { userId, body },
) => {
  // Under the user's lock, as safe mode is: once this has answered, every purchase obeys it.
  await ledger.underLock({
    userId,
    reads: { stored: cardOfUser() },
    decide(_books, { stored }) {
      const card = found(stored, 'card');
      const { spendFromWallets = card.spendFromWallets, online = card.online } = body;
      const limit = limitOf(card, body.monthlyLimitMinor);
      return [update('cards', { userId }, { spendFromWallets, online, cash: body.cash, ...limit })];
    },
  });
  return found(await loadRead(db, userId, cardOfUser()), 'card');
};

function limitOf(
  { currency }: Card,
  monthlyLimitMinor: bigint | null | undefined,
): Partial<Pick<Card, 'monthlyLimitMinor' | 'monthlyLimitCurrency'>> {
  if (monthlyLimitMinor === undefined) return {};
  if (monthlyLimitMinor === null) return { monthlyLimitMinor, monthlyLimitCurrency: null };
  checkTypedAmount(monthlyLimitMinor, currency);
  return { monthlyLimitMinor, monthlyLimitCurrency: currency };
}
