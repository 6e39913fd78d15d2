export { Breakdown } from './Breakdown';
export { describeCategory, describeTransaction, reasonOf, shortReference } from './describe';
export {
  fetchTransaction,
  recordTransaction,
  type Transaction,
  useRecentTransactions,
  useTransaction,
  useTransactions,
} from './queries';
export { countText, openTrip, type Tag, tripPath, useTagPages } from './tags';
export { TAG_INPUT, TagSuggestions } from './TagSuggestions';
export { ReceiptSkeleton } from './ReceiptSkeleton';
export { TransactionRow } from './TransactionRow';
