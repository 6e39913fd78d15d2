import { randomUUID } from 'node:crypto';

import { notFound, Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { query, type Queryable, selectOwn } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { confirmPassword } from '../factors/guessing';
import { sourceOf } from '../factors/sources';
import { profileOf } from '../profile/profile';
import { requireRecentFactor } from './ask-again';
import { issueRecoveryCodes } from './codes';
import { afterAdding, afterRemoving, changeFactors } from './factors';
import { relyingParty } from './relying-party';
import { ALGORITHMS, type Audience, checkNewPasskey, newChallenge } from './webauthn';

const MAX_PASSKEYS = 20;

function challengeFor(
  context: Context,
  audience: Audience,
  credentialIds: string[],
): ReplyOf<'challengeSession'> {
  const challenge = newChallenge(context, audience);
  return { challenge, rpId: relyingParty(context).id, credentialIds };
}

async function credentialIdsOf(db: Queryable, userId: string): Promise<string[]> {
  const passkeys = await db.rows(selectOwn('passkeys', userId).select('credentialId'));
  return passkeys.map(({ credentialId }) => credentialId);
}

function checkRoom(credentialIds: string[]): void {
  if (credentialIds.length < MAX_PASSKEYS) return;
  throw new Refusal('passkey_limit', { most: MAX_PASSKEYS });
}

export const challengeSignIn: Handler<'challengeSignIn'> = (context) =>
  challengeFor(context, 'sign-in', []);

export const challengeSession: Handler<'challengeSession'> = async (context, caller) => {
  const credentialIds = await credentialIdsOf(context.db, caller.userId);
  return challengeFor(context, `session ${caller.sessionId}`, credentialIds);
};

export const startPasskey: Handler<'startPasskey'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  await requireRecentFactor(context, request);
  const credentialIds = await credentialIdsOf(context.db, userId);
  checkRoom(credentialIds);
  const { email, name } = await profileOf(context.db, userId);
  return {
    ...challengeFor(context, `setup ${sessionId}`, credentialIds),
    rpName: context.config.BRAND_NAME,
    user: { id: Buffer.from(userId).toString('base64url'), name: email, displayName: name },
    algorithms: ALGORITHMS,
  };
};

export const addPasskey: Handler<'addPasskey'> = async (context, request) => {
  const { userId, sessionId, body, ip, headers } = request;
  // Also before the challenge is spent, so that the app can repeat the request.
  await requireRecentFactor(context, request);
  const { deviceName } = sourceOf(context, ip, headers['user-agent'], { deviceName: body.name });
  const adding = query.insertInto('passkeys').values({
    ...(await checkNewPasskey(context, body, `setup ${sessionId}`)),
    userId,
    id: randomUUID(),
    name: deviceName ?? 'Passkey',
    createdAt: context.clock.now(),
  });
  return changeFactors(context, request, async (tx) => {
    checkRoom(await credentialIdsOf(tx, userId));
    const added = await tx.run(adding.onConflict((taken) => taken.doNothing()));
    if (added === 0) throw new Refusal('wrong_passkey');
    afterAdding(context, tx, request, 'A passkey was added');
    const code = await tx.row(selectOwn('recoveryCodes', userId).select('userId').limit(1));
    return { recoveryCodes: code ? [] : issueRecoveryCodes(tx, userId) };
  });
};

export const removePasskey: Handler<'removePasskey'> = (context, request) =>
  changeFactors(context, request, async (tx) => {
    const { userId, params } = request;
    const removing = query.deleteFrom('passkeys').where((eb) => eb.and({ userId, id: params.id }));
    if ((await tx.run(removing)) === 0) throw notFound('passkey');
    await afterRemoving(context, tx, userId, 'A passkey was removed');
  });
