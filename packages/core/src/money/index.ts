export { CURRENCIES, type Currency, CURRENCY_FACTS, isCurrency, minorPerMajor } from './currency';
export {
  abs,
  divideDown,
  ENGLISH,
  formatAmount,
  formatMoney,
  min,
  type Money,
  type NumberStyle,
  sum,
  toDecimal,
  withDecimalPoint,
} from './money';
export {
  formatRate,
  parseRate,
  type Rate,
  RATE_SCALE,
  rateFromRatio,
  rateToDecimal,
  readRate,
} from './rate';
export { decodeQuotes, rateBetween, type RateTable } from './rate-table';
