// A user's reference is an ISO 11649 creditor reference, which banks check as it is typed.
import { randomInt } from 'node:crypto';

import { toPlainText } from '@mca/core/text';
import sql from 'sql-template-tag';

import type { Queryable } from '../../platform/db';

/** Nothing that reads as something else (0 and O, 1 and I), and no vowels to spell words with. */
const ALPHABET = '23456789BCDFGHJKMNPQRSTVWXYZ';
const BODY_LENGTH = 8;
const REFERENCE = new RegExp(`(?=(RF\\d\\d[${ALPHABET}]{${BODY_LENGTH}}))`, 'g');

export function newReference(): string {
  const body = Array.from({ length: BODY_LENGTH }, () => ALPHABET[randomInt(ALPHABET.length)]);
  const digits = [...body, 'R', 'F'].map((character = '') => parseInt(character, 36)).join('');
  const check = 98n - (BigInt(`${digits}00`) % 97n);
  return `RF${String(check).padStart(2, '0')}${body.join('')}`;
}

/** Made on first asking, and the same ever after. */
export async function depositReferenceOf(db: Queryable, userId: string): Promise<string> {
  for (;;) {
    const own = await db.row<{ reference: string }>(
      sql`SELECT reference FROM deposit_references WHERE user_id = ${userId}`,
    );
    if (own) return own.reference;
    await db.run(sql`
      INSERT INTO deposit_references VALUES (${userId}, ${newReference()}) ON CONFLICT DO NOTHING`);
  }
}

/** Finds them in any case, among other words, and whatever has been put between the characters. */
export function referencesIn(text: string): string[] {
  const compact = toPlainText(text)
    .toUpperCase()
    .replace(/[^A-Z0-9]/g, '');
  return [...compact.matchAll(REFERENCE)].flatMap(([, reference]) => reference ?? []);
}

/** The user that each known reference belongs to. */
export async function ownersOf(db: Queryable, references: string[]): Promise<Map<string, string>> {
  const rows = await db.rows<{ reference: string; userId: string }>(sql`
    SELECT reference, user_id FROM deposit_references WHERE reference = ANY (${references})`);
  return new Map(rows.map(({ reference, userId }) => [reference, userId]));
}
