import { checkTypedAmount } from '@mca/core/limits';
import { afterFee } from '@mca/core/pricing';

import type { Handler } from '../../http/handler';
import { accountToCredit } from '../../ledger';
import { schedule } from '../../work/task';
import { checkExpectedFee, feeIn, scheduledFee } from '../fees';
import { awaitDeposit } from './await-deposit';

export const createDeposit: Handler<'createDeposit'> = ({ ledger }, { userId, body }) => {
  const { id, currency, amountMinor } = body;
  const fee = scheduledFee('deposit', currency);
  return ledger.create({
    userId,
    id,
    request: ['deposit', currency, amountMinor],
    reads: [fee],
    decide(books) {
      checkTypedAmount(amountMinor, currency);
      const feeMinor = feeIn(books.rows(fee));
      checkExpectedFee(feeMinor, currency, body.expected);
      afterFee(amountMinor, feeMinor, currency);
      // Reserved now, so that the money has somewhere to go when it arrives.
      const wallet = accountToCredit(books, 'wallet', currency);
      return {
        draft: {
          type: 'deposit',
          status: 'pending',
          walletId: wallet.id,
          currency,
          amountMinor,
          feeMinor,
        },
        accounts: [wallet],
        writes: [schedule(awaitDeposit, userId, { id }, books.now)],
      };
    },
  });
};
