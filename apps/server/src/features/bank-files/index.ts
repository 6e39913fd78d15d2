import type { Feature } from '../../feature';
import { retryWaitingLines } from './apply-lines';
import { bankCurrencies } from './bank-currencies';
import { getDepositMethod } from './deposit-method';
import { exportCommands } from './export-commands';
import { importCommand } from './import-command';
import { inspectCommand } from './inspect';
import { failRejectedCommand } from './rejected-payments';
import { suspenseCommands } from './suspense-commands';

export { unbookedFractions } from './forint-fractions';
export { listInSuspense } from './suspense';

export const bankFiles: Feature = {
  handlers: { getDepositMethod },
  watchers: [bankCurrencies],
  jobs: [retryWaitingLines],
  commands: [
    inspectCommand,
    ...exportCommands,
    importCommand,
    ...suspenseCommands,
    failRejectedCommand,
  ],
};
