// Long numbers that are plainly not an account's. The patterns read upper-case ASCII, in which `$`
// stands for any currency sign.
import { CURRENCIES } from '../money';

const YEAR = String.raw`(?:19|20)\d\d`;
const DAY = String.raw`(?:0?[1-9]|[12]\d|3[01])`;
const MONTH = String.raw`(?:0?[1-9]|1[0-2])`;
const MONTH_NAME = String.raw`(?:JAN|FEB|MAR|APR|MAY|JUN|JUL|AUG|SEP|OCT|NOV|DEC)[A-Z]{0,6}\.?`;
const TIME = String.raw`[0-2]?\d:[0-5]\d(?::[0-5]\d)?(?:[AP]M)?`;

const dayAndMonth = (gap: string): string => `(?:${DAY}${gap}${MONTH}|${MONTH}${gap}${DAY})`;

const DATE = anyOf(
  `${YEAR}[-./]${MONTH}[-./]${DAY}`,
  `${dayAndMonth('[-./]')}[-./]${YEAR}`,
  // With hyphens, three pairs of digits are a sort code.
  String.raw`${dayAndMonth('/')}/\d\d`,
  String.raw`${dayAndMonth('\\.')}\.\d\d`,
  `${MONTH}[-./]${YEAR}`,
  String.raw`${YEAR}[-/](?:${YEAR}|\d\d)`,
  `${MONTH_NAME} ${DAY}(?:-${DAY})? ${YEAR}`,
  TIME,
);

/** A word that ends in a year, a tax year or a day, as tags and file names do: `TAX202627`. */
const DATED_WORD = String.raw`(?!ACC|KONTO)[A-Z]{2,}_?${YEAR}(?:[-/_]?(?:\d\d|${YEAR})|[01]\d[0-3]\d)`;

/** Short enough not to be a card's number. */
const PAPER_NUMBER = String.raw`(?:INVOICE|INV|ORDER|BOOKING|TICKET|RECEIPT|TAX)(?: NO\.?| NUMBER)?[ :#-]{0,3}\d(?:[-/]?\d){0,11}`;

/** Each must stand apart from other digits, or it could be one group of a longer number. */
const DATES_AND_PAPERS = new RegExp(
  String.raw`(?<![A-Z\d]|\d[ ./_-])${anyOf(`${DATE}(?:[ -]${DATE})?`, DATED_WORD, PAPER_NUMBER)}(?![A-Z\d]|[ ./_-]\d)`,
  'g',
);

const CURRENCY = anyOf(
  String.raw`\$`,
  ...CURRENCIES,
  '(?:YEN|YUAN|WON|BAHT|RAND|KR|FT|ZL|LEI|QUID|KRON[AEO]R?)',
  '(?:POUND|EURO|DOLLAR|FRANC|FORINT|PESO|RUPEE|SHEKEL|DIRHAM|ZLOTY)S?',
);
const AMOUNT = /^(?:[1-9]\d{0,2}[,.]\d{3}|[1-9]\d{0,3}(?:[,.]\d{3})?[.,]\d\d)$/;

/** Beside a currency, an amount can be longer, and need no separators. */
const FIGURE = String.raw`(?:[1-9]\d{0,5}|[1-9]\d{3,4}000|[1-9]\d{0,2}(?:[,. ]\d{3}){1,2})(?:[.,]\d\d)?`;
const PRICES = new RegExp(
  anyOf(
    String.raw`(?:\$|(?<![A-Z\d])${CURRENCY}) ?${FIGURE}(?![A-Z\d]|[^A-Z\d*$,;(]{1,3}\d|,\d)`,
    String.raw`(?<![A-Z\d]|\d[^A-Z\d*$,;)]{1,3}|\d,)${FIGURE} ?${CURRENCY}(?![A-Z\d])`,
  ),
  'g',
);

/** Overwrites dates, prices and the numbers of invoices with `*`, keeping every position. */
export function withoutEverydayNumbers(plain: string): string {
  const blank = (found: string): string => '*'.repeat(found.length);
  return plain.replace(DATES_AND_PAPERS, blank).replace(PRICES, blank);
}

/** Whether a whole number is written as only amounts are, such as `1,250.00`. */
export function isAmount(number: string): boolean {
  return AMOUNT.test(number);
}

function anyOf(...patterns: string[]): string {
  return `(?:${patterns.join('|')})`;
}
