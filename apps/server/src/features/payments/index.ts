import type { Feature } from '../../feature';
import { failPaymentCommand, settlePaymentCommand } from './resolve-payment';
import { createPayment } from './send-payment';
import { settlePayment } from './settle-payment';

export { deliveredBy } from './payment';
export { returned } from './return-payment';
export { finishPayment, paidOut, settlePayment } from './settle-payment';

export const payments: Feature = {
  handlers: { createPayment },
  tasks: [settlePayment],
  commands: [settlePaymentCommand, failPaymentCommand],
};
