export { parseAmount, sameFigureIn } from './parse-amount';
export {
  afterFee,
  convert,
  costOf,
  type Exchange,
  type Price,
  price,
  type Purpose,
  totalIn,
  type TypedAmount,
} from './pricing';
export {
  changeInBasisPoints,
  checkPair,
  isSamePair,
  type Pair,
  RATE_HISTORY_DAYS,
} from './rate-history';
export { checkTypedAmount, maxAmountMinor } from './typed-amount';
