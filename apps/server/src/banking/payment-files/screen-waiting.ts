import pMap from 'p-map';

import type { Context } from '../../context';
import { settlePayment } from '../../payments';
import { catchUpWithFolder, screenMoney } from '../../screening';
import { CONCURRENCY } from './rejected-payments';
import { waitingPayments } from './waiting-payments';

/** A list may have changed, or failed, since each payment joined the queue. */
export async function screenWaitingPayments(context: Context): Promise<void> {
  if (context.config.SANCTIONS_SOURCE === undefined) return;
  await catchUpWithFolder(context);
  await pMap(
    await waitingPayments(context.db),
    async ({ userId, transactionId: id, name, isHeld }) => {
      const verdict = await screenMoney(context, { userId, id, other: { role: 'payee', name } });
      // That tells the customer, and refunds a payment to a blocked payee.
      if (isHeld || verdict !== 'clear') await settlePayment.run(context, userId, { id });
    },
    { concurrency: CONCURRENCY },
  );
}
