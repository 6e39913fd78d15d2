import { obstaclesToDeletion } from './balances/obstacles';
import type { Domain } from '../domain';
import { closeWallet, getWalletClosure, giveUpRemainder } from './balances/close-wallet';
import { getTotal, listWallets } from './balances/wallets';
import { awaitDeposit } from './deposits/await-deposit';
import { cancelDeposit } from './deposits/cancel-deposit';
import { createDeposit } from './deposits/create-deposit';
import { setFee, showFees } from './fees/commands';
import { listFees } from './fees/schedule';
import { tables } from './tables';

export { creditReturn, valueOfReturn } from './balances/credit-return';
export { MAX_PENDING_LISTED, pendingObstacle } from './balances/obstacles';
export { awaitDeposit };
export { depositTransfers, finishDeposit } from './deposits/finish-deposit';
export type {
  BankOutcome,
  DepositOrder,
  FinalOutcome,
  FundingProvider,
} from './deposits/funding-provider';
export { isRequestReference, newReference, referencesIn } from './deposits/reference';
export { receivingAccountIn } from './deposits/receiving-account';
export { reversedDeposit, reversedReturn } from './deposits/reverse-deposit';
export { checkExpectedFee, scheduledFee } from './fees/schedule';
export {
  checkBankMoves,
  checkHoldable,
  isHoldable,
  requireTrustAccount,
  routeFromTrust,
  type TrustAccount,
  trustAccountIn,
  trustAccountsOf,
} from './trust-accounts';

export const wallets: Domain = {
  name: 'wallets',
  tables,
  account: { obstaclesToDeletion },
  handlers: {
    createDeposit,
    cancelDeposit,
    listFees,
    listWallets,
    getTotal,
    getWalletClosure,
    closeWallet,
    giveUpRemainder,
  },
  tasks: [awaitDeposit],
  commands: [showFees, setFee],
};
