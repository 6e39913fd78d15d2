// A payment is screened after it is made and before anyone is asked to pay it, so its sender waits
// for nothing. One that is held stays pending, with its money set aside.
import { message } from '@mca/core/messages';
import { beforeFee, type Payment } from '@mca/core/transactions';

import type { Context } from '../../context';
import { revised, type Transaction } from '../../ledger';
import { tellHolder } from '../../notifications';
import { defineRead, loadRead, selectOwn, wanted } from '../../platform/db';
import { screenMoney, type Verdict } from '../../screening';

const isWithBank = defineRead(
  selectOwn('paymentInstructions')
    .select('endToEndId')
    .where('transactionId', '=', wanted.id)
    .where((eb) => eb.or([eb('fileId', 'is not', null), eb('outcome', 'is not', null)])),
  (rows) => rows.length > 0,
);

/** The sender sees the same words whatever the cause, so that nobody learns of a match. */
export async function screenPayment(
  context: Context,
  payment: Transaction<Payment>,
  receiverId: string | undefined,
): Promise<Verdict> {
  const { userId, id, payee, statusReason } = payment;
  const isScreened =
    context.config.SANCTIONS_SOURCE !== undefined &&
    !(await loadRead(context.db, userId, isWithBank(id)));
  const other = { role: 'payee', name: payee.name ?? '' } as const;
  const whom = receiverId === undefined ? { other } : { receiverId };
  const verdict = isScreened ? await screenMoney(context, { userId, id, ...whom }) : 'clear';
  const isWaiting = verdict !== 'clear';
  if (isWaiting !== Boolean(statusReason)) await showChecking(context, payment, isWaiting);
  return verdict;
}

async function showChecking(
  { ledger }: Context,
  { userId, id }: Transaction<Payment>,
  isWaiting: boolean,
): Promise<void> {
  await ledger.revise({
    initiator: 'operator',
    type: 'payment',
    userId,
    id,
    decide(books, _found, payment) {
      if (payment.status !== 'pending') return undefined;
      if (!isWaiting) return { transaction: revised(books, payment, { statusReason: null }) };
      const body = message('being_checked.payment');
      const sent = { ...beforeFee(payment), who: payment.payee.name };
      const title = message('being_checked.payment.title', sent);
      const about = { link: `/transaction/${id}`, onceKey: `checking/${id}` } as const;
      return {
        transaction: revised(books, payment, { statusReason: body }),
        writes: tellHolder(books, { kind: 'being_checked', title, body, ...about }),
      };
    },
  });
}
