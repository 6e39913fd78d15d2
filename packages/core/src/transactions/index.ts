export {
  type Amounts,
  beforeFee,
  type CardPurchase,
  type CardRefund,
  type Deposit,
  FEE_PURPOSES,
  type Merchant,
  type Payment,
  TRANSACTION_STATUSES,
  TRANSACTION_TYPES,
  type TransactionFacts,
  type TransactionStatus,
  type TransactionType,
  withFeeInside,
  withFeeOnTop,
} from './facts';
export {
  checkTagCount,
  MAX_ACCOUNT_TAGS,
  MAX_RANGE_TAGGED,
  MAX_TAGS,
  parseHashtag,
  parseHashtags,
} from './hashtag';
export { CATEGORIES, type Category, CATEGORY_NAMES, categoryName, holdDays } from './merchant';
export {
  counterOf,
  counterpartyOf,
  factsOf,
  FEE_INSIDE_TYPES,
  type FlatFacts,
  flatten,
  rateOf,
} from './record';
export {
  STATEMENT_FORMATS,
  type StatementFormat,
  statementName,
  type StatementScope,
} from './statement-file';
export { summarise, type Summary, TRANSACTION_KINDS } from './summary';
