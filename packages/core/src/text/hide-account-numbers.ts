import { countrySpecs, isValidIBAN } from 'ibantools';

import { isAmount, withoutEverydayNumbers } from './everyday-numbers';
import { toPlainText } from './plain-text';

const MASK = '••••';

/** As long as a sort code, which is the shortest bank detail of the countries that we know. */
const MIN_DIGITS = 6;
/** A shorter known number would match parts of ordinary words and amounts. */
const MIN_KNOWN_LENGTH = 4;

/**
 * Digits with anything but letters and currency signs between them, and the letters attached at
 * either end. A comma and a space end one number and start another.
 */
const NUMBER = /(?<![A-Z])[A-Z]*\d(?:(?![,;] )[^A-Z\d*$]{0,3}\d|[A-Z]+\d)*[A-Z]*/g;

/** What the writer calls a bank detail is one, even if it could pass for a date or a price. */
const LABELLED_NUMBER =
  /(?<![A-Z])(?:SORT ?CODE|ROUTING|BSB|IBAN|ACCT?|A\/C|(?:ACCOUNT|CARD)(?= N[OU]| \d{6}))(?: NO| NUMBER)?(?: IS)?[ .:#]{0,3}(\d(?:[^A-Z\d*$]{0,3}\d){5,})/g;

/** Character positions: the first, and the one after the last. */
type Span = readonly [start: number, end: number];

/**
 * Masks whatever could be an account number, however it is spaced or written: IBANs, the `known`
 * numbers, and any run of six digits or more that isn't a date, an amount or an invoice's.
 */
export function hideAccountNumbers(text: string, known: readonly string[] = []): string {
  if (known.length === 0 && !/\p{N}/u.test(text)) return text;
  const characters = Array.from(text.replace(/\p{Cf}(?<!\u200d)/gu, ''));
  const plain = characters.map(toPlainCharacter).join('');

  const hidden = characters.map(() => false);
  const spans = [...longNumbers(plain), ...labelledNumbers(plain), ...spelledOut(plain, known)];
  for (const [start, end] of spans) hidden.fill(true, start, end);
  return characters
    .map((character, at) => (hidden[at] ? (hidden[at - 1] ? '' : MASK) : character))
    .join('');
}

/**
 * One ASCII character for each one given, so that positions carry over. `*` is another letter, and
 * `$` any currency sign.
 */
function toPlainCharacter(character: string): string {
  if (/^[ -~]$/.test(character)) return character === '*' ? ' ' : character.toUpperCase();
  if (/[\p{Sc}円元원]/u.test(character)) return '$';
  const plain = toPlainText(character).toUpperCase();
  if (/^[A-Z\d.,:/-]$/.test(plain)) return plain;
  if (/\p{N}/u.test(character)) return '0';
  // The katakana long vowel is what Japanese keyboards type for a hyphen.
  return /(?!ー)\p{L}/u.test(plain) ? '*' : ' ';
}

function longNumbers(plain: string): Span[] {
  return Array.from(withoutEverydayNumbers(plain).matchAll(NUMBER))
    .filter(([number]) => number.replace(/\D/g, '').length >= MIN_DIGITS && !isAmount(number))
    .map(({ 0: number, index }): Span => [index, index + number.length]);
}

function labelledNumbers(plain: string): Span[] {
  return Array.from(plain.matchAll(LABELLED_NUMBER), ({ 0: all, 1: number = '', index }): Span => [
    index + all.length - number.length,
    index + all.length,
  ]);
}

/** These can hold letters, so they are looked for with every separator taken out. */
function spelledOut(plain: string, known: readonly string[]): Span[] {
  const positions = Array.from(plain.matchAll(/[A-Z\d]/g), ({ index }) => index);
  const compact = plain.replace(/[^A-Z\d]/g, '');
  const wanted = known.filter(({ length }) => length >= MIN_KNOWN_LENGTH);

  return positions.flatMap((start, at) => {
    const iban = compact.slice(at, at + (countrySpecs[compact.slice(at, at + 2)]?.chars ?? 0));
    return [...wanted.filter((number) => compact.startsWith(number, at)), iban]
      .filter((number) => wanted.includes(number) || isValidIBAN(number))
      .map((number): Span => [start, (positions[at + number.length - 1] ?? start) + 1]);
  });
}
