import type { Payment } from '@mca/core/transactions';
import { type Books, type Decision, revised, type Transaction } from '../../ledger';
import { Refusal, message } from '@mca/core/messages';
import { type Money, type RateTable } from '@mca/core/money';

import { creditReturn } from '../../wallets';

interface Return {
  /** What came back, which a bank's charge can make less than what left. */
  readonly money: Money;
  readonly reason: string | null;
  readonly table: RateTable | undefined;
}

/** The payment was made, so its fee stays paid. */
export function returned(
  books: Books,
  payment: Transaction<Payment>,
  { money, reason, table }: Return,
): Decision {
  if (payment.status !== 'completed') {
    throw Refusal.plain('not_returnable', `It returns a payment that is ${payment.status}`);
  }
  const delivered = payment.received;
  if (money.currency === delivered.currency && money.amountMinor > delivered.amountMinor) {
    throw Refusal.plain('not_returnable', 'It is more than the payment that it returns');
  }
  const paidIn = payment.paid.currency;
  const credit = creditReturn(books, { returned: money, paidIn, to: 'wallet', table });
  if (!credit) throw new Refusal('rate_unavailable');

  const statusReason = message('payment_returned', { reason, back: credit.credited });
  return {
    transaction: revised(books, payment, { status: 'reversed', statusReason }),
    transfers: credit.transfers,
  };
}
