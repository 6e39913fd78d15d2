import { useQueryClient } from '@tanstack/react-query';
import { useNavigation } from 'expo-router';
import { useEffect, useState } from 'react';

import { shortenLongLists } from './queries';

/**
 * Cuts a long list short once its tab is left for another, so that it is cheap to refresh.
 * Returns how often that has happened, for the list to start from the top.
 */
export function useTimesCutShort(): number {
  const cache = useQueryClient();
  const tabs = useNavigation();
  const [count, setCount] = useState(0);

  useEffect(
    () =>
      tabs.addListener('blur', ({ target }) => {
        const state = tabs.getState();
        // Opening a transaction blurs the tab too, and there the list must keep its place.
        const isCurrentTab = state?.routes[state.index]?.key === target;
        if (!isCurrentTab && shortenLongLists(cache)) setCount((before) => before + 1);
      }),
    [cache, tabs],
  );
  return count;
}
