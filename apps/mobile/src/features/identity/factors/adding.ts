import type { Schemas } from '@mca/core/api';

import { api, call, makeOrFindOut } from '../../../api';
import { deviceIdentity } from '../../../platform/device-identity';
import { type Factors, makePasskey, passkeySetup, readFactors } from '../factor-check';

/** `recoveryCodes` is undefined if the reply that held them was lost. */
export type OnAdded = (recoveryCodes: string[] | undefined) => unknown;

function add(
  send: () => Promise<Schemas['RecoveryCodes']>,
  isIn: (factors: Factors) => boolean,
  onAdded: OnAdded,
): Promise<void> {
  let codes: string[] | undefined;
  return makeOrFindOut({
    make: async () => (codes = (await send()).recoveryCodes),
    wasMade: async () => isIn(await readFactors()),
    finish: () => onAdded(codes),
  });
}

export function addAuthenticator(before: Factors, code: string, onAdded: OnAdded): Promise<void> {
  return add(
    () => call(api.POST('/v1/security/totp/confirm', { body: { code } })),
    ({ authenticatorAddedAt }) => authenticatorAddedAt !== before.authenticatorAddedAt,
    onAdded,
  );
}

export async function addPasskey(
  before: Factors,
  password: string,
  onAdded: OnAdded,
): Promise<void> {
  const setup = await passkeySetup(password);
  const credential = await makePasskey(setup);
  const body = {
    challenge: setup.challenge,
    credential,
    name: (await deviceIdentity()).deviceName,
  };
  await add(
    () => call(api.POST('/v1/security/passkeys', { body })),
    ({ passkeys }) => passkeys.length > before.passkeys.length,
    onAdded,
  );
}
