import { MAX_PENDING_DEPOSITS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import { afterFee, checkTypedAmount } from '@mca/core/pricing';
import { withFeeInside } from '@mca/core/transactions';

import { accountToCredit, pendingTransactions } from '../../ledger';
import type { Handler } from '../../platform/http/handler';
import { schedule } from '../../platform/work/task';
import { checkExpectedFee, scheduledFee } from '../fees/schedule';
import { checkBankMoves } from '../trust-accounts';
import { awaitDeposit } from './await-deposit';

export const createDeposit: Handler<'createDeposit'> = ({ config, ledger }, { userId, body }) => {
  const { id, currency, amountMinor } = body;
  return ledger.create({
    initiator: 'holder',
    userId,
    id,
    request: ['deposit', currency, amountMinor],
    reads: { feeMinor: scheduledFee('deposit', currency), pending: pendingTransactions() },
    decide(books, { feeMinor, pending }) {
      checkTypedAmount(amountMinor, currency);
      if (pending.filter(({ type }) => type === 'deposit').length >= MAX_PENDING_DEPOSITS) {
        throw new Refusal('deposit_limit', { most: MAX_PENDING_DEPOSITS });
      }
      checkExpectedFee(feeMinor, currency, body.expected);
      afterFee(amountMinor, feeMinor, currency);
      // Reserved now, so that the money has somewhere to go when it arrives.
      const wallet = accountToCredit(books, 'wallet', currency);
      checkBankMoves(config, currency);
      const details = { walletId: wallet.id, payerName: null, ...withFeeInside(body, feeMinor) };
      return {
        facts: { type: 'deposit', status: 'pending', ...details },
        accounts: [wallet],
        writes: [schedule(awaitDeposit, userId, { id }, books.now)],
      };
    },
  });
};
