// A user's reference is an ISO 11649 creditor reference, which banks check as it is typed.
import { randomInt } from 'node:crypto';

import { toPlainText } from '@mca/core/text';
import { sql } from 'kysely';

import { commitWrite, type Database, insertIfNew, query, selectOwn } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { requireTrustAccount } from '../../wallets';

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
export async function depositReferenceOf(db: Database, userId: string): Promise<string> {
  for (;;) {
    const own = await db.row(selectOwn('depositReferences', userId).select('reference'));
    if (own) return own.reference;
    await commitWrite(db, insertIfNew('depositReferences', { userId, reference: newReference() }));
  }
}

export const getDepositMethod: Handler<'getDepositMethod'> = async ({ config, db }, request) => {
  if (config.MODE === 'sandbox') return {};
  const trust = requireTrustAccount(config, request.query.currency);
  const { name, country, accountNumber, bankCode, bic = null } = trust;
  const reference = await depositReferenceOf(db, request.userId);
  return { bankTransfer: { name, country, accountNumber, bankCode, bic, reference } };
};

/** Finds them in any case, among other words, and whatever has been put between the characters. */
export function referencesIn(text: string): string[] {
  const compact = toPlainText(text)
    .toUpperCase()
    .replace(/[^A-Z0-9]/g, '');
  return [...compact.matchAll(REFERENCE)].flatMap(([, reference]) => reference ?? []);
}

/** The user that each known reference belongs to. */
export async function ownersOf(db: Database, references: string[]): Promise<Map<string, string>> {
  const isWanted = sql<boolean>`reference = ANY (${references})`;
  const rows = await db.rows(query.selectFrom('depositReferences').selectAll().where(isWanted));
  return new Map(rows.map(({ reference, userId }) => [reference, userId]));
}
