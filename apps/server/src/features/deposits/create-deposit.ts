import { checkTypedAmount, MAX_PENDING_DEPOSITS } from '@mca/core/limits';
import { afterFee } from '@mca/core/pricing';
import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import { defineRead } from '../../db/read';
import type { Handler } from '../../http/handler';
import { accountToCredit } from '../../ledger';
import { schedule } from '../../work/task';
import { checkExpectedFee, feeIn, scheduledFee } from '../fees';
import { awaitDeposit } from './await-deposit';

const pendingDeposits = defineRead<object>(sql`
  SELECT id FROM (
    SELECT id, type FROM transactions WHERE user_id = wanted.user_id AND status = 'pending' OFFSET 0
  ) AS pending WHERE type = 'deposit'`);

export const createDeposit: Handler<'createDeposit'> = ({ ledger }, { userId, body }) => {
  const { id, currency, amountMinor } = body;
  const fee = scheduledFee('deposit', currency);
  return ledger.create({
    userId,
    id,
    request: ['deposit', currency, amountMinor],
    reads: [fee, pendingDeposits()],
    decide(books) {
      checkTypedAmount(amountMinor, currency);
      if (books.rows(pendingDeposits()).length >= MAX_PENDING_DEPOSITS) {
        const message = `You can have ${MAX_PENDING_DEPOSITS} deposits waiting. Pay one, or cancel one in Transactions`;
        throw new Refusal('deposit_limit', message);
      }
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
