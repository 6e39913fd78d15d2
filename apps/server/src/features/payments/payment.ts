import type { Money } from '@mca/core/money';
import sql from 'sql-template-tag';

import { defineRead } from '../../db/read';
import { defineInsert } from '../../db/write';
import { exchange, feeTransfer, type Transaction, type Transfer } from '../../ledger';
import type { Beneficiary } from '../../providers/bank/bank';

export type PaymentAmounts = Pick<
  Transaction,
  'currency' | 'amountMinor' | 'feeMinor' | 'counterCurrency' | 'counterAmountMinor'
>;

export const insertBeneficiary = defineInsert<
  Beneficiary & { userId: string; transactionId: string }
>('payment_payees');

export const beneficiaryOfPayment = defineRead<Beneficiary>(sql`
  SELECT name, country, account_number, bank_code, town, purpose FROM payment_payees
  WHERE user_id = wanted.user_id AND transaction_id = wanted.key::uuid`);

/** What the payee gets. */
export function deliveredBy(payment: PaymentAmounts): Money {
  return {
    currency: payment.counterCurrency ?? payment.currency,
    amountMinor: payment.counterAmountMinor ?? payment.amountMinor,
  };
}

/** Takes the amount and the fee from the wallet, and holds both until the bank answers. */
export function holdTransfers(payment: PaymentAmounts): Transfer[] {
  return [
    ...exchange('wallet', payment, 'outbound', deliveredBy(payment)),
    feeTransfer('wallet', 'outbound', payment.currency, payment.feeMinor),
  ];
}
