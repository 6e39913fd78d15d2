import { Refusal } from '@mca/core/messages';

import { after, MINUTE_MS } from '../../platform/clock';
import { query, remove, upsert } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { confirmPassword, guesserTally, tryGuess } from '../factors/guessing';
import { profileOf } from '../profile/profile';
import { issueRecoveryCodes } from './codes';
import { afterAdding, afterRemoving, changeFactors } from './factors';
import { seal, unseal } from './sealed';
import { newTotp, stepOf } from './totp';

/** Long enough to install an app. */
const SETUP_LIFETIME_MS = 30 * MINUTE_MS;

export const startAuthenticator: Handler<'startAuthenticator'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  return changeFactors(context, request, async (tx) => {
    const totp = newTotp(context.config.BRAND_NAME, (await profileOf(tx, userId)).email);
    const sealedSecret = seal(context, userId, totp.secret);
    const expiresAt = after(context.clock.now(), SETUP_LIFETIME_MS);
    tx.write(upsert('authenticatorSetups', ['sessionId'], { sessionId, sealedSecret, expiresAt }));
    return totp;
  });
};

export const confirmAuthenticator: Handler<'confirmAuthenticator'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  const now = context.clock.now();
  const waiting = query
    .selectFrom('authenticatorSetups')
    .select('sealedSecret')
    .where('sessionId', '=', sessionId)
    .where('expiresAt', '>', now);
  const sealedSecret = (await context.db.row(waiting))?.sealedSecret;
  const secret = sealedSecret && unseal(context, userId, sealedSecret);
  if (!sealedSecret || !secret) throw new Refusal('setup_expired');

  const lastStep = stepOf(secret, body.code, now);
  // A tally apart, or a right code for one's own new secret would forgive guesses at the owner's.
  const own = guesserTally(context, userId, `setup ${sessionId}`);
  await tryGuess(context, { own, shared: [], from: 'session' }, () => lastStep !== undefined);
  if (lastStep === undefined) throw new Refusal('wrong_code');

  return changeFactors(context, request, async (tx) => {
    if ((await tx.row(waiting))?.sealedSecret !== sealedSecret) throw new Refusal('setup_expired');
    tx.write(
      remove('authenticatorSetups', { sessionId }),
      upsert('authenticators', ['userId'], { userId, sealedSecret, lastStep, createdAt: now }),
    );
    afterAdding(context, tx, request, 'An authenticator app was added');
    return { recoveryCodes: issueRecoveryCodes(tx, userId) };
  });
};

export const removeAuthenticator: Handler<'removeAuthenticator'> = (context, caller) =>
  changeFactors(context, caller, async (tx) => {
    const { userId } = caller;
    if ((await tx.run(query.deleteFrom('authenticators').where('userId', '=', userId))) === 0)
      return;
    await afterRemoving(context, tx, userId, 'Your authenticator app was removed');
  });
