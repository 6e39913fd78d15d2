// The counter for limits that must hold across servers. A strike is one counted attempt.
import { Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { after, HOUR_MS, MINUTE_MS } from '../../platform/clock';
import { commitWrite, query, remove, type Row, rowsOf } from '../../platform/db';

export interface Tally {
  readonly key: string;
  /** How long after the first strike they are all forgotten. */
  readonly memoryMs: number;
}

type Strikes = Row<'strikes'>;

export function strikesOn({ db, clock }: Context, tallies: readonly Tally[]): Promise<Strikes[]> {
  const keys = tallies.map(({ key }) => key);
  const all = query.selectFrom('strikes').selectAll().where('key', 'in', keys);
  return db.rows(all.where('expiresAt', '>', clock.now()));
}

export function addStrike({ db, clock }: Context, tallies: readonly Tally[]): Promise<Strikes[]> {
  const lastAt = clock.now();
  const rows = tallies.map(({ key, memoryMs }) => ({
    key,
    count: 1,
    lastAt,
    expiresAt: after(lastAt, memoryMs),
  }));
  // In order of key, so that two strikes can't deadlock.
  return db.rows(sql<Strikes>`
    INSERT INTO strikes AS kept SELECT * FROM ${rowsOf('strikes', rows)} ORDER BY key
    ON CONFLICT (key) DO UPDATE
    SET last_at = ${lastAt},
      count = CASE WHEN kept.expires_at > ${lastAt} THEN kept.count + 1 ELSE 1 END,
      expires_at =
        CASE WHEN kept.expires_at > ${lastAt} THEN kept.expires_at ELSE excluded.expires_at END
    RETURNING *`);
}

/** Counts before it checks, in one statement, so that requests sent together can't pass the limit. */
export async function limitPerHour(
  context: Context,
  key: string,
  limit: number,
  refusal = tooManyAttempts,
): Promise<void> {
  const [counted] = await addStrike(context, [{ key, memoryMs: HOUR_MS }]);
  if (counted && counted.count > limit) {
    throw refusal(counted.expiresAt.getTime() - context.clock.now().getTime());
  }
}

export async function forgive({ db }: Context, { key }: Tally): Promise<void> {
  await commitWrite(db, remove('strikes', { key }));
}

export function tooManyAttempts(waitMs: number): Refusal {
  const minutes = Math.ceil(waitMs / MINUTE_MS);
  return new Refusal(
    'too_many_attempts',
    { minutes },
    { retryAfterSeconds: Math.ceil(waitMs / 1000) },
  );
}
