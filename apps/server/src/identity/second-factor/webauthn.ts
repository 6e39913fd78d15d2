// Challenges, and the checks of what a passkey has signed.
import { randomUUID, timingSafeEqual } from 'node:crypto';

import type { Schemas } from '@mca/core/api';
import { Refusal } from '@mca/core/messages';
import { verifyAuthenticationResponse, verifyRegistrationResponse } from '@simplewebauthn/server';

import type { Context } from '../../context';
import { MINUTE_MS } from '../../platform/clock';
import { query, type Row } from '../../platform/db';
import type { BodyOf } from '../../platform/http/handler';
import { keyedHash } from '../factors/secrets';
import { addStrike } from '../factors/strikes';
import { relyingParty } from './relying-party';

const CHALLENGE_LIFETIME_MS = 5 * MINUTE_MS;

/** ES256, EdDSA and RS256, by their COSE identifiers. */
export const ALGORITHMS = [-7, -8, -257];

/** Who a challenge is for. It is good for nobody else. */
export type Audience = 'sign-in' | `session ${string}` | `setup ${string}`;

type Proof = Schemas['PasskeyProof'];

/** It vouches for itself, so strangers who ask for challenges write nothing to the database. */
export function newChallenge(context: Context, audience: Audience): string {
  const endsAtMs = context.clock.now().getTime() + CHALLENGE_LIFETIME_MS;
  return challengeOf(context, audience, String(endsAtMs), randomUUID());
}

function challengeOf(context: Context, audience: Audience, end: string, nonce: string): string {
  const seal = keyedHash(context, 'challenge', audience, end, nonce);
  return Buffer.from([end, nonce, seal].join('.')).toString('base64url');
}

async function spendChallenge(context: Context, audience: Audience, given: string): Promise<void> {
  const [end = '', nonce = ''] = Buffer.from(given, 'base64url').toString().split('.');
  const expected = Buffer.from(challengeOf(context, audience, end, nonce));
  const isOurs = given.length === expected.length && timingSafeEqual(Buffer.from(given), expected);
  if (!isOurs || Number(end) <= context.clock.now().getTime()) throw new Refusal('wrong_passkey');
  // Remembered for longer than it lasts, since servers' clocks differ a little.
  const tally = { key: keyedHash(context, 'spent', nonce), memoryMs: 2 * CHALLENGE_LIFETIME_MS };
  const [uses] = await addStrike(context, [tally]);
  if (uses?.count !== 1) throw new Refusal('wrong_passkey');
}

interface Expectations<Response> {
  response: {
    id: string;
    rawId: string;
    type: 'public-key';
    response: Response;
    clientExtensionResults: object;
  };
  expectedRPID: string;
  expectedOrigin: string[];
  requireUserVerification: true;
}

/** What both of SimpleWebAuthn's checks take. Each needs the device to have verified its user. */
function expectations<Response>(
  context: Context,
  given: { id: string; response: Response },
): Expectations<Response> {
  const { id, origins } = relyingParty(context);
  return {
    response: { ...given, rawId: given.id, type: 'public-key', clientExtensionResults: {} },
    expectedRPID: id,
    expectedOrigin: origins,
    requireUserVerification: true,
  };
}

export async function checkNewPasskey(
  context: Context,
  { challenge, credential }: BodyOf<'addPasskey'>,
  audience: Audience,
): Promise<Pick<Row<'passkeys'>, 'credentialId' | 'publicKey' | 'signCount'>> {
  const checked = await verifyRegistrationResponse({
    ...expectations(context, credential),
    expectedChallenge: challenge,
    supportedAlgorithmIDs: ALGORITHMS,
  }).catch(() => undefined);
  if (!checked?.verified) throw new Refusal('wrong_passkey');
  await spendChallenge(context, audience, challenge);
  const { id, publicKey, counter } = checked.registrationInfo.credential;
  return {
    credentialId: id,
    publicKey: Buffer.from(publicKey).toString('base64url'),
    signCount: BigInt(counter),
  };
}

/**
 * Spends the challenge, and gives what the passkey signed. The caller must compare
 * that, which a payment can do only under the ledger's lock.
 */
export async function readPasskeyProof(
  context: Context,
  { challenge, credential }: Proof,
  audience: Audience,
  userId?: string,
): Promise<{ signed: string }> {
  const { db, clock } = context;
  const stored = await db.row(
    query.selectFrom('passkeys').selectAll().where('credentialId', '=', credential.id),
  );
  if (!stored || (userId && stored.userId !== userId)) throw new Refusal('wrong_passkey');

  let signed = '';
  const checked = await verifyAuthenticationResponse({
    ...expectations(context, credential),
    expectedChallenge: (found) => Boolean((signed = found)),
    credential: {
      id: stored.credentialId,
      publicKey: Buffer.from(stored.publicKey, 'base64url'),
      counter: Number(stored.signCount),
    },
  }).catch(() => undefined);
  if (!checked?.verified) throw new Refusal('wrong_passkey');
  await spendChallenge(context, audience, challenge);

  const use = { signCount: BigInt(checked.authenticationInfo.newCounter), lastUsedAt: clock.now() };
  const using = query.updateTable('passkeys').set(use).where('credentialId', '=', credential.id);
  if ((await db.run(using)) === 0) throw new Refusal('wrong_passkey');
  return { signed };
}

export async function checkPasskey(
  context: Context,
  proof: Proof,
  audience: Audience,
  userId?: string,
): Promise<void> {
  const { signed } = await readPasskeyProof(context, proof, audience, userId);
  if (signed !== proof.challenge) throw new Refusal('wrong_passkey');
}
