import { hideAccountNumbers } from '@mca/core/text';
import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import {
  type InfiniteData,
  partialMatchKey,
  type Query,
  type QueryClient,
  type QueryKey,
} from '@tanstack/react-query';
import {
  type PersistedClient,
  type PersistQueryClientOptions,
  persistQueryClientRestore,
  persistQueryClientSave,
} from '@tanstack/react-query-persist-client';
import Constants from 'expo-constants';

import { privateStorage } from '../platform/storage';
import { MONEY } from './money-key';
import { currentSession } from './session';

const CARD = [MONEY, 'card'];
const CARD_STATE = ['card', 'state'];

/** Only queries whose keys start like these reach the device. Payees, for one, never do. */
const KEPT: readonly QueryKey[] = [
  ['profile'],
  ['service'],
  ['fees'],
  ['rates'],
  ['alert-thresholds'],
  [MONEY, 'wallets'],
  [MONEY, 'total'],
  [MONEY, 'transactions', 'recent'],
  [MONEY, 'transactions', 'all'],
  [MONEY, 'card-activity'],
  CARD,
];

/** Fields that people type into, and so could hold an account number. */
const FREE_TEXT = new Set(['reference', 'counterparty', 'statusReason', 'tags']);

const KEPT_PAGES = 2;
const MAX_AGE_MS = 90 * 86_400_000;

/** Restores a user's saved queries, and saves them as they change until told to stop. */
export function keepOffline(
  cache: QueryClient,
  userId: string,
): [stop: () => void, restored: Promise<void>] {
  const session = currentSession();
  for (const key of KEPT) cache.setQueryDefaults(key, { gcTime: Infinity });

  const options: PersistQueryClientOptions = {
    queryClient: cache,
    persister: createAsyncStoragePersister({
      key: `cache/${userId}`,
      serialize,
      storage: {
        ...privateStorage,
        // Saves are delayed, and one that fell due after sign-out would undo the wipe.
        setItem: async (key, value) =>
          currentSession() === session ? privateStorage.setItem(key, value) : undefined,
      },
    }),
    maxAge: MAX_AGE_MS,
    // Another version of the app may expect other shapes.
    buster: Constants.expoConfig?.version,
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
    if (type === 'updated' && partialMatchKey(mutation.options.mutationKey ?? [], CARD_STATE))
      listener();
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

function isKept({ queryKey, state }: Query): boolean {
  return state.data !== undefined && KEPT.some((start) => partialMatchKey(queryKey, start));
}

/** After an unanswered unlock, the next start must not say "Locked" of a card that may be live. */
function isInDoubt(cache: QueryClient, { queryKey }: Query): boolean {
  return partialMatchKey(queryKey, CARD) && cache.isMutating({ mutationKey: CARD_STATE }) > 0;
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

function withoutAccountNumbers(value: unknown): unknown {
  if (Array.isArray(value)) return value.map(withoutAccountNumbers);
  return typeof value === 'string' ? hideAccountNumbers(value) : value;
}
