import sql from 'sql-template-tag';

import type { Context } from '../../context';
import type { Queryable } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

/** An alert goes to this many of a user's devices, those used most recently. */
const MAX_DEVICES = 20;

/** A token names a phone, so it moves to whoever signed in on that phone last. */
export const savePushToken: Handler<'savePushToken'> = ({ db, clock }, request) =>
  db.transaction(async (tx) => {
    const { userId, sessionId, body } = request;
    // The lock puts a session's saves in order, and finds nothing if it has just ended.
    if (!(await tx.row(sql`SELECT FROM sessions WHERE id = ${sessionId} FOR NO KEY UPDATE NOWAIT`)))
      return;
    tx.send(sql`DELETE FROM push_tokens WHERE session_id = ${sessionId}`);
    tx.send(sql`
      INSERT INTO push_tokens (user_id, session_id, token, saved_at)
      VALUES (${userId}, ${sessionId}, ${body.token}, ${clock.now()})
      ON CONFLICT (token) DO UPDATE
      SET user_id = excluded.user_id, session_id = excluded.session_id, saved_at = excluded.saved_at`);
  });

export const deletePushToken: Handler<'deletePushToken'> = ({ db }, { sessionId }) =>
  db.run(sql`DELETE FROM push_tokens WHERE session_id = ${sessionId}`);

export async function tokensOf({ db, clock }: Context, userId: string): Promise<string[]> {
  const rows = await db.rows<{ token: string }>(sql`
    SELECT token FROM push_tokens JOIN sessions ON sessions.id = session_id
    WHERE push_tokens.user_id = ${userId} AND expires_at > ${clock.now()}
    ORDER BY saved_at DESC, token LIMIT ${MAX_DEVICES}`);
  return rows.map(({ token }) => token);
}

/** A token saved again since the push that failed is a fresh one, and stays. */
export async function dropToken(db: Queryable, token: string, sentAt: string): Promise<void> {
  await db.run(sql`DELETE FROM push_tokens WHERE token = ${token} AND saved_at <= ${sentAt}`);
}
