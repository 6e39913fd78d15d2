// Devices don't tell a cancel from a passkey that isn't there, so every failure reads the same.
import type { Schemas } from '@mca/core/api';
import { Refusal } from '@mca/core/messages';

import { api, call, NoAnswer, publicApi } from '../../../api';
import { passkeys } from '../../../platform/passkeys';

type Challenge = Schemas['PasskeyChallenge'];

/** Asking for a challenge changes nothing, so no answer to it leaves nothing in doubt. */
function unreachable(error: unknown): never {
  throw error instanceof NoAnswer ? new Refusal('passkey_unreachable') : error;
}

export function signInChallenge(): Promise<Challenge> {
  return call(publicApi.POST('/v1/auth/passkey-challenge')).catch(unreachable);
}

export function sessionChallenge(): Promise<Challenge> {
  return call(api.POST('/v1/security/passkey-challenge')).catch(unreachable);
}

export function passkeySetup(password: string): Promise<Schemas['PasskeySetup']> {
  return call(api.POST('/v1/security/passkeys/options', { body: { password } })).catch(unreachable);
}

function described(credentialIds: string[]): { id: string; type: 'public-key' }[] {
  return credentialIds.map((id) => ({ id, type: 'public-key' }));
}

/** `toSign` takes the challenge's place when it binds more to it, such as a payment. */
export async function provePasskey(
  { challenge, rpId, credentialIds }: Challenge,
  toSign = challenge,
): Promise<Schemas['PasskeyProof']> {
  const credential = await passkeys
    .get({
      challenge: toSign,
      rpId,
      allowCredentials: described(credentialIds),
      userVerification: 'required',
    })
    .catch(() => null);
  if (!credential) throw new Refusal('passkey_not_used');
  const { clientDataJSON, authenticatorData, signature } = credential.response;
  const response = { clientDataJSON, authenticatorData, signature };
  return { challenge, credential: { id: credential.id, response } };
}

export async function makePasskey(
  setup: Schemas['PasskeySetup'],
): Promise<{ id: string; response: { clientDataJSON: string; attestationObject: string } }> {
  const credential = await passkeys
    .create({
      challenge: setup.challenge,
      rp: { id: setup.rpId, name: setup.rpName },
      user: setup.user,
      pubKeyCredParams: setup.algorithms.map((alg) => ({ alg, type: 'public-key' })),
      excludeCredentials: described(setup.credentialIds),
      // Kept on the device with the account's name, so that signing in needs no email typed.
      authenticatorSelection: {
        residentKey: 'required',
        requireResidentKey: true,
        userVerification: 'required',
      },
      attestation: 'none',
    })
    .catch(() => null);
  if (!credential) throw new Refusal('passkey_not_made');
  const { clientDataJSON, attestationObject } = credential.response;
  return { id: credential.id, response: { clientDataJSON, attestationObject } };
}
