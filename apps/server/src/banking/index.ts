import type { Domain } from '../domain';
import { eraseFromPaymentFiles } from './payment-files/erase-payment-files';
import { failPaymentCommand, settlePaymentCommand } from './payment-files/resolve-payment';
import { listRefundsInSuspense } from './statements/suspense';
import { exportCommands } from './payment-files/export-commands';
import { failRejectedCommand } from './payment-files/rejected-payments';
import { reconcileCommand, reconcileDaily } from './reconciliation/command';
import { getReconciliation } from './reconciliation/last-reconciliation';
import { retryWaitingLines } from './statements/apply-lines';
import { getDepositMethod, getReceivingDetails } from './statements/deposit-reference';
import { importCommand } from './statements/import-command';
import { inspectCommand } from './statements/inspect';
import { receiptsBeingChecked } from './statements/screen-receipt';
import { suspenseCommands } from './statements/suspense-commands';
import { sftpCommands } from './sftp/commands';
import { tables } from './tables';
import { treasuryCommands } from './treasury/commands';

export { type Bank, createFileBank } from './bank/file-bank';
export { openLive } from './bank/open-live';
export { bankFindings } from './findings/bank-findings';
export { reconcile } from './reconciliation/reconcile';
export { fetchFiles } from './sftp/fetch-files';
export { sendPayments } from './sftp/send-payments';
export { tryBank } from './sftp/try-bank';
export { releaseReceipts } from './statements/apply-lines';

export const banking: Domain = {
  name: 'banking',
  tables,
  account: {
    eraseCopies: ({ db }, userId) => eraseFromPaymentFiles(db, userId),
    obstaclesToDeletion: receiptsBeingChecked,
  },
  handlers: { getDepositMethod, getReceivingDetails, getReconciliation },
  observers: [listRefundsInSuspense],
  jobs: [retryWaitingLines, reconcileDaily],
  commands: [
    settlePaymentCommand,
    failPaymentCommand,
    inspectCommand,
    ...exportCommands,
    importCommand,
    ...sftpCommands,
    ...suspenseCommands,
    failRejectedCommand,
    reconcileCommand,
    ...treasuryCommands,
  ],
};
