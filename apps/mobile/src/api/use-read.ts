import {
  type QueryKey,
  useQuery,
  type UseQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';

import { call } from './call';

type Request<Data> = () => Parameters<typeof call<Data>>[0];
type Options<Data> = Omit<UseQueryOptions<Data>, 'queryKey' | 'queryFn'>;

export type Read<Data> = UseQueryResult<Data>;

/** Something on the server, cached under a key: `useRead(['profile'], () => api.GET('/v1/profile'))`. */
export function useRead<Data>(
  queryKey: QueryKey,
  request: Request<Data>,
  options?: Options<NoInfer<Data>>,
): Read<Data> {
  return useQuery({ queryKey, queryFn: () => call(request()), ...options });
}

/** The same for the items of a list that comes whole. */
export function useList<Item>(
  queryKey: QueryKey,
  request: Request<{ items: Item[] }>,
  options?: Options<NoInfer<Item>[]>,
): Read<Item[]> {
  return useQuery({ queryKey, queryFn: async () => (await call(request())).items, ...options });
}
