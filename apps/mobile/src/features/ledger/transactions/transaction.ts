import type { Schemas } from '@mca/core/api';
import type { QueryClient } from '@tanstack/react-query';

import { api, call, MONEY, refreshMoney } from '../../../api';

export type Transaction = Schemas['Transaction'];

export function transactionKey(id: string): string[] {
  return [MONEY, 'transaction', id];
}

export function fetchTransaction(id: string): Promise<Transaction> {
  return call(api.GET('/v1/transactions/{id}', { params: { path: { id } } }));
}

/** After the server has made or changed a transaction: shows it, and reads balances again. */
export function recordTransaction(cache: QueryClient, transaction: Transaction): void {
  cache.setQueryData(transactionKey(transaction.id), transaction);
  void refreshMoney(cache);
}
