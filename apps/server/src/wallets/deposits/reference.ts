// What a payer quotes: an ISO 11649 creditor reference, which banks check as it is typed.
import { randomInt } from 'node:crypto';

import { toPlainText } from '@mca/core/text';

/** Nothing that reads as something else (0 and O, 1 and I), and no vowels to spell words with. */
const ALPHABET = '23456789BCDFGHJKMNPQRSTVWXYZ';
const RANDOM_LENGTH = 8;
/** Not in the alphabet, so that a request's reference can never be a customer's. */
const MARKS = { customer: '', request: 'A' };
const REFERENCE = new RegExp(`(?=(RF\\d\\d${MARKS.request}?[${ALPHABET}]{${RANDOM_LENGTH}}))`, 'g');

export function newReference(kind: keyof typeof MARKS = 'customer'): string {
  const random = Array.from({ length: RANDOM_LENGTH }, () => ALPHABET[randomInt(ALPHABET.length)]);
  const body = MARKS[kind] + random.join('');
  const digits = `${body}RF`.replace(/[A-Z]/g, (letter) => String(parseInt(letter, 36)));
  const check = 98n - (BigInt(`${digits}00`) % 97n);
  return `RF${String(check).padStart(2, '0')}${body}`;
}

/**
 * Finds them in any case, among other words, whatever has been put between the characters, and with
 * letters typed for the digits that they look like.
 */
export function referencesIn(text: string): string[] {
  const compact = toPlainText(text)
    .toUpperCase()
    .replace(/[^A-Z0-9]/g, '')
    .replaceAll('O', '0')
    .replace(/[IL]/g, '1');
  return [...compact.matchAll(REFERENCE)].flatMap(([, reference]) => reference ?? []);
}

export function isRequestReference(reference: string): boolean {
  return reference.startsWith(MARKS.request, 'RF00'.length);
}
