import { notFound, Refusal } from '@mca/core/messages';
import { DEPOSIT_CANCELLED } from '@mca/core/transactions';

import { recordOf, transactionById } from '../../ledger';
import { loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { depositOrderOf, finishDeposit } from './finish-deposit';

/** Asks the bank first, so that money it has already taken in is credited and not lost. */
export const cancelDeposit: Handler<'cancelDeposit'> = async (context, { userId, params }) => {
  const { db, ledger, funding, monitor } = context;
  const stored = await loadRead(db, userId, transactionById(params.id));
  if (stored?.type !== 'deposit') throw notFound('deposit');
  const order = depositOrderOf(stored);
  let deposit = recordOf(stored);

  if (deposit.status === 'pending') {
    const outcome = await funding
      .cancelDeposit(order, DEPOSIT_CANCELLED)
      .catch((error: unknown) => {
        monitor.report(error, 'cancel_deposit');
        throw new Refusal('bank_unavailable');
      });
    deposit = await finishDeposit(ledger, order, outcome);
  }
  if (deposit.status !== 'failed') {
    throw new Refusal('already_completed');
  }
  return deposit;
};
