import { Refusal } from '@mca/core/messages';
import { CATEGORISED_TYPES } from '@mca/core/transactions';

import { type Annotations, saveAnnotations, type TransactionRecord } from '../../ledger';
import type { Database } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { editHistory } from '../edit';
import { requireTransaction } from '../list/get-transaction';
import { forgetBlockAt } from '../list/search-blocks';

export const setTransactionNote: Handler<'setTransactionNote'> = ({ db }, call) =>
  annotate(db, call, { note: call.body.note === '' ? null : call.body.note });

export const setTransactionCategory: Handler<'setTransactionCategory'> = async ({ db }, call) => {
  const { type } = await requireTransaction(db, call.userId, call.params.id);
  if (!CATEGORISED_TYPES.includes(type)) throw new Refusal('not_categorised');
  return annotate(db, call, { correctedCategory: call.body.category });
};

function annotate(
  db: Database,
  { userId, params: { id } }: { userId: string; params: { id: string } },
  changes: Partial<Annotations>,
): Promise<TransactionRecord> {
  return editHistory(db, userId, async (tx) => {
    const changed = { ...(await requireTransaction(tx, userId, id)), ...changes };
    tx.write(saveAnnotations(changed), forgetBlockAt({ userId, createdAt: changed.createdAt }));
    return changed;
  });
}
