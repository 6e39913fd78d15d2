import { type SqlTransaction, update } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { voidLinks } from '../email/links';
import { securityNotice } from '../email/notices';
import { confirmPassword } from '../factors/guessing';
import { hashNewPassword } from '../factors/passwords';
import { profileOf } from '../profile/profile';
import { requireRecentFactor } from '../second-factor/ask-again';
import { asCaller, endSessions } from '../sessions/sessions';

export const changePassword: Handler<'changePassword'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  await requireRecentFactor(context, request);
  const { email } = await profileOf(context.db, userId);
  const passwordHash = await hashNewPassword(body.newPassword, email, 'newPassword');
  await asCaller(context, request, (tx) => {
    replacePassword(tx, userId, passwordHash, sessionId);
    const text = 'Your other devices have been signed out.';
    tx.write(securityNotice(context, userId, 'Your password was changed', text));
  });
};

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
