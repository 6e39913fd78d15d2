import type { operations, Schemas } from '@mca/core/api';
import { type QueryClient, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { api, call, MONEY, refreshMoney } from '../../../api';

export type Trip = Schemas['Trip'];
export type TagRange = operations['tagRange']['requestBody']['content']['application/json'];
type Tagged = operations['tagRange']['responses'][200]['content']['application/json'];

export function useTrip(tag: string): UseQueryResult<Trip> {
  return useQuery({
    queryKey: [MONEY, 'trip', tag],
    queryFn: () => call(api.GET('/v1/trip', { params: { query: { tag } } })),
  });
}

export async function tagRange(cache: QueryClient, body: TagRange): Promise<Tagged> {
  const tagged = await call(api.POST('/v1/tags/range', { body }));
  void refreshMoney(cache);
  return tagged;
}

export async function removeTag(cache: QueryClient, tag: string): Promise<void> {
  await call(api.DELETE('/v1/tags', { params: { query: { tag } } }));
  void refreshMoney(cache);
}
