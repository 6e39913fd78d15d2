import type { Catalogue } from '../entry';

export const identity = {
  too_many_links: {
    status: 429,
    text: "We've sent several links today. Look in your spam folder, or ask tomorrow",
  },
  email_taken: {
    status: 409,
    field: 'email',
    text: 'That email already has an account. Sign in instead',
  },
  'email_taken.change': { status: 409, field: 'email', text: 'That email has another account' },
  same_email: { field: 'email', text: 'That is your email already' },
  same_password: 'That is your current password. Choose a different one',
  unauthenticated: { status: 401, text: 'Sign in to continue' },
  wrong_password: { status: 403, field: 'password', text: "That password isn't right" },
  'unauthenticated.ended': { status: 401, text: 'Your session has ended. Sign in again' },
  common_password: 'That password is too easy to guess. Try a few unrelated words',
  invalid_grant: { status: 401, text: 'Your session has ended. Sign in again' },
  'invalid_grant.timed_out': {
    status: 401,
    text: 'Your session timed out, so you were signed out to keep your account safe',
  },
  'invalid_grant.ended': {
    status: 401,
    text: "You were signed out from another device, or by a new password or a freeze. If you didn't expect that, reset your password",
  },
  wrong_credentials: { status: 401, text: "That email or password isn't right" },
  too_many_attempts: {
    status: 429,
    text: ({ minutes }: { minutes: number }) =>
      `Too many attempts. Try again in ${minutes === 1 ? 'a minute' : `${minutes} minutes`}`,
  },
  link_unusable: { status: 410, text: 'This link has expired or has been used. Ask for a new one' },
} satisfies Catalogue;
