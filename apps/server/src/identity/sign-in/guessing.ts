// Slows wrong passwords without letting a stranger lock the owner out.
import { Refusal } from '@mca/core/messages';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { DAY_MS, HOUR_MS } from '../../platform/clock';
import { inTurn, passwordMatches } from './passwords';
import { keyedHash } from './secrets';
import { addressHash } from './sources';
import { addStrike, forgive, readTallies, type Tally, tooManyAttempts } from './strikes';

export interface Attempt {
  readonly email: string;
  readonly password: string;
  readonly storedHash: string | null | undefined;
  readonly ip: string;
  /** Who is trying, as narrowly as can be told: a session, a known device or an address. */
  readonly guesser: string;
  /** Other people's guesses hold up only a stranger to the account. */
  readonly from: 'stranger' | 'known_source' | 'session';
}

export function guesserTally(context: Context, email: string, guesser: string): Tally {
  return { key: keyedHash(context, 'guesser', email, guesser), limit: 5, memoryMs: DAY_MS };
}

function sharedTallies(context: Context, { email, ip }: Attempt): Tally[] {
  return [
    { key: keyedHash(context, 'account', email), limit: 20, memoryMs: DAY_MS },
    { key: addressHash(context, ip), limit: 100, memoryMs: HOUR_MS },
  ];
}

/**
 * Tallies are read and written within the hash's turn, so a flood of guesses meets the strikes of
 * those before it. Only wrong passwords count, so any number of right ones may arrive together.
 */
export function tryPassword(context: Context, attempt: Attempt): Promise<boolean> {
  const own = guesserTally(context, attempt.email, attempt.guesser);
  const tallies = [own, ...sharedTallies(context, attempt)];
  return inTurn(async () => {
    const standing = await readTallies(context, tallies);
    const waitMs = Math.max(...tallies.map((tally) => standing(tally).waitMs));
    const ownWaitMs = attempt.from === 'stranger' ? waitMs : standing(own).waitMs;
    if (ownWaitMs > 0) throw tooManyAttempts(ownWaitMs);

    if (await passwordMatches(attempt.storedHash, attempt.password)) {
      if (standing(own).strikes > 0) await forgive(context, own);
      return true;
    }
    await addStrike(context, waitMs > 0 ? [own] : tallies);
    // The answer that a stranger gets, or it would show whose account is known at this address.
    if (waitMs > 0 && attempt.from !== 'session') throw tooManyAttempts(waitMs);
    return false;
  });
}

/**
 * For a signed-in user. It answers 403, since a 401 would tell the app to refresh its token.
 * Each session has strikes of its own, so a stolen one can't block the others.
 */
export async function confirmPassword(
  context: Context,
  userId: string,
  password: string,
  { sessionId, ip }: { readonly sessionId: string; readonly ip: string },
): Promise<void> {
  const user = await context.db.row<{ email: string; passwordHash: string | null }>(
    sql`SELECT email, password_hash FROM users WHERE id = ${userId} AND deleted_at IS NULL`,
  );
  const attempt: Attempt | undefined = user && {
    email: user.email,
    password,
    storedHash: user.passwordHash,
    ip,
    guesser: sessionId,
    from: 'session',
  };
  if (!attempt || !(await tryPassword(context, attempt))) {
    throw new Refusal('wrong_password', "That password isn't right", {
      status: 403,
      field: 'password',
    });
  }
}
