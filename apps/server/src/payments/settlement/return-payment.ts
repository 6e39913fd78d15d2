import type { Payment } from '@mca/core/transactions';
import { type Books, type Decision, revised, type Transaction } from '../../ledger';
import { rateUnavailable, Refusal } from '@mca/core/messages';
import { formatMoney, type Money, type RateTable } from '@mca/core/money';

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
    throw new Refusal('not_returnable', `It returns a payment that is ${payment.status}`);
  }
  const delivered = payment.received;
  if (money.currency === delivered.currency && money.amountMinor > delivered.amountMinor) {
    throw new Refusal('not_returnable', 'It is more than the payment that it returns');
  }
  const paidIn = payment.paid.currency;
  const credit = creditReturn(books, { returned: money, paidIn, to: 'wallet', table });
  if (!credit) throw rateUnavailable();

  const back = formatMoney(credit.credited.amountMinor, credit.credited.currency);
  const why = reason === null ? '' : ` (${reason})`;
  const statusReason = `The payee's bank returned this payment${why}. You got back ${back}`;
  return {
    transaction: revised(books, payment, { status: 'reversed', statusReason }),
    transfers: credit.transfers,
  };
}
