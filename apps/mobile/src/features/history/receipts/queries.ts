import type { Schemas } from '@mca/core/api';
import type { QueryClient } from '@tanstack/react-query';

import { api, call, downloadBytes, MONEY, type Read, useList } from '../../../api';

export type Receipt = Schemas['Receipt'];

const keyOf = (transactionId: string): string[] => [MONEY, 'receipts', transactionId];

export function useReceipts(id: string): Read<Receipt[]> {
  return useList(keyOf(id), () =>
    api.GET('/v1/transactions/{id}/receipts', { params: { path: { id } } }),
  );
}

export async function addReceipt(cache: QueryClient, id: string, content: string): Promise<void> {
  const params = { path: { id } };
  await call(api.POST('/v1/transactions/{id}/receipts', { params, body: { content } }));
  await cache.invalidateQueries({ queryKey: keyOf(id) });
}

export async function removeReceipt(cache: QueryClient, receipt: Receipt): Promise<void> {
  await call(api.DELETE('/v1/receipts/{id}', { params: { path: { id: receipt.id } } }));
  await cache.invalidateQueries({ queryKey: keyOf(receipt.transactionId) });
}

export function fetchReceipt({ id }: Receipt): ReturnType<typeof downloadBytes> {
  return downloadBytes((options) =>
    api.GET('/v1/receipts/{id}', { params: { path: { id } }, ...options }),
  );
}
