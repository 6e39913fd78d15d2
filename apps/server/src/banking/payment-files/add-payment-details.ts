import { purpose, town } from '@mca/core/contract/payees';
import { Refusal } from '@mca/core/messages';

import { addMissingDetails } from '../../payments';
import { audited, checked } from '../../platform/cli';
import { unfiled } from '../bank/instructions';
import { openLive } from '../bank/open-live';
import { namePayment } from './resolve-payment';

/** For a payment that was made before its route needed them. What the customer gave is kept. */
export const addPaymentDetailsCommand = audited({
  name: 'add-payment-details',
  description: "give a waiting payment the payee's town or the purpose that it lacks",
  configure: (command) =>
    namePayment(command)
      .option('--town <town>', "the payee's town", checked(town))
      .option('--purpose <code>', 'a UAE purpose code, such as FAM', checked(purpose)),
  async run(open, [id], given) {
    if (!given.town && !given.purpose) throw new Error('Give --town, --purpose or both');

    const { db } = await openLive(open);
    await db.transaction(async (tx) => {
      // Locked, so that no export takes the payment meanwhile.
      const named = await tx.rows(unfiled.selectAll().where('transactionId', '=', id).forUpdate());
      const [payment, other] = named.filter(({ userId }) => userId === (given.user ?? userId));
      if (!payment) throw Refusal.plain('not_found', `No waiting payment has the id ${id}`);
      if (other)
        throw Refusal.plain('ambiguous', 'Two users have a payment with that id: add --user');
      await addMissingDetails(tx, payment, given);
    });
    return { record: { id }, text: 'The details are added.' };
  },
});
