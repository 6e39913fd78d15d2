export { Breakdown, headlineWords } from './Breakdown';
export {
  describeCategory,
  describeTransaction,
  explainStatus,
  reasonOf,
  TYPE_ICONS,
} from './describe';
export { DetailPane } from './detail-pane';
export { ReceiptSkeleton } from './ReceiptSkeleton';
export {
  fetchTransaction,
  recordTransaction,
  type Transaction,
  transactionKey,
} from './transaction';
export { datedRows, TransactionRow } from './TransactionRow';
