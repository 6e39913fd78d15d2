// The rule that a sensitive change needs a second factor from the last ten minutes.
import type { Schemas } from '@mca/core/api';
import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { after, MINUTE_MS } from '../../platform/clock';
import {
  commitWrite,
  defineRead,
  first,
  loadByKey,
  query,
  type Queryable,
  update,
  wanted,
  type Write,
} from '../../platform/db';
import type { Caller, Handler } from '../../platform/http/handler';
import { type Guesser, spendCode } from './codes';
import { stopReset } from './factor-reset';
import { heldFactors } from './held';
import { type Audience, checkPasskey } from './webauthn';

const RECENT_MS = 10 * MINUTE_MS;

const standingOfSession = defineRead(
  query
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'userId')
    .select(['hasSecondFactor', 'factorPassedAt'])
    .where('sessions.id', '=', wanted.id),
  first,
);

async function standingOf(
  db: Queryable,
  sessionId: string,
): Promise<{ hasSecondFactor: boolean; factorPassedAt: Date | null }> {
  const standing = await loadByKey(db, standingOfSession(sessionId));
  if (!standing) throw new Refusal('unauthenticated.ended');
  return standing;
}

/**
 * Call it before changing a payee, the email, the password or a factor. The app answers the refusal
 * by itself, and repeats the request. Inside a transaction, pass that as `db`.
 */
export async function requireRecentFactor(
  context: Context,
  { userId, sessionId }: Caller,
  db: Queryable = context.db,
): Promise<void> {
  const { hasSecondFactor, factorPassedAt } = await standingOf(db, sessionId);
  const isRecent = factorPassedAt && after(factorPassedAt, RECENT_MS) > context.clock.now();
  if (!hasSecondFactor || isRecent) return;
  throw new Refusal('second_factor_needed.again', await heldFactors(db, userId));
}

/** A session from before the account's first factor was opened with the password alone. */
export async function requireFactorOnce(
  { db }: Context,
  { userId, sessionId }: Caller,
): Promise<void> {
  const { hasSecondFactor, factorPassedAt } = await standingOf(db, sessionId);
  if (!hasSecondFactor || factorPassedAt) return;
  throw new Refusal('second_factor_needed.again', await heldFactors(db, userId));
}

export function markFactorPassed({ clock }: Context, sessionId: string): Write {
  return update('sessions', { id: sessionId }, { factorPassedAt: clock.now() });
}

export async function checkFactor(
  context: Context,
  userId: string,
  { code = '', passkey }: Schemas['FactorProof'],
  { audience, guesser }: { audience: Audience; guesser: Guesser },
): Promise<void> {
  if (passkey) await checkPasskey(context, passkey, audience, userId);
  else await spendCode(context, userId, code, guesser);
}

export const passSecondFactor: Handler<'passSecondFactor'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  const { factorPassedAt } = await standingOf(context.db, sessionId);
  const guesser = { id: sessionId, hasPassed: factorPassedAt !== null };
  await checkFactor(context, userId, body, { audience: `session ${sessionId}`, guesser });
  await commitWrite(context.db, markFactorPassed(context, sessionId));
  await stopReset(context, { userId });
};
