import type { Domain } from '../domain';
import { getArrival } from './arrival/estimate';
import { findCustomer } from './customers/find-customer';
import { getPaidPayee } from './payees/paid-payee';
import { createPayee, deletePayee, listPayees, updatePayee } from './payees/payees';
import { scheduleHooks } from './schedules/hooks';
import { listSchedules } from './schedules/list-schedules';
import { runSchedules } from './schedules/run-schedules';
import {
  cancelSchedule,
  createSchedule,
  pauseSchedule,
  skipScheduleDay,
  updateSchedule,
} from './schedules/schedules';
import { createPayment } from './sending/send-payment';
import { settlePayment } from './settlement/settle-payment';
import { tables } from './tables';

export { customerIfAny } from './customers/find-customer';
export { type Reach, reachOf } from './customers/reach';
export type { Payee } from './payees/payees';
export { withVersion } from './payees/version';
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
  account: scheduleHooks,
  handlers: {
    listSchedules,
    createSchedule,
    updateSchedule,
    skipScheduleDay,
    pauseSchedule,
    cancelSchedule,
    listPayees,
    createPayee,
    updatePayee,
    deletePayee,
    findCustomer,
    getPaidPayee,
    getArrival,
    createPayment,
  },
  tasks: [settlePayment],
  jobs: [runSchedules],
};
