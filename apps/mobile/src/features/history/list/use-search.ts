import { useNavigation } from 'expo-router';
import { useEffect, useEffectEvent, useState } from 'react';

import { useSettled } from '../../../ui';

/**
 * The text of the search field. It goes into the address at each pause in typing, beside the other
 * filters, so a link to the list replaces it as it does them.
 */
export function useSearch(linked = ''): [typed: string, setTyped: (text: string) => void] {
  const navigation = useNavigation<{ setParams: (params: { q?: string }) => void }>();
  const [typed, setTyped] = useState(linked);
  const [lastLinked, setLastLinked] = useState(linked);
  const settled = useSettled(typed.trim());

  if (linked !== lastLinked) {
    setLastLinked(linked);
    if (linked !== settled) setTyped(linked);
  }

  const link = useEffectEvent((q: string) => {
    // Not the router's own setParams, since another screen may be in front by now.
    if (q !== linked) navigation.setParams({ q: q || undefined });
  });
  useEffect(() => link(settled), [settled]);
  return [typed, setTyped];
}
