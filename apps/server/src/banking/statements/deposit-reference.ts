import type { Schemas } from '@mca/core/api';
import type { Currency } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { commitWrite, type Database, insertIfNew, query, selectOwn } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { requestersOf } from '../../requests';
import { newReference, receivingAccountIn } from '../../wallets';

/** Made on first asking, and the same ever after. */
export async function depositReferenceOf(db: Database, userId: string): Promise<string> {
  for (;;) {
    const own = await db.row(selectOwn('depositReferences', userId).select('reference'));
    if (own) return own.reference;
    await commitWrite(db, insertIfNew('depositReferences', { userId, reference: newReference() }));
  }
}

async function bankTransferTo(
  { config, db }: Context,
  userId: string,
  currency: Currency,
): Promise<Schemas['BankTransfer']> {
  return {
    ...receivingAccountIn(config, currency),
    reference: await depositReferenceOf(db, userId),
  };
}

export const getDepositMethod: Handler<'getDepositMethod'> = async (context, request) =>
  context.config.MODE === 'sandbox'
    ? {}
    : { bankTransfer: await bankTransferTo(context, request.userId, request.query.currency) };

export const getReceivingDetails: Handler<'getReceivingDetails'> = (context, { userId, params }) =>
  bankTransferTo(context, userId, params.currency);

/** The user that each known reference belongs to, whether it is their own or a request's. */
export async function ownersOf(db: Database, references: string[]): Promise<Map<string, string>> {
  const isWanted = sql<boolean>`reference = ANY (${references})`;
  const own = await db.rows(query.selectFrom('depositReferences').selectAll().where(isWanted));
  const all = [...own, ...(await requestersOf(db, references))];
  return new Map(all.map(({ reference, userId }) => [reference, userId]));
}
