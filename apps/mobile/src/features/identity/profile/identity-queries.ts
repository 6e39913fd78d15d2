import type { Schemas } from '@mca/core/api';
import type { QueryClient } from '@tanstack/react-query';

import { api, type Read, usePollMs, useRead } from '../../../api';

type Identity = Schemas['Identity'];

const IDENTITY_KEY = ['identity'];

const POLL_MS = 30_000;

interface Watch {
  readonly enabled?: boolean;
  /** For a screen on which the user waits for the decision. */
  readonly watchEveryMs?: number;
}

/** A check is decided elsewhere, so one that is under way is read again and again. */
export function useIdentity({ enabled = true, watchEveryMs }: Watch = {}): Read<Identity> {
  const pollMs = usePollMs(POLL_MS);
  return useRead(IDENTITY_KEY, () => api.GET('/v1/identity'), {
    enabled,
    refetchInterval: ({ state: { data } }) =>
      data &&
      (data.needed || !['not_started', 'verified'].includes(data.status)) &&
      (watchEveryMs ?? pollMs),
  });
}

export function refreshIdentity(cache: QueryClient): Promise<void> {
  return cache.invalidateQueries({ queryKey: IDENTITY_KEY });
}

/** A read that set out before the change would undo it on arrival. */
export async function showIdentity(cache: QueryClient, identity: Identity): Promise<void> {
  await cache.cancelQueries({ queryKey: IDENTITY_KEY });
  cache.setQueryData(IDENTITY_KEY, identity);
}
