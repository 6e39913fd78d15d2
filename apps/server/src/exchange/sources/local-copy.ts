import type { Clock } from '../../platform/clock';

export interface LocalCopy<Value> {
  read(): Promise<Value>;
  forget(): void;
}

/** Loads at most once in `lifetimeMs`, however many ask. A failure is not kept. */
export function localCopy<Value>(
  clock: Clock,
  lifetimeMs: number,
  load: () => Promise<Value>,
): LocalCopy<Value> {
  let copy: { value: Promise<Value>; loadedMs: number } | undefined;

  const forget = (): void => (copy = undefined);
  return {
    forget,
    read() {
      const nowMs = clock.now().getTime();
      // The distance counts either way, since a clock can be set back.
      if (!copy || Math.abs(nowMs - copy.loadedMs) >= lifetimeMs) {
        copy = { value: load(), loadedMs: nowMs };
        copy.value.catch(forget);
      }
      return copy.value;
    },
  };
}
