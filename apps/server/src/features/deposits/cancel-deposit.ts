import { notFound, Refusal } from '@mca/core/refusal';

import { loadRead } from '../../db/read';
import type { Handler } from '../../http/handler';
import { transactionById } from '../../ledger';
import { finishDeposit } from './finish-deposit';

/** Asks the bank first, so that money it has already taken in is credited and not lost. */
export const cancelDeposit: Handler<'cancelDeposit'> = async (context, { userId, params }) => {
  const { db, ledger, funding, monitor } = context;
  let [deposit] = await loadRead(db, userId, transactionById(params.id));
  if (deposit?.type !== 'deposit') throw notFound('deposit');

  if (deposit.status === 'pending') {
    const outcome = await funding
      .cancelDeposit(deposit, 'You cancelled this deposit')
      .catch((error: unknown) => {
        monitor.report(error, 'cancel_deposit');
        throw bankUnavailable();
      });
    deposit = await finishDeposit(ledger, deposit, outcome);
  }
  if (deposit.status !== 'failed') {
    throw new Refusal('already_completed', 'This deposit has already arrived', { status: 409 });
  }
  return deposit;
};

function bankUnavailable(): Refusal {
  const advice = "The bank didn't answer, so this deposit is still pending. Try again shortly";
  return new Refusal('bank_unavailable', advice, { status: 503, retryAfterSeconds: 5 });
}
