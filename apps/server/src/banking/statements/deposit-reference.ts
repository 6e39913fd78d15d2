import { sql } from 'kysely';

import { commitWrite, type Database, insertIfNew, query, selectOwn } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { newReference, requireTrustAccount } from '../../wallets';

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

/** The user that each known reference belongs to. */
export async function ownersOf(db: Database, references: string[]): Promise<Map<string, string>> {
  const isWanted = sql<boolean>`reference = ANY (${references})`;
  const rows = await db.rows(query.selectFrom('depositReferences').selectAll().where(isWanted));
  return new Map(rows.map(({ reference, userId }) => [reference, userId]));
}
