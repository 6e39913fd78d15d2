import { usePathname } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useRef, useState } from 'react';

import { useActivity } from '../activity';
import { markRead } from './open-alert';
import { fetchInboxPage, type Notification } from './queries';

/** One purchase can be both large and the one that leaves the card low. */
const MOST_AT_ONCE = 2;

/** The alerts that have arrived while the app was open, newest first, until each is dismissed. */
export function useNewAlerts(): [alerts: Notification[], dismiss: (id: string) => void] {
  const latestId = useActivity()?.latestNotificationId;
  const knownId = useRef(latestId);
  const [alerts, setAlerts] = useState<Notification[]>([]);
  const path = usePathname();

  // A screen that shows the transaction has told its news already, but not that it is large.
  const isOnScreen = useEffectEvent(
    ({ kind, link }: Notification) =>
      kind !== 'large_txn' &&
      link.startsWith('/transaction/') &&
      link === path.replace('/result/', '/transaction/'),
  );

  useEffect(() => {
    const previousId = knownId.current;
    knownId.current = latestId;
    if (previousId === undefined || previousId === latestId) return;

    function show({ items }: { items: Notification[] }): void {
      const known = items.findIndex(({ id }) => id === previousId);
      const unread = (known < 0 ? items : items.slice(0, known)).filter(({ readAt }) => !readAt);
      const arrived = unread.filter((alert) => !isOnScreen(alert));
      for (const alert of unread) if (!arrived.includes(alert)) markRead(alert.id);
      setAlerts((shown) => {
        const older = shown.filter(({ id }) => !arrived.some((alert) => alert.id === id));
        return [...arrived, ...older].slice(0, MOST_AT_ONCE);
      });
    }
    // If this fails there is no banner, but the inbox's unread mark still shows.
    fetchInboxPage().then(show, () => undefined);
  }, [latestId]);

  const dismiss = useCallback(
    (id: string) => setAlerts((shown) => shown.filter((alert) => alert.id !== id)),
    [],
  );
  return [alerts, dismiss];
}
