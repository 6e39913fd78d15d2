import Joi from 'joi';

import { signInSource } from './auth';
import type { Endpoints } from './endpoint';
import {
  base64url,
  challenge,
  credentialWith,
  codeOnly,
  factorProof,
  passkeyProof,
} from './factor-proofs';
import { id, idParam, instant, line, named, object } from './fields';
import { passwordOnly } from './security';

const recoveryCodes = named(
  'RecoveryCodes',
  object({ recoveryCodes: Joi.array().items(Joi.string()).description('Shown only once') }),
);

const credentialIds = Joi.array().items(Joi.string());

const passkeyChallenge = named(
  'PasskeyChallenge',
  object({
    challenge,
    rpId: Joi.string(),
    credentialIds: credentialIds.description("The user's passkeys. Empty before sign-in"),
  }),
);

export const factors = {
  getFactors: {
    method: 'GET',
    path: '/v1/security/factors',
    summary: "The account's second factors",
    reply: named(
      'Factors',
      object({
        authenticatorAddedAt: instant.allow(null),
        passkeys: Joi.array().items(
          named(
            'Passkey',
            object({ id, name: Joi.string(), createdAt: instant, lastUsedAt: instant.allow(null) }),
          ),
        ),
        recoveryCodesLeft: Joi.number().integer(),
        needed: Joi.boolean().description('Whether this is a live account that has none'),
        graceEndsAt: instant.allow(null).description('Until then it may pay without one'),
        resetDueAt: instant.allow(null).description("When an operator's reset removes them all"),
      }),
    ),
  },
  passSecondFactor: {
    method: 'POST',
    path: '/v1/security/second-factor',
    summary: 'Pass a second factor, after a 403 `second_factor_needed`. It counts for 10 minutes',
    body: factorProof,
  },
  startAuthenticator: {
    method: 'POST',
    path: '/v1/security/totp',
    summary: 'Make a secret for an authenticator app. It counts once it is confirmed',
    body: passwordOnly,
    reply: named('AuthenticatorSetup', object({ secret: Joi.string(), uri: Joi.string() })),
  },
  confirmAuthenticator: {
    method: 'POST',
    path: '/v1/security/totp/confirm',
    summary: "Confirm the app's first code, replacing any earlier authenticator and recovery codes",
    body: codeOnly,
    reply: recoveryCodes,
  },
  removeAuthenticator: {
    method: 'DELETE',
    path: '/v1/security/totp',
    summary: 'Remove the authenticator app',
  },
  replaceRecoveryCodes: {
    method: 'POST',
    path: '/v1/security/recovery-codes',
    summary: 'Make new recovery codes in place of the old ones',
    body: passwordOnly,
    reply: recoveryCodes,
  },
  startPasskey: {
    method: 'POST',
    path: '/v1/security/passkeys/options',
    summary: 'What a device needs to make a passkey',
    body: passwordOnly,
    reply: named(
      'PasskeySetup',
      passkeyChallenge.concat(
        object({
          rpName: Joi.string(),
          user: object({ id: base64url, name: Joi.string(), displayName: Joi.string() }),
          algorithms: Joi.array().items(Joi.number().integer()).description('COSE identifiers'),
        }),
      ),
    ),
  },
  addPasskey: {
    method: 'POST',
    path: '/v1/security/passkeys',
    summary: 'Keep a new passkey. It brings recovery codes if the account has none',
    body: object({
      challenge,
      credential: credentialWith({ clientDataJSON: base64url, attestationObject: base64url }),
      name: line(80).optional(),
    }),
    reply: recoveryCodes,
  },
  removePasskey: {
    method: 'DELETE',
    path: '/v1/security/passkeys/{id}',
    summary: 'Remove a passkey',
    params: idParam,
  },
  challengeSession: {
    method: 'POST',
    path: '/v1/security/passkey-challenge',
    summary: 'A challenge with which this session passes a second factor or confirms a payment',
    reply: passkeyChallenge,
  },
  challengeSignIn: {
    method: 'POST',
    path: '/v1/auth/passkey-challenge',
    summary: 'A challenge for signing in with a passkey',
    public: true,
    reply: passkeyChallenge,
  },
  authorizeByPasskey: {
    method: 'POST',
    path: '/v1/auth/authorize-passkey',
    summary: 'Check a passkey and get a single-use code (PKCE, S256)',
    public: true,
    body: object({ passkey: passkeyProof }).concat(signInSource),
    reply: object({ code: Joi.string() }),
  },
  stopFactorReset: {
    method: 'DELETE',
    path: '/v1/security/factor-reset',
    summary: "Stop an operator's reset of the account's second factors",
  },
  stopFactorResetByLink: {
    method: 'POST',
    path: '/v1/auth/stop-factor-reset',
    summary: "The same, with the emailed link's token",
    public: true,
    body: object({ token: Joi.string().max(128) }),
  },
} satisfies Endpoints;
