import { Refusal } from '@mca/core/messages';

/** Passed in everywhere, so that tests move time instead of waiting for it. */
export interface Clock {
  now(): Date;
  /** On a clock that is checked against another: how they disagree just now, if they do. */
  readonly problem?: () => string | undefined;
}

/** For whatever moves money, which a machine with a wrong clock leaves to the others. */
export function requireRightTime(clock: Clock): void {
  if (clock.problem?.() === undefined) return;
  throw new Refusal('overloaded.clock');
}

export const systemClock: Clock = { now: () => new Date() };

export const MINUTE_MS = 60_000;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

export function after(start: Date, durationMs: number): Date {
  return new Date(start.getTime() + durationMs);
}

/** Such as `2026-06-30`. Rate history, bank dates and the exchange cap keep their days in UTC. */
export function utcDay(instant: Date): string {
  return instant.toISOString().slice(0, 10);
}
