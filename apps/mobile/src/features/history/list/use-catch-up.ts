import type { ViewToken } from '@shopify/flash-list';
import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useRef } from 'react';

import { useOnline } from '../../../api';
import type { Filters } from './filters';
import { isHeading, type Line } from './lines';
import { catchUpAt } from './pages';
import { listKey } from './queries';

/**
 * Reads the rows in view again if a refresh has passed them over. Returns the list's
 * `onViewableItemsChanged`.
 */
export function useCatchUp(
  filters: Filters,
  lines: readonly Line[],
  updatedAt: number,
): (view: { viewableItems: ViewToken<Line>[] }) => void {
  const cache = useQueryClient();
  const online = useOnline();
  const inView = useRef([0, 1]);

  function catchUp(): void {
    const top = inView.current.map((at) => lines[at]).find((line) => line && !isHeading(line));
    if (top && online) catchUpAt(cache, listKey(filters), top.id);
  }

  const onUpdate = useEffectEvent(catchUp);
  useEffect(() => onUpdate(), [updatedAt, online]);

  return ({ viewableItems }) => {
    inView.current = viewableItems.flatMap(({ index }) => index ?? []);
    catchUp();
  };
}
