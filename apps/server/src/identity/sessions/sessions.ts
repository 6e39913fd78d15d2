import { randomUUID } from 'node:crypto';

import { MAX_SESSIONS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { after, DAY_MS, HOUR_MS } from '../../platform/clock';
import {
  commitWrite,
  insert,
  query,
  remove,
  type Row,
  selectOwn,
  type SqlTransaction,
  update,
} from '../../platform/db';
import type { Caller, Handler, ReplyOf } from '../../platform/http/handler';
import type { Job } from '../../platform/work/task';
import { newSecret, sha256 } from '../factors/secrets';
import { ACCESS_TOKEN_LIFETIME_SECONDS, signAccessToken } from './access-tokens';

/** Counted from sign-in, however often the session is refreshed. */
const SESSION_LIFETIME_MS = 90 * DAY_MS;

export type Tokens = ReplyOf<'issueTokens'>;

/** The caller holds the user's lock, which keeps the limit on sessions under races. */
export function startSession(
  context: Context,
  tx: SqlTransaction,
  { userId, deviceName, factorPassedAt }: Row<'authorizationCodes'>,
): Promise<Tokens> {
  const now = context.clock.now();
  const session = {
    id: randomUUID(),
    userId,
    deviceName,
    factorPassedAt,
    createdAt: now,
    refreshedAt: now,
    expiresAt: after(now, SESSION_LIFETIME_MS),
  };
  makeRoomForSession(tx, userId, now);
  tx.write(insert('sessions', session));
  return newTokens(context, tx, session, null);
}

/**
 * Refusing a sign-in would shut out the owner, so the longest idle session ends instead. Phones with
 * biometrics go last, since each closed browser tab leaves a session behind.
 */
function makeRoomForSession(tx: SqlTransaction, userId: string, now: Date): void {
  const surplus = selectOwn('sessions', userId)
    .select('id')
    .where('expiresAt', '>', now)
    .orderBy(sql`device_key IS NULL, refreshed_at DESC, id`)
    .offset(MAX_SESSIONS - 1);
  tx.send(query.deleteFrom('sessions').where('id', '=', sql<string>`ANY (ARRAY${surplus})`));
}

/** Also voids sign-ins whose password was checked before now. Device keys go with sessions. */
export function endSessions(tx: SqlTransaction, userId: string, keptSessionId?: string): void {
  const accessVersion = sql<number>`access_version + 1`;
  tx.send(query.updateTable('users').set({ accessVersion }).where('id', '=', userId));
  const all = query.deleteFrom('sessions').where('userId', '=', userId);
  tx.send(keptSessionId ? all.where('id', '!=', keptSessionId) : all);
}

/** For a change that a session asked for: a reset or a freeze that got in first stops it. */
export function asCaller(
  { db }: Context,
  { userId, sessionId }: Caller,
  work: (tx: SqlTransaction) => void | Promise<void>,
): Promise<void> {
  const own = selectOwn('sessions', userId).select('id').where('id', '=', sessionId);
  return db.transaction(async (tx) => {
    const [user, session] = await Promise.all([lockUser(tx, userId), tx.row(own)]);
    if (!user || !session) throw new Refusal('unauthenticated.ended');
    return work(tx);
  });
}

/**
 * A refresh token may be repeated until a successor is used, since a reply can be lost.
 * Presented after that, it shows that two parties hold the session, which then ends.
 */
export async function refreshSession(context: Context, refreshToken: string): Promise<Tokens> {
  const tokenHash = sha256(refreshToken);
  const now = context.clock.now();
  const byToken = query
    .selectFrom('refreshTokens')
    .innerJoin('sessions', 'sessions.id', 'sessionId')
    .select(['id', 'userId', 'usedTokenHash', 'parentHash'])
    .where('tokenHash', '=', tokenHash)
    .where('expiresAt', '>', now);
  const tokens = await context.db.transaction(async (tx) => {
    const session = await tx.row(byToken.forUpdate('sessions').noWait());
    if (!session) return undefined;
    const { id, usedTokenHash, parentHash } = session;
    if (![null, tokenHash, parentHash].includes(usedTokenHash)) {
      tx.write(remove('sessions', { id }));
      return undefined;
    }
    tx.write(update('sessions', { id }, { usedTokenHash: tokenHash, refreshedAt: now }));
    return newTokens(context, tx, session, tokenHash);
  });
  if (!tokens) throw new Refusal('invalid_grant');
  return tokens;
}

async function newTokens(
  context: Context,
  tx: SqlTransaction,
  session: Pick<Row<'sessions'>, 'id' | 'userId'>,
  parentHash: string | null,
): Promise<Tokens> {
  const holder = query.selectFrom('users').select('authSubject').where('id', '=', session.userId);
  const user = await tx.row(holder.where('deletedAt', 'is', null));
  if (!user) throw new Refusal('invalid_grant');
  const refreshToken = newSecret();
  const stored = { tokenHash: sha256(refreshToken), sessionId: session.id, parentHash };
  tx.write(insert('refreshTokens', stored));
  return {
    accessToken: signAccessToken(context, user.authSubject, session.id),
    refreshToken,
    expiresIn: ACCESS_TOKEN_LIFETIME_SECONDS,
  };
}

export const signOut: Handler<'signOut'> = ({ db }, { sessionId }) =>
  commitWrite(db, remove('sessions', { id: sessionId }));

export const forgetExpiredSignIns: Job = {
  name: 'forget_expired_sign_ins',
  everyMs: HOUR_MS,
  async run({ db, clock }) {
    for (const table of ['authorizationCodes', 'sessions', 'emailLinks', 'strikes'] as const) {
      await db.run(query.deleteFrom(table).where('expiresAt', '<=', clock.now()));
    }
  },
};
