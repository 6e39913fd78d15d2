import { checkTypedAmount } from '@mca/core/limits';

import type { Handler } from '../../http/handler';
import { accountToCredit, feeTransfer, requireWallet, transfer } from '../../ledger';
import { checkExpectedFee, feeIn, scheduledFee } from '../fees';

const DIRECTIONS = {
  to_card: { type: 'card_in', from: 'wallet', to: 'card' },
  from_card: { type: 'card_out', from: 'card', to: 'wallet' },
} as const;

/** Works whether or not the card is locked. */
export const createCardTransfer: Handler<'createCardTransfer'> = ({ ledger }, { userId, body }) => {
  const { id, currency, amountMinor } = body;
  const { type, from, to } = DIRECTIONS[body.direction];
  const fee = scheduledFee(type, currency);
  return ledger.create({
    userId,
    id,
    request: [type, currency, amountMinor],
    reads: [fee],
    decide(books) {
      checkTypedAmount(amountMinor, currency);
      const feeMinor = feeIn(books.rows(fee));
      checkExpectedFee(feeMinor, currency, body.expected);
      const wallet =
        from === 'wallet' ? requireWallet(books, currency) : accountToCredit(books, to, currency);
      return {
        draft: { type, status: 'completed', walletId: wallet.id, currency, amountMinor, feeMinor },
        accounts: [wallet],
        transfers: [
          transfer(from, to, currency, amountMinor),
          feeTransfer(from, 'fees', currency, feeMinor),
        ],
      };
    },
  });
};
