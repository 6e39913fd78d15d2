import { useCallback, useEffect, useRef, useState } from 'react';

import { useActivity } from '../activity';
import { fetchInboxPage, type Notification } from './queries';

/** One purchase can be both large and the one that leaves the card low. */
const MOST_AT_ONCE = 2;

/** The alerts that have arrived while the app was open, newest first, until each is dismissed. */
export function useNewAlerts(): [alerts: Notification[], dismiss: (id: string) => void] {
  const latestId = useActivity()?.latestNotificationId;
  const knownId = useRef(latestId);
  const [alerts, setAlerts] = useState<Notification[]>([]);

  useEffect(() => {
    const previousId = knownId.current;
    knownId.current = latestId;
    if (previousId === undefined || previousId === latestId) return;

    function show({ items }: { items: Notification[] }): void {
      const known = items.findIndex(({ id }) => id === previousId);
      const arrived = (known < 0 ? items : items.slice(0, known)).filter(({ readAt }) => !readAt);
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
