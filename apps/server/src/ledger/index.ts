import type { Domain } from '../domain';
import { update } from '../platform/db';
import { tables } from './tables';

export { type Account, accountsOfUser, accountsOldestFirst } from './account';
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
export { earlierUseOf, refuseRetiredId, retiring } from './ids';
export { createLedger, type Creation, type Ledger } from './ledger';
export {
  type Decision,
  defineMovement,
  type Initiator,
  type Movement,
  type Observer,
  type Posting,
} from './movement';
export { allowanceIn, checkFitsInADay } from './policy/exchange-cap';
export { checkPolicy } from './policy/policy';
export { defineRecent } from './recent';
export { rateTableOf } from './stored-rates';
export {
  type Annotations,
  FACT_COLUMNS,
  newTransaction,
  pendingTransactions,
  RECORD_COLUMNS,
  recordOf,
  revised,
  saveAnnotations,
  type Transaction,
  transactionById,
  transactionOf,
  type TransactionRecord,
} from './transaction';
export { exchange, feeTransfer, mirrored, type Transfer, transfer } from './transfer';
export { type Holder, lockUser } from './user-lock';

export const ledger: Domain = {
  name: 'ledger',
  tables,
  account: { onDeleted: (userId) => [update('accounts', { userId }, { state: 'closed' })] },
};
