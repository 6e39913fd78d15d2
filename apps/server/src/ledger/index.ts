export { type Account, accountsOfUser } from './account';
export { auditLedger } from './audit';
export {
  accountToCredit,
  balanceOf,
  type Books,
  findWallet,
  isDebt,
  isHeldWallet,
  requireWallet,
} from './books';
export { houseMovement } from './house';
export { idReused, refuseRetiredId, useOfId } from './ids';
export { createLedger, type Creation, type Ledger, type Revision } from './ledger';
export type { Decision, Movement, Posting, Watcher } from './movement';
export { isStartedByHolder } from './started-by-holder';
export {
  newTransaction,
  pendingTransactions,
  revised,
  type Transaction,
  TRANSACTION_COLUMNS,
  transactionById,
} from './transaction';
export { exchange, feeTransfer, mirrored, type Transfer, transfer } from './transfer';
