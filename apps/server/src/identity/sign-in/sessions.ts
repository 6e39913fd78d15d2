import { randomUUID } from 'node:crypto';

import { MAX_SESSIONS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import sql, { raw } from 'sql-template-tag';

import type { Context } from '../../context';
import { after, DAY_MS, HOUR_MS } from '../../platform/clock';
import { insertInto, type SqlTransaction } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import type { Job } from '../../platform/work/task';
import { ACCESS_TOKEN_LIFETIME_SECONDS, signAccessToken } from './access-tokens';
import { newSecret, sha256 } from './secrets';

/** Counted from sign-in, however often the session is refreshed. */
const SESSION_LIFETIME_MS = 90 * DAY_MS;

export type Tokens = ReplyOf<'issueTokens'>;

interface Session {
  readonly id: string;
  readonly userId: string;
}

/** The caller holds the user's lock, which keeps the limit on sessions under races. */
export function startSession(
  context: Context,
  tx: SqlTransaction,
  userId: string,
  deviceName: string | null,
): Promise<Tokens> {
  const now = context.clock.now();
  const session = {
    id: randomUUID(),
    userId,
    deviceName,
    createdAt: now,
    refreshedAt: now,
    expiresAt: after(now, SESSION_LIFETIME_MS),
  };
  makeRoomForSession(tx, userId, now);
  tx.send(insertInto('sessions', [session]));
  return newTokens(context, tx, session, null);
}

/**
 * Refusing a sign-in would shut out the owner, so the longest idle session ends instead. Phones with
 * biometrics go last, since each closed browser tab leaves a session behind.
 */
function makeRoomForSession(tx: SqlTransaction, userId: string, now: Date): void {
  tx.send(sql`
    DELETE FROM sessions WHERE id = ANY (ARRAY(
      SELECT id FROM sessions WHERE user_id = ${userId} AND expires_at > ${now}
      ORDER BY device_key IS NULL, refreshed_at DESC, id OFFSET ${MAX_SESSIONS - 1}
    ))`);
}

/** Also voids sign-ins whose password was checked before now. Device keys go with sessions. */
export function endSessions(tx: SqlTransaction, userId: string, keptSessionId?: string): void {
  tx.send(sql`UPDATE users SET access_version = access_version + 1 WHERE id = ${userId}`);
  tx.send(sql`
    DELETE FROM sessions WHERE user_id = ${userId} AND id IS DISTINCT FROM ${keptSessionId}`);
}

/**
 * A refresh token may be repeated until a successor is used, since a reply can be lost.
 * Presented after that, it shows that two parties hold the session, which then ends.
 */
export async function refreshSession(context: Context, refreshToken: string): Promise<Tokens> {
  const tokenHash = sha256(refreshToken);
  const now = context.clock.now();
  const tokens = await context.db.transaction(async (tx) => {
    const session = await tx.row<Session & { current: boolean }>(sql`
      SELECT sessions.id, user_id,
        used_token_hash IS NULL OR used_token_hash IN (token_hash, parent_hash) AS current
      FROM refresh_tokens JOIN sessions ON sessions.id = session_id
      WHERE token_hash = ${tokenHash} AND expires_at > ${now}
      FOR UPDATE OF sessions NOWAIT`);
    if (!session) return undefined;
    if (!session.current) {
      tx.send(sql`DELETE FROM sessions WHERE id = ${session.id}`);
      return undefined;
    }
    tx.send(sql`
      UPDATE sessions SET used_token_hash = ${tokenHash}, refreshed_at = ${now}
      WHERE id = ${session.id}`);
    return newTokens(context, tx, session, tokenHash);
  });
  if (!tokens) throw invalidGrant();
  return tokens;
}

async function newTokens(
  context: Context,
  tx: SqlTransaction,
  session: Session,
  parentHash: string | null,
): Promise<Tokens> {
  const user = await tx.row<{ authSubject: string }>(
    sql`SELECT auth_subject FROM users WHERE id = ${session.userId} AND deleted_at IS NULL`,
  );
  if (!user) throw invalidGrant();
  const refreshToken = newSecret();
  const stored = { tokenHash: sha256(refreshToken), sessionId: session.id, parentHash };
  tx.send(insertInto('refresh_tokens', [stored]));
  return {
    accessToken: signAccessToken(context, user.authSubject, session.id),
    refreshToken,
    expiresIn: ACCESS_TOKEN_LIFETIME_SECONDS,
  };
}

export const signOut: Handler<'signOut'> = ({ db }, { sessionId }) =>
  db.run(sql`DELETE FROM sessions WHERE id = ${sessionId}`);

export const forgetExpiredSignIns: Job = {
  name: 'forget_expired_sign_ins',
  everyMs: HOUR_MS,
  async run({ db, clock }) {
    for (const table of ['authorization_codes', 'sessions', 'email_links', 'strikes']) {
      await db.run(sql`DELETE FROM ${raw(table)} WHERE expires_at <= ${clock.now()}`);
    }
  },
};

export function invalidGrant(): Refusal {
  return new Refusal('invalid_grant', 'Your session has ended. Sign in again', { status: 401 });
}
