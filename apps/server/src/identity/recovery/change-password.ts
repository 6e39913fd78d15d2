import { found, Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { query, type SqlTransaction, update } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { voidLinks } from '../email/links';
import { securityNotice } from '../email/notices';
import { confirmPassword } from '../factors/guessing';
import { hashNewPassword, inTurn, passwordMatches } from '../factors/passwords';
import { requireRecentFactor } from '../second-factor/ask-again';
import { asCaller, endSessions } from '../sessions/sessions';

export const changePassword: Handler<'changePassword'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  await requireRecentFactor(context, request);
  const passwordHash = await hashNextPassword(context, userId, body.newPassword, 'newPassword');
  await asCaller(context, request, (tx) => {
    replacePassword(tx, userId, passwordHash, sessionId);
    const text = 'Your other devices have been signed out.';
    tx.write(securityNotice(context, userId, 'Your password was changed', text));
  });
};

/** Refuses the present password, which may be the very thing that was stolen. */
export async function hashNextPassword(
  { db }: Context,
  userId: string,
  password: string,
  field: string,
): Promise<string> {
  const user = query.selectFrom('users').select(['email', 'passwordHash']).where('id', '=', userId);
  const { email, passwordHash } = found(await db.row(user), 'account');
  const next = await hashNewPassword(password, email ?? '', field);
  if (await inTurn(() => passwordMatches(passwordHash, password))) {
    throw new Refusal('same_password', undefined, { field });
  }
  return next;
}

/** Nothing that came from the old password outlasts it, but for the session that is kept. */
export function replacePassword(
  tx: SqlTransaction,
  userId: string,
  passwordHash: string,
  keptSessionId?: string,
): void {
  tx.write(update('users', { id: userId }, { passwordHash }), voidLinks(userId, 'reset-password'));
  endSessions(tx, userId, keptSessionId);
}
