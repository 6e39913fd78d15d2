import { type ComponentType, lazy, type ReactNode, Suspense, useState } from 'react';

import type * as LaterScreens from './later-screens';

type Name = keyof typeof LaterScreens;
type Screens = Record<Name, ComponentType<object>>;

let loaded: Screens | undefined;

async function load(): Promise<Screens> {
  loaded = (await import('./later-screens')) as unknown as Screens;
  return loaded;
}

/** A screen that the first download leaves out. */
export function later(name: Name): ComponentType<object> {
  const Awaited = lazy(async () => ({ default: (await load())[name] }));
  return function Later(props): ReactNode {
    // A lazy component shows its fallback first, even when its code has already come.
    const [Screen] = useState(() => loaded?.[name] ?? Awaited);
    return (
      <Suspense>
        <Screen {...props} />
      </Suspense>
    );
  };
}

/** After this every screen opens at once, and without a connection. */
export function loadLaterScreens(): void {
  // If this fails, the first screen to be opened asks again.
  load().catch(() => undefined);
}
