import { createContext, type RefObject, use, useRef } from 'react';
import type { ScrollView, ScrollViewProps, View, ViewProps } from 'react-native';

import { SPACE } from './theme';

/** Scrolls the screen just far enough to show a view. Null where nothing scrolls. */
export const Reveal = createContext<((view: View) => void) | null>(null);

interface Revealing {
  readonly reveal: (view: View) => void;
  readonly scrollProps: ScrollViewProps & { ref: RefObject<ScrollView | null> };
}

export function useRevealing(): Revealing {
  const ref = useRef<ScrollView>(null);
  const offset = useRef(0);

  function reveal(view: View): void {
    ref.current?.getNativeScrollRef()?.measureInWindow((_x, windowTop, _width, windowHeight) =>
      view.measureInWindow((_left, top, _across, height) => {
        const below = top + height + SPACE.sm - (windowTop + windowHeight);
        const by = Math.min(Math.max(below, 0), top - windowTop);
        if (by !== 0) ref.current?.scrollTo({ y: offset.current + by, animated: false });
      }),
    );
  }

  return {
    reveal,
    scrollProps: {
      ref,
      scrollEventThrottle: 100,
      onScroll: ({ nativeEvent }) => {
        offset.current = nativeEvent.contentOffset.y;
      },
    },
  };
}

/** Spread on a view that must be seen as soon as it appears. */
export function useRevealed(): ViewProps & { ref: RefObject<View | null> } {
  const reveal = use(Reveal);
  const ref = useRef<View>(null);
  return { ref, onLayout: () => ref.current && reveal?.(ref.current) };
}
