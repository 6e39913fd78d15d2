// Codes that are kept on paper.
import { randomInt } from 'node:crypto';

import { sha256 } from './secrets';

/** Crockford's base 32, which leaves out the letters that are mistaken for digits. */
const ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';

/** Six groups of four make 120 bits: too many to guess, even from a copy of their hashes. */
export function newPrintedCode(): string {
  const character = (): string => ALPHABET.charAt(randomInt(ALPHABET.length));
  const group = (): string => Array.from({ length: 4 }, character).join('');
  return Array.from({ length: 6 }, group).join('-');
}

/** The same however it was copied from paper: in any case, with any separators, O for 0, l for 1. */
export function printedCodeHash(typed: string): string {
  const plain = typed.normalize('NFKC').toUpperCase();
  return sha256(
    plain
      .replace(/O/g, '0')
      .replace(/[IL]/g, '1')
      .replace(/[^0-9A-Z]/g, ''),
  );
}
