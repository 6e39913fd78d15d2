import { Refusal } from '../messages';
import {
  decimalsOf,
  type IsoCurrency,
  type IsoMoney,
  minorPerMajor,
  symbolOf,
  toDecimal,
} from '../money';
import { toPlainText } from '../text';
import { checkTypedAmount } from './typed-amount';

const MAX_TEXT_LENGTH = 64;

/** Marks that people paste beside an amount, other than the code and our own symbol. */
const LOCAL_MARKS: Partial<Record<IsoCurrency, readonly string[]>> = {
  AED: ['dh', 'dhs'],
  AUD: ['$', 'a$', 'au$'],
  BGN: ['лв', 'лв.'],
  CAD: ['$', 'c$', 'ca$'],
  CHF: ['fr', 'fr.'],
  CZK: ['kč'],
  DKK: ['kr', 'kr.'],
  HKD: ['$', 'hk$'],
  HUF: ['ft'],
  JPY: ['円', 'jp¥'],
  KRW: ['원'],
  MXN: ['$', 'mx$'],
  NOK: ['kr'],
  NZD: ['$', 'nz$'],
  PLN: ['zł'],
  QAR: ['qr'],
  RON: ['lei'],
  SAR: ['sr'],
  SEK: ['kr'],
  SGD: ['$', 's$'],
  TRY: ['tl'],
  USD: ['$', 'us$'],
  ZAR: ['r'],
};

// A dot after a letter ends an abbreviation: "kr.50" is fifty kroner, while "£.50" is fifty pence.
const MARK_NUMBER_MARK = /^([^\d.,]*\p{L}\.|[^\d.,]*) ?([\d.,](?:[\d.,' ]*[\d.,])?) ?(\D*)$/u;
/** How Swiss, German and Nordic prices say "and no cents": `1.200,-`. */
const DASH_FOR_CENTS = /(\d[.,])[-–—]{1,2}(?!\d)/;
const GROUPED = /^[1-9]\d{0,2}([.,' ])(?:\d{3}\1)*\d{3}$/;
const GROUPED_IN_LAKHS = /^[1-9]\d?(?:,\d{2})+,\d{3}$/;

/** Reads an amount as people type or paste it, into minor units. Throws a Refusal, never guesses. */
export function parseAmount(text: string, currency: IsoCurrency): bigint {
  if (text.trim() === '') throw new Refusal('invalid_amount.empty');
  if (text.length > MAX_TEXT_LENGTH) throw new Refusal('invalid_amount.not_a_number');

  const [whole, fraction] = splitAtDecimalMark(numberIn(withPlainMarks(text), currency), currency);
  return toMinor(whole, fraction, currency);
}

/** The same figure in another currency: ¥5,000 becomes €5,000.00. Refuses as `parseAmount` does. */
export function sameFigureIn(currency: IsoCurrency, money: IsoMoney): bigint {
  const [whole = '', fraction = ''] = toDecimal(money.amountMinor, money.currency).split('.');
  return toMinor(whole, fraction, currency);
}

function toMinor(whole: string, fraction: string, currency: IsoCurrency): bigint {
  const decimals = decimalsOf(currency);
  if (/[1-9]/.test(fraction.slice(decimals))) {
    throw new Refusal('invalid_amount.decimals', { currency });
  }

  const amountMinor =
    BigInt(whole) * minorPerMajor(currency) +
    BigInt(fraction.slice(0, decimals).padEnd(decimals, '0'));
  checkTypedAmount(amountMinor, currency);
  return amountMinor;
}

function withPlainMarks(text: string): string {
  return toPlainText(text)
    .replace(DASH_FOR_CENTS, '$1')
    .replace(/[’‘ʼ٬]/g, "'")
    .replace(/٫/g, '.')
    .replace(/،/g, ',')
    .toLowerCase();
}

function numberIn(text: string, currency: IsoCurrency): string {
  const [, before = '', number = '', after = ''] = MARK_NUMBER_MARK.exec(text) ?? [];
  if (!/\d/.test(number)) throw new Refusal('invalid_amount.not_a_number');
  if (/[-−(]/.test(before)) throw new Refusal('invalid_amount.negative');

  const symbol = symbolOf(currency);
  const known = ['', currency.toLowerCase(), symbol, ...(LOCAL_MARKS[currency] ?? [])];
  if (![before, after].every((mark) => known.includes(mark.trim()))) {
    throw new Refusal('invalid_amount.other_currency', { currency });
  }
  return number;
}

function splitAtDecimalMark(
  number: string,
  currency: IsoCurrency,
): [whole: string, fraction: string] {
  // Where prices have three decimals, a point before three digits marks them.
  if (decimalsOf(currency) > 2 && /^\d+\.\d{3}$/.test(number)) {
    return [number.slice(0, -4), number.slice(-3)];
  }
  if (isAmbiguous(number, currency)) {
    throw new Refusal('ambiguous_amount', {
      whole: digitsOf(number),
      decimal: number.replace(',', '.'),
      currency,
    });
  }
  if (isWholeNumber(number)) return [digitsOf(number), ''];

  const [, whole, mark = '', fraction = ''] = /^(.*)([.,])(\d*)$/.exec(number) ?? [];
  if (whole === undefined || whole.includes(mark) || !isWholeNumber(whole))
    throw new Refusal('invalid_amount.not_a_number');
  return [digitsOf(whole), fraction];
}

/** Whether a lone separator could as well mark thousands as decimals: `3,208` or `1000,000`. */
function isAmbiguous(number: string, currency: IsoCurrency): boolean {
  if (/^[1-9]\d{3,}[.,]000$/.test(number)) return true;
  return decimalsOf(currency) > 0 && /^[1-9]\d{0,2}[.,]\d{3}$/.test(number);
}

function isWholeNumber(text: string): boolean {
  return /^\d*$/.test(text) || GROUPED.test(text) || GROUPED_IN_LAKHS.test(text);
}

function digitsOf(text: string): string {
  return text.replace(/\D/g, '');
}
