import { found } from '@mca/core/messages';
import { counterpartyOf } from '@mca/core/transactions';

import { transactionById } from '../../ledger';
import { loadRead, together } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { customerPaymentById } from '../customers/customer-payment';
import { beneficiaryOfPayment } from '../settlement/payment';

const NO_BANK = { country: null, accountNumber: null, bankCode: null, town: null };

export const getPaidPayee: Handler<'getPaidPayee'> = async ({ db }, { userId, params: { id } }) => {
  const read = together({
    toBank: beneficiaryOfPayment(id),
    toCustomer: customerPaymentById(id),
    payment: transactionById(id),
  });
  const { toBank, toCustomer, payment } = await loadRead(db, userId, read);
  if (!toCustomer || !payment) return found(toBank, 'transaction');
  return { ...NO_BANK, name: counterpartyOf(payment) ?? '', handle: toCustomer.handle };
};
