// Servers share one time, the database's, so that a machine with a wrong clock misdates nothing.
import { sql } from 'kysely';
import type { Logger } from 'pino';

import type { Clock } from '../clock';
import type { Database, Queryable } from './database';

const TOLERANCE_MS = 2000;
/** An answer that took longer than this says too little about when the time was read. */
const SLOW_READING_MS = 500;
/** The database's clock can be wrong too, so a jump of it is believed only once it has lasted. */
const JUMP_SETTLES_MS = 30_000;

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
  let jump: { readonly to: Offset; readonly seenAtMs: number } | undefined;
  let wasWrong = false;

  const leadMs = (machineMs: number): number => excessMs(machineMs - performance.now(), offset);

  function problem(): string | undefined {
    const seconds = Math.round(leadMs(Date.now()) / 1000);
    if (seconds === 0 && !wasWrong) return undefined;
    const way = seconds > 0 ? 'ahead of' : 'behind';
    const other = jump ? "the database's before its jump" : "the database's";
    const text = `This machine's clock is ${Math.abs(seconds)} seconds ${way} ${other}`;
    if (!wasWrong) log.error(text);
    if (seconds === 0) log.info("This machine's clock agrees with the database's again");
    wasWrong = seconds !== 0;
    return wasWrong ? text : undefined;
  }

  db.addCheck(async (spare) => {
    const next = await readOffset(spare);
    if (next.mostMs - next.leastMs >= SLOW_READING_MS) return;
    if (excessMs(next.mostMs, offset) !== 0) {
      if (!jump || excessMs(next.mostMs, jump.to) !== 0) {
        jump = { to: next, seenAtMs: performance.now() };
      }
      if (performance.now() < jump.seenAtMs + JUMP_SETTLES_MS) return;
    }
    offset = next;
    jump = undefined;
  });
  return {
    now() {
      const machineMs = Date.now();
      return new Date(machineMs - leadMs(machineMs));
    },
    problem,
  };
}

/** How far `offsetMs` is above or below the range, or zero when it is near enough. */
function excessMs(offsetMs: number, { leastMs, mostMs }: Offset): number {
  if (offsetMs > mostMs + TOLERANCE_MS) return offsetMs - mostMs;
  return offsetMs < leastMs - TOLERANCE_MS ? offsetMs - leastMs : 0;
}

async function readOffset(db: Queryable): Promise<Offset> {
  const askedMs = performance.now();
  const row = await db.row(sql<{ now: Date }>`SELECT clock_timestamp() AS now`);
  const databaseMs = Number(row?.now);
  return { leastMs: databaseMs - performance.now(), mostMs: databaseMs - askedMs };
}
