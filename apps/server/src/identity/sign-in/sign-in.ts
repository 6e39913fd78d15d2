import { Refusal } from '@mca/core/messages';
import { timeIn } from '@mca/core/text';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { after, MINUTE_MS } from '../../platform/clock';
import { commitWrite, insert, query, type Row, selectOwn } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { mayQuoteTo, securityNotice } from '../email/notices';
import { tryPassword } from '../factors/guessing';
import { newSecret, sha256 } from '../factors/secrets';
import { rememberSources, sourceOf, UNNAMED_DEVICE } from '../factors/sources';
import { checkFactor } from '../second-factor/ask-again';
import { trustPasskey } from '../second-factor/doubted-passkeys';
import { stopReset } from '../second-factor/factor-reset';
import { heldFactors } from '../second-factor/held';
import { checkPasskey } from '../second-factor/webauthn';
import { refreshSession, startSession, type Tokens } from '../sessions/sessions';

const CODE_LIFETIME_MS = MINUTE_MS;

export const authorize: Handler<'authorize'> = async (context, { body, ip, headers }) => {
  const { db } = context;
  const { email, password, secondFactor } = body;
  const source = sourceOf(context, ip, headers['user-agent'], body);
  const seenBefore = selectOwn('knownSources', sql.ref<string>('users.id'))
    .select('sourceHash')
    .where('sourceHash', 'in', [source.deviceHash, source.addressHash]);
  const user = await db.row(
    query
      .selectFrom('users')
      .select(['id', 'passwordHash', 'accessVersion', 'frozenAt', 'hasSecondFactor'])
      .select(sql<string[]>`ARRAY${seenBefore}`.as('knownSources'))
      .where('email', '=', email),
  );
  const known = user?.knownSources ?? [];
  // Only a secret sets a device apart from its address: a browser's traits can be imitated.
  const ownDevice = body.deviceSecret !== undefined && known.includes(source.deviceHash);
  const guesser = ownDevice ? source.deviceHash : source.addressHash;
  const matches = await tryPassword(context, {
    email,
    password,
    storedHash: user?.passwordHash,
    ip,
    guesser,
    from: known.length > 0 ? 'known_source' : 'stranger',
  });
  if (!matches || !user) {
    throw new Refusal('wrong_credentials');
  }
  if (user.frozenAt) throw new Refusal('account_frozen');
  if (user.hasSecondFactor) {
    if (!secondFactor) throw new Refusal('second_factor_needed', await heldFactors(db, user.id));
    await checkFactor(context, user.id, secondFactor, {
      audience: 'sign-in',
      guesser: { id: guesser, hasPassed: false },
    });
    if (secondFactor.passkey) await trustPasskey(context, user, secondFactor.passkey.credential.id);
  }
  return grantCode(context, user, source, body.codeChallenge);
};

/** A passkey is two factors by itself, since its device has verified the user. */
export const authorizeByPasskey: Handler<'authorizeByPasskey'> = async (context, request) => {
  const { body, ip, headers } = request;
  await checkPasskey(context, body.passkey, 'sign-in');
  // One statement, so that a reset comes wholly before it or voids the code.
  const user = await context.db.row(
    query
      .selectFrom('passkeys')
      .innerJoin('users', 'users.id', 'userId')
      .select(['users.id', 'accessVersion', 'frozenAt', 'hasSecondFactor', 'isDoubted'])
      .where('credentialId', '=', body.passkey.credential.id),
  );
  if (!user?.hasSecondFactor) throw new Refusal('wrong_passkey');
  if (user.frozenAt) throw new Refusal('account_frozen');
  if (user.isDoubted) throw new Refusal('passkey_needs_password');
  const source = sourceOf(context, ip, headers['user-agent'], body);
  return grantCode(context, user, source, body.codeChallenge);
};

/** For a user who has passed every check, their second factor too if they have one. */
async function grantCode(
  context: Context,
  user: Pick<Row<'users'>, 'id' | 'accessVersion' | 'hasSecondFactor'>,
  source: ReturnType<typeof sourceOf>,
  codeChallenge: string,
): Promise<{ code: string }> {
  const now = context.clock.now();
  const code = newSecret();
  const stored = {
    ...source,
    codeHash: sha256(code),
    userId: user.id,
    // If this has changed when the code is used, the password that was checked no longer counts.
    accessVersion: user.accessVersion,
    factorPassedAt: user.hasSecondFactor ? now : null,
    codeChallenge,
    expiresAt: after(now, CODE_LIFETIME_MS),
  };
  await commitWrite(context.db, insert('authorizationCodes', stored));
  if (user.hasSecondFactor) await stopReset(context, { userId: user.id });
  return { code };
}

export const issueTokens: Handler<'issueTokens'> = (context, { body, headers }) => {
  const { grantType, code, codeVerifier, refreshToken } = body;
  if (grantType === 'refresh_token' && refreshToken) return refreshSession(context, refreshToken);
  if (grantType === 'authorization_code' && code && codeVerifier) {
    return redeemCode(context, code, codeVerifier, headers['user-agent']);
  }
  const needed = grantType === 'refresh_token' ? 'a refreshToken' : 'a code and a codeVerifier';
  throw Refusal.plain('invalid_request', `This grantType needs ${needed}`, { status: 400 });
};

async function redeemCode(
  context: Context,
  code: string,
  verifier: string,
  userAgent?: string,
): Promise<Tokens> {
  const now = context.clock.now();
  // Deleted before it is checked, so a code gets one try.
  const stored = await context.db.row(
    query.deleteFrom('authorizationCodes').where('codeHash', '=', sha256(code)).returningAll(),
  );
  if (stored?.codeChallenge !== sha256(verifier) || stored.expiresAt <= now)
    throw new Refusal('invalid_grant');

  const { userId, deviceName, deviceHash, addressHash } = stored;
  return context.db.transaction(async (tx) => {
    const user = await lockUser(tx, userId);
    if (user?.accessVersion !== stored.accessVersion) throw new Refusal('invalid_grant');
    // The account's first factor was added since the password was checked.
    if (user.hasSecondFactor && !stored.factorPassedAt) throw new Refusal('invalid_grant');
    const known = await rememberSources(tx, userId, [deviceHash, addressHash], now);
    const followsSignUp = user.accessVersion === 0 && known.every((hash) => hash === addressHash);
    if (!followsSignUp && !known.includes(deviceHash) && mayQuoteTo(user, context.config)) {
      const text = "Your account was opened on a device that we haven't seen before.";
      tx.write(
        securityNotice(context, userId, 'A new device signed in', text, [
          ['Device', deviceName ?? UNNAMED_DEVICE],
          ['Time', timeIn(user.timeZone, now)],
        ]),
      );
    }
    return startSession(context, tx, stored, userAgent);
  });
}
