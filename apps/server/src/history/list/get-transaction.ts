import { found } from '@mca/core/messages';

import { recordOf, type TransactionRecord, transactionById } from '../../ledger';
import { loadRead, type Queryable } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

export async function requireTransaction(
  db: Queryable,
  userId: string,
  id: string,
): Promise<TransactionRecord> {
  return recordOf(found(await loadRead(db, userId, transactionById(id)), 'transaction'));
}

export const getTransaction: Handler<'getTransaction'> = ({ db }, { userId, params }) =>
  requireTransaction(db, userId, params.id);
