import { setTimeout as pause } from 'node:timers/promises';

import { sql } from 'kysely';
import type { Logger } from 'pino';

import {
  type Database,
  DatabaseUnavailable,
  DiskFull,
  type HealthCheck,
  type Pool,
} from './database';

const CHECK_EVERY_MS = 1000;
/** Every request meets the same fault, and one line in this time says enough. */
const REPEAT_LOG_AFTER_MS = 10_000;

/** About a megabyte. A temporary table takes its room at once, and adds next to nothing to the log. */
const TAKE_ROOM = sql`
  CREATE TEMPORARY TABLE room ON COMMIT DROP AS
  SELECT repeat('x', 1000) FROM generate_series(1, 1000)`;

export interface Faults {
  /** Logs why the database could not be used. */
  note(fault: DatabaseUnavailable): void;
  isDiskFull: boolean;
}

export function trackFaults(log: Logger): Faults {
  const loggedAtMs = new Map<string, number>();
  return {
    isDiskFull: false,
    note(fault) {
      const isFull = fault instanceof DiskFull;
      this.isDiskFull ||= isFull;
      const headline = isFull ? "The database's disk is full" : 'The database is unavailable';
      if (performance.now() < (loggedAtMs.get(headline) ?? -Infinity) + REPEAT_LOG_AFTER_MS) return;
      loggedAtMs.set(headline, performance.now());
      // These messages name a file, an address or a limit, and never a row's values.
      log[isFull ? 'error' : 'warn']({ err: fault.cause, reason: fault.message }, headline);
    },
  };
}

/** Checks on the database through `spare`, whose connections no request can take. */
export function startHealthChecks(
  spare: Pool,
  faults: Faults,
  log: Logger,
): Pick<Database, 'addCheck' | 'problem' | 'close'> {
  const stopping = new AbortController();
  const checks: HealthCheck[] = [checkDiskSpace];

  // Reads still work on a full disk, so only a write shows that it is over.
  async function checkDiskSpace(): Promise<void> {
    if (!faults.isDiskFull) return;
    await spare.transaction((tx) => tx.run(TAKE_ROOM));
    faults.isDiskFull = false;
    log.info("The database's disk has room again");
  }

  async function keepChecking(): Promise<void> {
    const options = { signal: stopping.signal, ref: false };
    while (await pause(CHECK_EVERY_MS, true, options).catch(() => false)) {
      for (const check of checks) {
        await check(spare).catch((error: unknown) => {
          if (error instanceof DatabaseUnavailable) return;
          log.warn({ err: error }, 'Could not check on the database');
        });
      }
    }
  }
  const checking = keepChecking();

  return {
    addCheck: (check) => void checks.push(check),
    problem: () =>
      spare.run(sql`SELECT`).then(
        () => (faults.isDiskFull ? "The database's disk is full" : undefined),
        () => "The database isn't answering",
      ),
    async close() {
      stopping.abort();
      await checking;
      await spare.close();
    },
  };
}
