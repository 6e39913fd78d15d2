import { randomUUID } from 'node:crypto';

import { MAX_SESSIONS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { type Holder, lockUser } from '../../ledger';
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
import { voidLinks } from '../email/links';
import { newSecret, sha256 } from '../factors/secrets';
import { ACCESS_TOKEN_LIFETIME_SECONDS, signAccessToken } from './access-tokens';
import { endOf, idleLimitMs, isBrowser } from './lifetimes';

/** So that a device that comes back can be told that its session timed out. */
const EXPIRED_SESSIONS_KEPT_MS = 60 * DAY_MS;

export type Tokens = ReplyOf<'issueTokens'>;

/** The caller holds the user's lock, which keeps the limit on sessions under races. */
export async function startSession(
  context: Context,
  tx: SqlTransaction,
  { userId, deviceName, factorPassedAt }: Row<'authorizationCodes'>,
  userAgent: string | undefined,
): Promise<Tokens> {
  const now = context.clock.now();
  makeRoomForSession(tx, userId, now);
  const session = {
    id: randomUUID(),
    userId,
    deviceName: deviceName && (await distinctName(tx, userId, deviceName, now)),
    inBrowser: isBrowser(userAgent),
    factorPassedAt,
    createdAt: now,
    refreshedAt: now,
  };
  tx.write(insert('sessions', { ...session, expiresAt: endOf(session, now) }));
  return newTokens(context, tx, session, null);
}

/** Numbers a second device of the same kind, so that the list can tell them apart. */
async function distinctName(
  tx: SqlTransaction,
  userId: string,
  name: string,
  now: Date,
): Promise<string> {
  const open = selectOwn('sessions', userId).select('deviceName').where('expiresAt', '>', now);
  const taken = new Set((await tx.rows(open)).map(({ deviceName }) => deviceName));
  let numbered = name;
  for (let place = 2; taken.has(numbered); place++) numbered = `${name} (${place})`;
  return numbered;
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

/**
 * Also voids what they began: sign-ins whose password was checked before now, and a change of email.
 * Device keys go with sessions.
 */
export function endSessions(tx: SqlTransaction, userId: string, keptSessionId?: string): void {
  const accessVersion = sql<number>`access_version + 1`;
  tx.send(query.updateTable('users').set({ accessVersion }).where('id', '=', userId));
  const all = query.deleteFrom('sessions').where('userId', '=', userId);
  tx.send(keptSessionId ? all.where('id', '!=', keptSessionId) : all);
  tx.write(voidLinks(userId, 'confirm-email'));
}

/** For a change that a session asked for: a reset or a freeze that got in first stops it. */
export function asCaller(
  { db }: Context,
  { userId, sessionId }: Caller,
  work: (tx: SqlTransaction, user: Holder) => void | Promise<void>,
): Promise<void> {
  const own = selectOwn('sessions', userId).select('id').where('id', '=', sessionId);
  return db.transaction(async (tx) => {
    const [user, session] = await Promise.all([lockUser(tx, userId), tx.row(own)]);
    if (!user || !session) throw new Refusal('unauthenticated.ended');
    return work(tx, user);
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
    .select(['id', 'userId', 'usedTokenHash', 'parentHash', 'inBrowser', 'createdAt', 'expiresAt'])
    .where('tokenHash', '=', tokenHash);
  const tokens = await context.db.transaction(async (tx) => {
    const session = await tx.row(byToken.forUpdate('sessions').noWait());
    if (!session) return undefined;
    if (session.expiresAt <= now) throw new Refusal('invalid_grant.timed_out');
    const { id, usedTokenHash, parentHash } = session;
    if (![null, tokenHash, parentHash].includes(usedTokenHash)) {
      tx.write(remove('sessions', { id }));
      return undefined;
    }
    const renewed = { usedTokenHash: tokenHash, refreshedAt: now, expiresAt: endOf(session, now) };
    tx.write(update('sessions', { id }, renewed));
    return newTokens(context, tx, session, tokenHash);
  });
  if (!tokens) throw new Refusal('invalid_grant.ended');
  return tokens;
}

async function newTokens(
  context: Context,
  tx: SqlTransaction,
  session: Pick<Row<'sessions'>, 'id' | 'userId' | 'inBrowser'>,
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
    idleSeconds: idleLimitMs(session) / 1000,
  };
}

export const signOut: Handler<'signOut'> = ({ db }, { sessionId }) =>
  commitWrite(db, remove('sessions', { id: sessionId }));

/** For a sign-out made offline. The device keeps the hash alone, which can do nothing else. */
export const revokeSession: Handler<'revokeSession'> = async ({ db }, { body }) => {
  const ofToken = query
    .selectFrom('refreshTokens')
    .select('sessionId')
    .where('tokenHash', '=', body.refreshTokenHash);
  await db.run(query.deleteFrom('sessions').where('id', '=', ofToken));
};

export const forgetExpiredSignIns: Job = {
  name: 'forget_expired_sign_ins',
  everyMs: HOUR_MS,
  async run({ db, clock }) {
    for (const table of ['authorizationCodes', 'emailLinks', 'strikes'] as const) {
      await db.run(query.deleteFrom(table).where('expiresAt', '<=', clock.now()));
    }
    const longAgo = after(clock.now(), -EXPIRED_SESSIONS_KEPT_MS);
    await db.run(query.deleteFrom('sessions').where('expiresAt', '<=', longAgo));
  },
};
