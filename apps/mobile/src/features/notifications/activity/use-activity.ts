import type { Schemas } from '@mca/core/api';
import { type QueryClient, skipToken, useQuery } from '@tanstack/react-query';

import { api, call, heldOpen, refreshMoney } from '../../../api';
import { refreshProfile } from '../../identity/profile';

type Activity = Schemas['Activity'];

const ACTIVITY_KEY = ['activity'];

/** Just under the minute after which most proxies, and iOS, give up on a quiet request. */
const WAIT_SECONDS = 55;

/** Starts the key of every query that a new or newly read alert can change. */
export const INBOX = 'inbox';

/** The server's last answer to "has anything changed?". */
export function useActivity(): Activity | undefined {
  return useQuery<Activity>({ queryKey: ACTIVITY_KEY, queryFn: skipToken }).data;
}

/** Asks once, and has whatever changed read again. */
export async function refreshActivity(cache: QueryClient): Promise<void> {
  showActivity(cache, await call(api.GET('/v1/activity')));
}

/** Undefined before the first answer, and with an older server, which can't wait. */
export function knownVersion(cache: QueryClient): string | undefined {
  return cache.getQueryData<Activity>(ACTIVITY_KEY)?.version;
}

/** The same, but the server answers only when something has changed or its time is up. */
export async function waitForActivity(cache: QueryClient, signal: AbortSignal): Promise<void> {
  const options = {
    params: { query: { after: knownVersion(cache), waitSeconds: WAIT_SECONDS } },
    ...heldOpen({ limitMs: WAIT_SECONDS * 1000, signal }),
  };
  showActivity(cache, await call(api.GET('/v1/activity', options)));
}

/** An unchanged answer leaves the cache alone. */
function showActivity(cache: QueryClient, now: Activity): void {
  const before = cache.getQueryData<Activity>(ACTIVITY_KEY);
  const moneyChanged = now.moneyVersion !== before?.moneyVersion;
  const inboxChanged =
    now.latestNotificationId !== before?.latestNotificationId ||
    now.unreadCount !== before.unreadCount;

  if (moneyChanged || inboxChanged) cache.setQueryData(ACTIVITY_KEY, now);
  // A suspension or a request moves no money, but comes with a notification.
  const hasNews = before && now.latestNotificationId !== before.latestNotificationId;
  if (hasNews) void refreshProfile(cache);
  if (moneyChanged || hasNews) void refreshMoney(cache);
  if (inboxChanged) void cache.invalidateQueries({ queryKey: [INBOX] });
}
