import { hideAccountNumbers } from '@mca/core/text';
import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import type { InfiniteData, Query, QueryClient } from '@tanstack/react-query';
import {
  type PersistedClient,
  type PersistQueryClientOptions,
  persistQueryClientRestore,
  persistQueryClientSave,
} from '@tanstack/react-query-persist-client';
import Constants from 'expo-constants';

import { privateStorage } from '../platform/storage';
import { currentSession } from './session';

/**
 * Spread into a query's options to keep its answer on the device. No other query is ever saved.
 * While a mutation whose key starts with the query's is running, the answer is left out.
 */
export const KEPT_OFFLINE = { gcTime: Infinity, meta: { keptOffline: true } } as const;

/** Fields that people type into, and so could hold an account number. */
const FREE_TEXT = new Set(['reference', 'counterparty', 'statusReason', 'reason', 'tags', 'note']);

/** Raise it when a kept reply gains a field. A copy in another format, or from another release, is dropped. */
const FORMAT = 2;

const KEPT_PAGES = 2;
const MAX_AGE_MS = 90 * 86_400_000;

/** Restores a user's saved queries, and saves them as they change until told to stop. */
export function keepOffline(
  cache: QueryClient,
  userId: string,
): [stop: () => void, restored: Promise<void>] {
  const session = currentSession();
  const options: PersistQueryClientOptions = {
    queryClient: cache,
    persister: createAsyncStoragePersister({
      key: `cache/${userId}`,
      serialize,
      deserialize,
      storage: {
        ...privateStorage,
        // Saves are delayed, and one that fell due after sign-out would undo the wipe.
        setItem: async (key, value) =>
          currentSession() === session ? privateStorage.setItem(key, value) : undefined,
      },
    }),
    maxAge: MAX_AGE_MS,
    buster: `${Constants.expoConfig?.version}/${FORMAT}`,
    hydrateOptions: { defaultOptions: { queries: KEPT_OFFLINE } },
    dehydrateOptions: {
      shouldDehydrateMutation: () => false,
      shouldDehydrateQuery: (query) => isKept(query) && !isInDoubt(cache, query),
      serializeData: copyToKeep,
    },
  };

  // A save any sooner would replace the copy that is being read.
  let saving = false;
  const restored = persistQueryClientRestore(options).finally(() => (saving = true));
  const stop = onKeptChange(cache, () => {
    if (saving) void persistQueryClientSave(options);
  });
  return [stop, restored];
}

/** The library would also save as each request starts, which is in the middle of a tap. */
function onKeptChange(cache: QueryClient, listener: () => void): () => void {
  const stopQueries = cache.getQueryCache().subscribe((event) => {
    const answered = event.type === 'updated' && event.action.type === 'success';
    if ((answered || event.type === 'removed') && isKept(event.query as Query)) listener();
  });
  const stopMutations = cache.getMutationCache().subscribe(({ type, mutation }) => {
    if (type === 'updated' && mutation.options.mutationKey) listener();
  });
  return () => {
    stopQueries();
    stopMutations();
  };
}

/** When the server last gave any of what is kept. */
export function lastUpdatedAt(cache: QueryClient): number | undefined {
  const kept = cache.getQueryCache().findAll({ predicate: isKept });
  return kept.length > 0 ? Math.max(...kept.map(({ state }) => state.dataUpdatedAt)) : undefined;
}

function isKept({ meta, state }: Query): boolean {
  return state.data !== undefined && meta?.keptOffline === true;
}

/** If the app closes before the change is answered, the next start can't know which is true. */
function isInDoubt(cache: QueryClient, { queryKey }: Query): boolean {
  return cache.isMutating({ mutationKey: queryKey }) > 0;
}

/** Every save holds every query, and few of them have changed since the last. */
const copies = new WeakMap<object, unknown>();

function copyToKeep(data: object): unknown {
  if (!copies.has(data)) {
    const json = JSON.stringify(firstPages(data), (key, value: unknown) =>
      FREE_TEXT.has(key) ? withoutAccountNumbers(value) : value,
    );
    copies.set(data, JSON.parse(json));
  }
  return copies.get(data);
}

function firstPages(data: object): object {
  if (!('pages' in data)) return data;
  const { pages, pageParams } = data as InfiniteData<unknown>;
  return { pages: pages.slice(0, KEPT_PAGES), pageParams: pageParams.slice(0, KEPT_PAGES) };
}

/** However recent, what is restored is read again as soon as the server can be reached. */
function serialize(client: PersistedClient): string {
  const queries = client.clientState.queries.map((query) => ({
    ...query,
    state: {
      ...query.state,
      status: 'success',
      error: null,
      fetchFailureReason: null,
      isInvalidated: true,
    },
  }));
  return JSON.stringify({ ...client, clientState: { mutations: [], queries } });
}

/** Whatever was saved stays kept, even if no screen reads it before the next save. */
function deserialize(text: string): PersistedClient {
  const client = JSON.parse(text) as PersistedClient;
  for (const query of client.clientState.queries) query.meta = KEPT_OFFLINE.meta;
  return client;
}

function withoutAccountNumbers(value: unknown): unknown {
  if (Array.isArray(value)) return value.map(withoutAccountNumbers);
  return typeof value === 'string' ? hideAccountNumbers(value) : value;
}
