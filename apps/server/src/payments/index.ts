import type { Domain } from '../domain';
import { getPaidPayee } from './payees/paid-payee';
import { createPayee, deletePayee, listPayees, updatePayee } from './payees/payees';
import { createPayment } from './sending/send-payment';
import { settlePayment } from './settlement/settle-payment';
import { tables } from './tables';

export { addMissingDetails } from './settlement/payment';
export { returned } from './settlement/return-payment';
export {
  finishPayment,
  orderOf,
  paidOut,
  refunded,
  settlePayment,
} from './settlement/settle-payment';
export type { Beneficiary, PaymentOrder, Resolution, Settlement } from './settlement/settlement';

export const payments: Domain = {
  name: 'payments',
  tables,
  handlers: { listPayees, createPayee, updatePayee, deletePayee, getPaidPayee, createPayment },
  tasks: [settlePayment],
};
