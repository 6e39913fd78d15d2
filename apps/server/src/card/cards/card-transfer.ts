import type { Money } from '@mca/core/money';
import { withFeeOnTop } from '@mca/core/transactions';
import { checkTypedAmount } from '@mca/core/pricing';

import {
  accountToCredit,
  type Books,
  type Creation,
  feeTransfer,
  requireWallet,
  transfer,
} from '../../ledger';
import type { Handler } from '../../platform/http/handler';
import { checkExpectedFee, scheduledFee } from '../../wallets';

const DIRECTIONS = {
  to_card: { type: 'card_in', from: 'wallet', to: 'card' },
  from_card: { type: 'card_out', from: 'card', to: 'wallet' },
} as const;

/** Works whether or not the card is locked. */
export const createCardTransfer: Handler<'createCardTransfer'> = ({ ledger }, { userId, body }) => {
  const { id, currency, amountMinor } = body;
  const { type } = DIRECTIONS[body.direction];
  return ledger.create({
    initiator: 'holder',
    userId,
    id,
    request: [type, currency, amountMinor],
    reads: { feeMinor: scheduledFee(type, currency) },
    decide(books, { feeMinor }) {
      checkTypedAmount(amountMinor, currency);
      checkExpectedFee(feeMinor, currency, body.expected);
      return cardTransfer(books, body.direction, body, feeMinor);
    },
  });
};

export function cardTransfer(
  books: Books,
  direction: keyof typeof DIRECTIONS,
  moved: Money,
  feeMinor: bigint,
): Creation {
  const { currency, amountMinor } = moved;
  const { type, from, to } = DIRECTIONS[direction];
  const wallet =
    from === 'wallet' ? requireWallet(books, currency) : accountToCredit(books, to, currency);
  return {
    facts: { type, status: 'completed', walletId: wallet.id, ...withFeeOnTop(moved, feeMinor) },
    accounts: [wallet],
    transfers: [
      transfer(from, to, currency, amountMinor),
      feeTransfer(from, 'fees', currency, feeMinor),
    ],
  };
}
