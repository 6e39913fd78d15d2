import sql from 'sql-template-tag';

import type { SqlTransaction } from '../../db/database';
import { sendWrites } from '../../db/write';
import type { Handler } from '../../http/handler';
import { profileOf } from '../profile';
import { voidLinks } from './email-links';
import { confirmPassword } from './guessing';
import { asCaller } from './lock-user';
import { securityNotice } from './notices';
import { hashNewPassword } from './passwords';
import { endSessions } from './sessions';

export const changePassword: Handler<'changePassword'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  const { email } = await profileOf(context.db, userId);
  const passwordHash = await hashNewPassword(body.newPassword, email, 'newPassword');
  await asCaller(context, request, (tx) => {
    replacePassword(tx, userId, passwordHash, sessionId);
    const text = 'Your other devices have been signed out.';
    sendWrites(tx, [securityNotice(context, userId, 'Your password was changed', text)]);
  });
};

/** Nothing that came from the old password outlasts it, but for the session that is kept. */
export function replacePassword(
  tx: SqlTransaction,
  userId: string,
  passwordHash: string,
  keptSessionId?: string,
): void {
  tx.send(sql`UPDATE users SET password_hash = ${passwordHash} WHERE id = ${userId}`);
  endSessions(tx, userId, keptSessionId);
  voidLinks(tx, userId, 'reset-password');
}
