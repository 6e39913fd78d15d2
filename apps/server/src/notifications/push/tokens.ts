import { sql } from 'kysely';

import type { Context } from '../../context';
import {
  commitWrite,
  defineRead,
  loadRead,
  query,
  type Queryable,
  remove,
  selectOwn,
  upsert,
  wanted,
} from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

/** An alert goes to this many of a user's devices, those used most recently. */
const MAX_DEVICES = 20;

/** A token names a phone, so it moves to whoever signed in on that phone last. */
export const savePushToken: Handler<'savePushToken'> = ({ db, clock }, request) =>
  db.transaction(async (tx) => {
    const { userId, sessionId, body } = request;
    // The lock puts a session's saves in order, and finds nothing if it has just ended.
    const session = query.selectFrom('sessions').select('id').where('id', '=', sessionId);
    if (!(await tx.row(session.forNoKeyUpdate().noWait()))) return;
    const saved = { userId, sessionId, token: body.token, savedAt: clock.now() };
    tx.write(remove('pushTokens', { sessionId }), upsert('pushTokens', ['token'], saved));
  });

export const deletePushToken: Handler<'deletePushToken'> = ({ db }, { sessionId }) =>
  commitWrite(db, remove('pushTokens', { sessionId }));

const recentTokens = defineRead(
  selectOwn('pushTokens')
    .innerJoin('sessions', 'sessions.id', 'sessionId')
    .select('token')
    .where('expiresAt', '>', sql<Date>`${wanted.key}::timestamptz`)
    .orderBy('savedAt', 'desc')
    .orderBy('token')
    .limit(MAX_DEVICES),
  (rows) => rows.map(({ token }) => token),
);

export function tokensOf({ db, clock }: Context, userId: string): Promise<string[]> {
  return loadRead(db, userId, recentTokens(clock.now().toISOString()));
}

/** A token saved again since the push that failed is a fresh one, and stays. */
export async function dropToken(db: Queryable, token: string, sentAt: string): Promise<void> {
  const dropping = query.deleteFrom('pushTokens').where('token', '=', token);
  await db.run(dropping.where('savedAt', '<=', new Date(sentAt)));
}
