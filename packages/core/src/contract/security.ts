import Joi from 'joi';

import { MAX_SESSIONS } from '../limits';
import { newPassword, password } from './auth';
import { message, word } from '../messages';
import type { Endpoints } from './endpoint';
import { email, explained, id, idParam, instant, listOf, named, object, oneOf } from './fields';

const token = explained(word(message('link_unusable')), Joi.string().max(128));

export const LINK_PURPOSES = [
  'verify-email',
  'reset-password',
  'confirm-email',
  'undo-email',
] as const;

export const passwordOnly = object({ password });
export const passwordChange = object({ password, newPassword });
export const resetRequest = object({ email });

export const security = {
  changePassword: {
    method: 'POST',
    path: '/v1/auth/change-password',
    summary: 'Change the password and end every other session',
    body: passwordChange,
  },
  requestPasswordReset: {
    method: 'POST',
    path: '/v1/auth/forgot-password',
    summary: 'Email a reset link; the answer is the same whether or not there is an account',
    public: true,
    body: resetRequest,
  },
  resetPassword: {
    method: 'POST',
    path: '/v1/auth/reset-password',
    summary: "Set a new password with a reset link's token, and end every session",
    public: true,
    body: object({ token, password: newPassword }),
  },
  resendVerification: {
    method: 'POST',
    path: '/v1/auth/resend-verification',
    summary: 'Email another link that verifies the address',
  },
  verifyEmail: {
    method: 'POST',
    path: '/v1/auth/verify-email',
    summary: "Verify the address with a link's token",
    public: true,
    body: object({ token }),
  },
  confirmEmailChange: {
    method: 'POST',
    path: '/v1/auth/confirm-email',
    summary: 'Move the account to the mailbox that got this link, given its password too',
    public: true,
    body: object({ token, password }),
  },
  undoEmailChange: {
    method: 'POST',
    path: '/v1/auth/undo-email',
    summary: 'Move the account back to the mailbox that got this link, and freeze it',
    public: true,
    body: object({ token }),
  },
  checkLink: {
    method: 'POST',
    path: '/v1/auth/check-link',
    summary: "Find out whether an emailed link's token still works, without using it",
    public: true,
    body: object({ purpose: oneOf(...LINK_PURPOSES), token }),
    reply: named(
      'EmailedLink',
      object({
        accountId: id,
        email: email.description('Where the link was sent'),
        frozen: Joi.boolean(),
      }),
    ),
  },
  revokeSession: {
    method: 'POST',
    path: '/v1/auth/revoke',
    summary: 'End a session whose device has thrown away its tokens',
    public: true,
    body: object({
      refreshTokenHash: Joi.string()
        .pattern(/^[\w-]{43}$/)
        .description('SHA-256, in base64url'),
    }),
  },
  getSecurity: {
    method: 'GET',
    path: '/v1/security',
    summary: 'Whether there is a freeze code, and whether payments to new bank details are paused',
    reply: named(
      'Security',
      object({
        freezeCodeCreatedAt: instant.allow(null),
        payeePauseEndsAt: instant.allow(null),
      }),
    ),
  },
  createFreezeCode: {
    method: 'POST',
    path: '/v1/freeze-code',
    summary: 'Make an emergency freeze code in place of any earlier one; it is shown only once',
    body: passwordOnly,
    reply: named('FreezeCode', object({ code: Joi.string(), url: Joi.string() })),
  },
  listDevices: {
    method: 'GET',
    path: '/v1/devices',
    summary: `Every signed-in device, this one first. Past ${MAX_SESSIONS}, a sign-in ends an idle one`,
    reply: listOf(
      named(
        'Device',
        object({
          id,
          name: Joi.string(),
          current: Joi.boolean(),
          biometrics: Joi.boolean().description('Whether it has a key that confirms payments'),
          signedInAt: instant,
          lastActiveAt: instant.description('To within the lifetime of an access token'),
        }),
      ),
    ),
  },
  signOutDevice: {
    method: 'POST',
    path: '/v1/devices/{id}/sign-out',
    summary: "End one device's session",
    params: idParam,
    body: passwordOnly,
  },
  signOutEverywhere: {
    method: 'POST',
    path: '/v1/devices/sign-out',
    summary: 'End every session, this one too',
    body: passwordOnly,
  },
  enrolDeviceKey: {
    method: 'PUT',
    path: '/v1/device-key',
    summary: 'Let this session confirm payments with a signature',
    body: object({
      publicKey: Joi.string()
        .pattern(/^[0-9a-f]{64}$/)
        .description('Ed25519, in hexadecimal'),
      password,
    }),
  },
  removeDeviceKey: {
    method: 'DELETE',
    path: '/v1/device-key',
    summary: "Revoke this session's key",
  },
} satisfies Endpoints;
