export { Breakdown } from './Breakdown';
export {
  describeCategory,
  describeTransaction,
  explainStatus,
  reasonOf,
  shortReference,
  STATUS_TONES,
} from './describe';
export { ReceiptSkeleton } from './ReceiptSkeleton';
export {
  fetchTransaction,
  recordTransaction,
  type Transaction,
  transactionKey,
} from './transaction';
export { datedRows, TransactionRow } from './TransactionRow';
