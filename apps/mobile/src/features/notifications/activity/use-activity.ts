import type { Schemas } from '@mca/core/api';
import { type QueryClient, skipToken, useQuery } from '@tanstack/react-query';

import { api, call, refreshMoney } from '../../../api';
import { refreshProfile } from '../../identity/profile';

type Activity = Schemas['Activity'];

const ACTIVITY_KEY = ['activity'];

/** Starts the key of every query that a new or newly read alert can change. */
export const INBOX = 'inbox';

/** The server's last answer to "has anything changed?". */
export function useActivity(): Activity | undefined {
  return useQuery<Activity>({ queryKey: ACTIVITY_KEY, queryFn: skipToken }).data;
}

/** Asks once, and has whatever changed read again. An unchanged answer leaves the cache alone. */
export async function refreshActivity(cache: QueryClient): Promise<void> {
  const now = await call(api.GET('/v1/activity'));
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
