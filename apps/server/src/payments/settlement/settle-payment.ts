import { found, type Message, Refusal } from '@mca/core/messages';
import { beforeFee, type Payment } from '@mca/core/transactions';

import {
  type Books,
  type Decision,
  feeTransfer,
  type Initiator,
  type Ledger,
  mirrored,
  revised,
  type Transaction,
  transactionById,
  type TransactionRecord,
  type Transfer,
  transfer,
} from '../../ledger';
import { after, HOUR_MS } from '../../platform/clock';
import { loadRead, type Queryable, together, type Write } from '../../platform/db';
import type { Task } from '../../platform/work/task';
import type { BankOutcome, FinalOutcome } from '../../wallets';
import {
  clearingTransfers,
  creditReceiver,
  customerPaymentById,
} from '../customers/customer-payment';
import { beneficiaryOfPayment, holdTransfers } from './payment';
import { screenPayment } from './screen-payment';
import type { PaymentOrder, Settlement } from './settlement';

type Outcome = FinalOutcome | { readonly status: 'failed'; readonly reason: Message | string };

/** An operator's decision resumes a payment at once. Nothing does when the lists come back. */
const RESCREEN_MS = { held: HOUR_MS, no_lists: 30_000 };

/** What a customer is told when no cause can be given. */
const NOT_SENT = "We couldn't send this payment";

export const settlePayment: Task<{ id: string }> = {
  name: 'settle_payment',
  onDeletion: 'drop',
  async run(context, userId, { id }) {
    const { db, clock, ledger, settlement } = context;
    const read = together({ payment: transactionById(id), toCustomer: customerPaymentById(id) });
    const { payment, toCustomer } = await loadRead(db, userId, read);
    if (payment?.type !== 'payment' || payment.status !== 'pending') return undefined;

    const verdict = await screenPayment(context, payment, toCustomer?.receiverId);
    if (verdict === 'held' || verdict === 'no_lists')
      return after(clock.now(), RESCREEN_MS[verdict]);
    const isBlocked = verdict === 'blocked';

    if (toCustomer) {
      const refusal = await creditReceiver(context, payment, toCustomer, { isBlocked });
      const outcome: Outcome = refusal
        ? { status: 'failed', reason: refusal.data ?? refusal.message }
        : { status: 'completed' };
      await finishPayment(ledger, { initiator: 'clearing', userId, id }, outcome);
      return undefined;
    }

    const order = await orderOf(db, payment);
    const outcome = await (isBlocked
      ? callOff(settlement, order, clock.now())
      : settlement.settle(order));
    if (outcome.status === 'pending') return outcome.checkAgainAt;
    await finishPayment(ledger, { initiator: 'bank', userId, id }, outcome);
    return undefined;
  },
};

/** The bank's side has the last word, and refuses while it can't tell whether it has the payment. */
async function callOff(
  settlement: Settlement,
  order: PaymentOrder,
  now: Date,
): Promise<BankOutcome> {
  try {
    return (await settlement.resolve(order, { status: 'failed', reason: NOT_SENT })).outcome;
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { status: 'pending', checkAgainAt: after(now, RESCREEN_MS.held) };
  }
}

export async function orderOf(db: Queryable, payment: Transaction<Payment>): Promise<PaymentOrder> {
  const { userId, id, createdAt, received, reference = '' } = payment;
  const beneficiary = found(await loadRead(db, userId, beneficiaryOfPayment(id)), 'payee');
  return { ...received, userId, id, createdAt, sent: beforeFee(payment), beneficiary, reference };
}

/** The first outcome stands: a payment that is no longer pending is left as it is. */
export function finishPayment(
  ledger: Ledger,
  target: { readonly initiator: Initiator; readonly userId: string; readonly id: string },
  outcome: Outcome,
  writes: readonly Write[] = [],
): Promise<TransactionRecord> {
  return ledger.revise({
    ...target,
    type: 'payment',
    reads: { toCustomer: customerPaymentById(target.id) },
    decide(books, { toCustomer }, payment) {
      if (payment.status !== 'pending') return undefined;
      if (toCustomer) return { ...cleared(books, payment, outcome), writes };
      if (outcome.status === 'completed') return { ...paidOut(books, payment), writes };
      return { ...refunded(books, payment, outcome.reason), writes };
    },
  });
}

/** The receiver's own movement has taken the money, or never will. */
function cleared(books: Books, payment: Transaction<Payment>, outcome: Outcome): Decision {
  if (outcome.status === 'completed')
    return { transaction: revised(books, payment, { status: 'completed', statusReason: null }) };
  return {
    transaction: revised(books, payment, { status: 'failed', statusReason: outcome.reason }),
    transfers: mirrored(clearingTransfers(payment)),
  };
}

function payOutTransfers({ paid, feeMinor, received }: Payment): Transfer[] {
  return [
    transfer('outbound', 'trust', received.currency, received.amountMinor),
    feeTransfer('outbound', 'fees', paid.currency, feeMinor),
  ];
}

export function paidOut(books: Books, payment: Transaction<Payment>): Decision {
  return {
    transaction: revised(books, payment, { status: 'completed', statusReason: null }),
    transfers: payOutTransfers(payment),
  };
}

/** One that was marked as paid, and never was, is first taken back from the bank's side. */
export function refunded(
  books: Books,
  payment: Transaction<Payment>,
  statusReason: Message | string,
): Decision {
  const paidOutBefore = payment.status === 'completed' ? payOutTransfers(payment) : [];
  return {
    transaction: revised(books, payment, { status: 'failed', statusReason }),
    transfers: mirrored([...paidOutBefore, ...holdTransfers(payment)]),
  };
}
