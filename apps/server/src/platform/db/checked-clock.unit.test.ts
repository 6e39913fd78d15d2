import { pino } from 'pino';
import { expect, it, onTestFinished, vi } from 'vitest';

import { DAY_MS } from '../clock';
import { checkedClock } from './checked-clock';
import type { Database, HealthCheck } from './database';

/** A database that shares the machine's clock, as the embedded one does. */
async function onOneMachine() {
  vi.useFakeTimers({ now: 0, toFake: ['Date', 'performance'] });
  onTestFinished(() => void vi.useRealTimers());
  const checks: HealthCheck[] = [];
  const db = {
    row: () => Promise.resolve({ now: new Date() }),
    addCheck: (check: HealthCheck) => checks.push(check),
  } as unknown as Database;
  const clock = await checkedClock(db, pino({ level: 'silent' }));
  return {
    jump: (byMs: number) => vi.setSystemTime(Date.now() + byMs),
    async after(seconds: number) {
      for (let passed = 0; passed < seconds; passed++) {
        vi.advanceTimersByTime(1000);
        for (const check of checks) await check(db);
      }
      return { nowMs: clock.now().getTime(), works: clock.problem?.() === undefined };
    },
  };
}

it('dates nothing by a jump that is taken back, however often it happens', async () => {
  const { jump, after } = await onOneMachine();
  for (const startMs of [0, 26_000]) {
    jump(DAY_MS);
    expect(await after(25)).toEqual({ nowMs: startMs + 25_000, works: false });
    jump(-DAY_MS);
    expect(await after(1)).toEqual({ nowMs: startMs + 26_000, works: true });
  }
});

it.each([DAY_MS, -DAY_MS])('follows a jump of %d ms that lasts', async (byMs) => {
  const { jump, after } = await onOneMachine();
  jump(byMs);
  expect(await after(31)).toEqual({ nowMs: byMs + 31_000, works: true });
});

it('makes a second jump wait its own time', async () => {
  const { jump, after } = await onOneMachine();
  jump(DAY_MS);
  await after(25);
  jump(DAY_MS);
  expect(await after(25)).toEqual({ nowMs: 50_000, works: false });
});
