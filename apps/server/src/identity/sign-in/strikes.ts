// Counts attempts in the database, so that every server slows the same caller.
import { Refusal } from '@mca/core/messages';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { after, HOUR_MS, MINUTE_MS } from '../../platform/clock';
import { oldRowsOf } from '../../platform/db';

const FIRST_WAIT_MS = 30_000;
const LONGEST_WAIT_MS = 15 * MINUTE_MS;

export interface Tally {
  readonly key: string;
  /** The strike from which each one brings a wait, twice as long as the last. */
  readonly limit: number;
  /** How long after the first strike they are all forgotten. */
  readonly memoryMs: number;
}

export interface Standing {
  readonly strikes: number;
  readonly waitMs: number;
}

interface Count {
  readonly count: number;
  readonly expiresAt: Date;
}

/** Gives each tally's standing. */
export async function readTallies(
  { db, clock }: Context,
  tallies: readonly Tally[],
): Promise<(tally: Tally) => Standing> {
  const now = clock.now();
  const rows = await db.rows<{ key: string; count: number; lastAt: Date }>(sql`
    SELECT key, count, last_at FROM strikes
    WHERE key = ANY(${tallies.map(({ key }) => key)}) AND expires_at > ${now}`);
  return ({ key, limit }) => {
    const row = rows.find((found) => found.key === key);
    if (!row || row.count < limit) return { strikes: row?.count ?? 0, waitMs: 0 };
    const pauseMs = Math.min(FIRST_WAIT_MS * 2 ** (row.count - limit), LONGEST_WAIT_MS);
    const waitMs = Math.max(0, row.lastAt.getTime() + pauseMs - now.getTime());
    return { strikes: row.count, waitMs };
  };
}

export function addStrike({ db, clock }: Context, tallies: readonly Tally[]): Promise<Count[]> {
  const lastAt = clock.now();
  const rows = tallies.map(({ key, memoryMs }) => ({
    key,
    count: 1,
    lastAt,
    expiresAt: after(lastAt, memoryMs),
  }));
  // In order of key, so that two strikes can't deadlock.
  return db.rows(sql`
    INSERT INTO strikes AS kept SELECT * FROM ${oldRowsOf('strikes', rows)} ORDER BY key
    ON CONFLICT (key) DO UPDATE
    SET last_at = ${lastAt},
      count = CASE WHEN kept.expires_at > ${lastAt} THEN kept.count + 1 ELSE 1 END,
      expires_at =
        CASE WHEN kept.expires_at > ${lastAt} THEN kept.expires_at ELSE excluded.expires_at END
    RETURNING count, expires_at`);
}

/** Counts before it checks, in one statement, so that requests sent together can't pass the limit. */
export async function limitPerHour(context: Context, key: string, limit: number): Promise<void> {
  const [counted] = await addStrike(context, [{ key, limit, memoryMs: HOUR_MS }]);
  if (counted && counted.count > limit) {
    throw tooManyAttempts(counted.expiresAt.getTime() - context.clock.now().getTime());
  }
}

export async function forgive({ db }: Context, { key }: Tally): Promise<void> {
  await db.run(sql`DELETE FROM strikes WHERE key = ${key}`);
}

export function tooManyAttempts(waitMs: number): Refusal {
  const minutes = Math.ceil(waitMs / MINUTE_MS);
  const wait = minutes === 1 ? 'a minute' : `${minutes} minutes`;
  return new Refusal('too_many_attempts', `Too many attempts. Try again in ${wait}`, {
    status: 429,
    retryAfterSeconds: Math.ceil(waitMs / 1000),
  });
}
