// What a request carries to show that its sender holds a second factor.
import Joi from 'joi';

import { explained, named, object } from './fields';

const factorCode = explained('Enter the code', Joi.string().trim().max(64));

export const codeOnly = object({ code: factorCode });

export const base64url = Joi.string().pattern(/^[\w-]+$/);

export const challenge = base64url.max(256).description('As the server gave it');

/** A credential in WebAuthn's JSON form, without the parts that the server has no use for. */
export function credentialWith(response: Joi.SchemaMap): Joi.ObjectSchema {
  return object({ id: base64url.max(1364), response: object(response).unknown() }).unknown();
}

export const passkeyProof = named(
  'PasskeyProof',
  object({
    challenge,
    credential: credentialWith({
      clientDataJSON: base64url,
      authenticatorData: base64url,
      signature: base64url,
    }),
  }),
);

export const factorProof = named(
  'FactorProof',
  object({
    code: factorCode.optional().description("An authenticator's code, or a recovery code"),
    passkey: passkeyProof.optional(),
  }).xor('code', 'passkey'),
);
