import { id as uuid } from '@mca/core/contract/fields';
import { purpose, town } from '@mca/core/contract/payees';
import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import { audited } from '../../ops/audited';
import { checked } from '../../ops/checked';
import { openLive } from './open-live';

/** For a payment that was made before its route needed them. What the customer gave is kept. */
export const addPaymentDetailsCommand = audited({
  name: 'add-payment-details',
  description: "give a waiting payment the payee's town or the purpose that it lacks",
  configure: (command) =>
    command
      .argument('<id>', "the payment's transaction id", checked(uuid))
      .option('--user <id>', 'whose payment, should two share the id', checked(uuid))
      .option('--town <town>', "the payee's town", checked(town))
      .option('--purpose <code>', 'a UAE purpose code, such as FAM', checked(purpose)),
  async run(open, command) {
    const [id] = command.processedArgs as [string];
    const given = command.opts<{ user?: string; town?: string; purpose?: string }>();
    if (!given.town && !given.purpose) throw new Error('Give --town, --purpose or both');

    const { db } = await openLive(open);
    await db.transaction(async (tx) => {
      const found = await tx.run(sql`
        UPDATE payment_payees AS payee
        SET town = coalesce(town, ${given.town}), purpose = coalesce(purpose, ${given.purpose})
        FROM payment_instructions AS queued
        WHERE (queued.user_id, queued.transaction_id) = (payee.user_id, payee.transaction_id)
          AND file_id IS NULL AND outcome IS NULL AND queued.transaction_id = ${id}
          AND queued.user_id = coalesce(${given.user}, queued.user_id)`);
      if (found === 0) throw new Refusal('not_found', `No waiting payment has the id ${id}`);
      if (found > 1) {
        throw new Refusal('ambiguous', 'Two users have a payment with that id: add --user');
      }
    });
    return { ok: true, data: { id }, record: { id }, text: 'The details are added.' };
  },
});
