import { tables } from './tables';
import { eraseFromPaymentFiles } from './payment-files/erase-payment-files';
import { failPaymentCommand, settlePaymentCommand } from './payment-files/resolve-payment';
import { listRefundsInSuspense } from './statements/suspense';
import type { Domain } from '../domain';
import { exportCommands } from './payment-files/export-commands';
import { failRejectedCommand } from './payment-files/rejected-payments';
import { reconcileCommand, reconcileDaily } from './reconciliation/command';
import { getReconciliation } from './reconciliation/last-reconciliation';
import { retryWaitingLines } from './statements/apply-lines';
import { getDepositMethod } from './statements/deposit-method';
import { importCommand } from './statements/import-command';
import { inspectCommand } from './statements/inspect';
import { suspenseCommands } from './statements/suspense-commands';
import { treasuryCommands } from './treasury/commands';

export type { Bank } from './bank/bank';
export { createFileBank } from './bank/file-bank';
export { eraseFromPaymentFiles } from './payment-files/erase-payment-files';
export { failPaymentCommand, settlePaymentCommand } from './payment-files/resolve-payment';

export const banking: Domain = {
  name: 'banking',
  tables,
  account: { eraseCopies: ({ db }, userId) => eraseFromPaymentFiles(db, userId) },
  handlers: { getDepositMethod, getReconciliation },
  observers: [listRefundsInSuspense],
  jobs: [retryWaitingLines, reconcileDaily],
  commands: [
    settlePaymentCommand,
    failPaymentCommand,
    inspectCommand,
    ...exportCommands,
    importCommand,
    ...suspenseCommands,
    failRejectedCommand,
    reconcileCommand,
    ...treasuryCommands,
  ],
};
