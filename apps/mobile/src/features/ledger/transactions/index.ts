export { Breakdown } from './Breakdown';
export {
  describeCategory,
  describeTransaction,
  explainStatus,
  reasonOf,
  shortReference,
  STATUS_TONES,
} from './describe';
export {
  bare,
  changeFilters,
  type Filters,
  isFiltered,
  NO_FILTERS,
  useLinkedFilters,
} from './filters';
export { catchUpAt } from './pages';
export {
  fetchTransaction,
  listKey,
  recordTransaction,
  shortenLongLists,
  type Transaction,
  useCancelDeposit,
  useRecentTransactions,
  useTransaction,
  useTransactions,
} from './queries';
export { ReceiptSkeleton } from './ReceiptSkeleton';
export { TransactionRow } from './TransactionRow';
