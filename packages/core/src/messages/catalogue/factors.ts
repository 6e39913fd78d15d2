import type { Catalogue, Limit } from '../entry';

/** Which kinds the account has, so that the app asks for the right one. */
export interface HeldFactors {
  authenticator: boolean;
  passkey: boolean;
}

function askFor({ authenticator }: HeldFactors): string {
  return authenticator
    ? 'Enter the code from your authenticator app'
    : 'Use your passkey or a recovery code';
}

export const factors = {
  second_factor_needed: { status: 401, text: askFor },
  // Not 401, which would tell the app to refresh its token.
  'second_factor_needed.again': {
    status: 403,
    text: (held: HeldFactors) => `Confirm it's you first. ${askFor(held)}`,
  },
  second_factor_missing: {
    status: 403,
    text: 'Before you pay, add a passkey or an authenticator app in Profile, under Security',
  },
  'second_factor_missing.for_codes': {
    status: 409,
    text: 'Add a passkey or an authenticator app first',
  },
  wrong_code: { status: 403, field: 'code', text: "That code isn't right, or has been used" },
  authenticator_unreadable: {
    status: 409,
    field: 'code',
    text: "We can't check your authenticator's codes. Use a passkey or a recovery code, then set the app up again",
  },
  setup_expired: { status: 410, text: 'This setup has ended. Go back and start again' },
  wrong_passkey: {
    status: 403,
    text: "That passkey wasn't accepted. It may have been removed. Try again, or use another way",
  },
  passkey_needs_password: {
    status: 403,
    text: 'Your password was reset. Sign in once with the new password and this passkey, and it will then work by itself again',
  },
  passkey_unreachable: "We couldn't reach the server. Try again in a moment",
  passkey_not_used: 'No passkey was used. Try again, or use another way',
  passkey_not_made: 'No passkey was added. This device may already have one for your account',
  passkey_limit: ({ most }: Limit) => `An account can have ${most} passkeys. Remove one first`,
  last_factor: {
    status: 409,
    text: 'Your account needs a passkey or an authenticator app. Add another before you remove this one',
  },
  no_factor_reset: {
    status: 410,
    text: 'No reset is waiting. It has been stopped already, or has taken place',
  },
} satisfies Catalogue;
