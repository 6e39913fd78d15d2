// Slows wrong passwords and codes without letting a stranger lock the owner out.
import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';
import { query, type Row } from '../../platform/db';
import { inTurn, passwordMatches } from './passwords';
import { keyedHash } from './secrets';
import { addressHash } from './sources';
import { addStrike, forgive, strikesOn, type Tally, tooManyAttempts } from './strikes';

const FIRST_WAIT_MS = 30_000;
const LONGEST_WAIT_MS = 15 * MINUTE_MS;

/** From the `limit`th strike on, each brings a wait that is twice as long as the last. */
type Guesses = Tally & { readonly limit: number };

interface Attempt {
  readonly email: string;
  readonly password: string;
  readonly storedHash: string | null | undefined;
  readonly ip: string;
  /** Who is trying, as narrowly as can be told: a session, a known device or an address. */
  readonly guesser: string;
  /** Other people's guesses hold up only a stranger to the account. */
  readonly from: 'stranger' | 'known_source' | 'session';
}

/** `account` is the email for passwords and the user's id for codes, so the two count apart. */
export function guesserTally(context: Context, account: string, guesser: string): Guesses {
  return { key: keyedHash(context, 'guesser', account, guesser), limit: 5, memoryMs: DAY_MS };
}

export function accountTally(context: Context, account: string): Guesses {
  return { key: keyedHash(context, 'account', account), limit: 20, memoryMs: DAY_MS };
}

function waitOn({ key, limit }: Guesses, strikes: Row<'strikes'>[], now: Date): number {
  const row = strikes.find((found) => found.key === key);
  if (!row || row.count < limit) return 0;
  const pauseMs = Math.min(FIRST_WAIT_MS * 2 ** (row.count - limit), LONGEST_WAIT_MS);
  return Math.max(0, row.lastAt.getTime() + pauseMs - now.getTime());
}

export function tryPassword(context: Context, attempt: Attempt): Promise<boolean> {
  const { email, password, storedHash, ip, guesser, from } = attempt;
  const own = guesserTally(context, email, guesser);
  const ofAddress = { key: addressHash(context, ip), limit: 100, memoryMs: HOUR_MS };
  const shared = [accountTally(context, email), ofAddress];
  return tryGuess(context, { own, shared, from }, () => passwordMatches(storedHash, password));
}

/**
 * Tallies are read and written within the check's turn, so a flood of guesses meets the strikes of
 * those before it. Only wrong guesses count, so any number of right ones may arrive together.
 */
export function tryGuess(
  context: Context,
  { own, shared, from }: { own: Guesses; shared: Guesses[]; from: Attempt['from'] },
  isRight: () => Promise<boolean> | boolean,
): Promise<boolean> {
  const tallies = [own, ...shared];
  return inTurn(async () => {
    const now = context.clock.now();
    const strikes = await strikesOn(context, tallies);
    const waitMs = Math.max(...tallies.map((tally) => waitOn(tally, strikes, now)));
    const ownWaitMs = from === 'stranger' ? waitMs : waitOn(own, strikes, now);
    if (ownWaitMs > 0) throw tooManyAttempts(ownWaitMs);

    if (await isRight()) {
      if (strikes.some(({ key }) => key === own.key)) await forgive(context, own);
      return true;
    }
    await addStrike(context, waitMs > 0 ? [own] : tallies);
    // Answered as a stranger would be, or the answer would show who is known at this address.
    if (waitMs > 0 && from !== 'session') throw tooManyAttempts(waitMs);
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
  const user = await context.db.row(
    query.selectFrom('users').select(['email', 'passwordHash']).where('id', '=', userId),
  );
  const { email, passwordHash: storedHash } = user ?? {};
  const attempt = { password, storedHash, ip, guesser: sessionId, from: 'session' } as const;
  // A deleted user has no email.
  if (!email || !(await tryPassword(context, { ...attempt, email }))) {
    throw new Refusal('wrong_password');
  }
}
