// Servers share one time, the database's, so that a machine with a wrong clock misdates nothing.
import type { Logger } from 'pino';
import sql from 'sql-template-tag';

import type { Clock } from '../clock';
import type { Database, Queryable } from './database';

const TOLERANCE_MS = 2000;
/** An answer that took longer than this says too little about when the time was read. */
const SLOW_READING_MS = 500;

/** What to add to `performance.now()`, which never jumps, to get the database's time. */
interface Offset {
  readonly leastMs: number;
  readonly mostMs: number;
}

/**
 * The machine's clock, held against the database's at every reading, so that even a jump of a
 * moment is caught. While they disagree it tells the database's time.
 */
export async function checkedClock(db: Database, log: Logger): Promise<Clock> {
  let offset = await readOffset(db);
  let wasWrong = false;

  /** How far the machine's clock is ahead, or zero when it is near enough. */
  function leadMs(machineMs: number): number {
    const offsetMs = machineMs - performance.now();
    if (offsetMs > offset.mostMs + TOLERANCE_MS) return offsetMs - offset.mostMs;
    return offsetMs < offset.leastMs - TOLERANCE_MS ? offsetMs - offset.leastMs : 0;
  }

  function problem(): string | undefined {
    const seconds = Math.round(leadMs(Date.now()) / 1000);
    if (seconds === 0 && !wasWrong) return undefined;
    const way = seconds > 0 ? 'ahead of' : 'behind';
    const text = `This machine's clock is ${Math.abs(seconds)} seconds ${way} the database's`;
    if (!wasWrong) log.error(text);
    if (seconds === 0) log.info("This machine's clock agrees with the database's again");
    wasWrong = seconds !== 0;
    return wasWrong ? text : undefined;
  }

  db.watch(async (spare) => {
    const next = await readOffset(spare);
    if (next.mostMs - next.leastMs < SLOW_READING_MS) offset = next;
  });
  return {
    now() {
      const machineMs = Date.now();
      return new Date(machineMs - leadMs(machineMs));
    },
    problem,
  };
}

async function readOffset(db: Queryable): Promise<Offset> {
  const askedMs = performance.now();
  const row = await db.row<{ now: Date }>(sql`SELECT clock_timestamp() AS now`);
  const databaseMs = Number(row?.now);
  return { leastMs: databaseMs - performance.now(), mostMs: databaseMs - askedMs };
}
