import Joi from 'joi';

import { MAX_PASSWORD_LENGTH, MIN_PASSWORD_LENGTH } from '../limits';
import type { Endpoints } from './endpoint';
import { factorProof } from './factor-proofs';
import { currency, email, explained, line, name, named, object, oneOf, timeZone } from './fields';

export const newPassword = explained(
  `Use ${MIN_PASSWORD_LENGTH} to ${MAX_PASSWORD_LENGTH} characters`,
  Joi.string().min(MIN_PASSWORD_LENGTH).max(MAX_PASSWORD_LENGTH),
);

export const password = explained('Enter your password', Joi.string().max(1024));

export const registration = object({
  email,
  password: newPassword,
  name,
  baseCurrency: currency,
  timeZone,
});

export const credentials = object({ email, password });

const secret = Joi.string().pattern(/^[\w.~-]{1,128}$/);

/** What every way of signing in says of the app that asks. */
export const signInSource = object({
  codeChallenge: Joi.string().pattern(/^[\w-]{43}$/),
  deviceName: line(80).optional(),
  deviceSecret: secret
    .min(32)
    .optional()
    .description('Random, and kept by the device so that it is recognised next time'),
});

export const auth = {
  register: {
    method: 'POST',
    path: '/v1/auth/register',
    summary: 'Create an account and issue its card. A live server answers alike if it exists',
    public: true,
    body: registration,
  },
  authorize: {
    method: 'POST',
    path: '/v1/auth/authorize',
    summary: 'Check a password, and any second factor, and get a single-use code (PKCE, S256)',
    public: true,
    body: credentials.concat(signInSource).concat(object({ secondFactor: factorProof.optional() })),
    reply: object({ code: Joi.string() }),
  },
  issueTokens: {
    method: 'POST',
    path: '/v1/auth/token',
    summary: 'Exchange a code or a refresh token for new tokens',
    public: true,
    body: object({
      grantType: oneOf('authorization_code', 'refresh_token'),
      code: secret.optional(),
      codeVerifier: secret.min(43).optional(),
      refreshToken: secret.optional(),
    }),
    reply: named(
      'Tokens',
      object({
        accessToken: Joi.string(),
        refreshToken: Joi.string(),
        expiresIn: Joi.number().integer().description('Seconds until the access token expires'),
        idleSeconds: Joi.number()
          .integer()
          .description('The session ends unless refreshed by then'),
      }),
    ),
  },
  signOut: { method: 'POST', path: '/v1/auth/sign-out', summary: 'End this session' },
} satisfies Endpoints;
