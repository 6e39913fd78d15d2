import { describe, expect, it } from 'vitest';

import { checkPolicy } from './policy';

const NOW = new Date('2026-06-15T12:00:00Z');
const hoursOn = (hours: number) => new Date(NOW.getTime() + hours * 3_600_000);
const below = (kind: string) => ({ accounts: [{ kind, currency: 'GBP', balanceMinor: -1n }] });

const STANDINGS = {
  good: {},
  deleted: { holder: { deletedAt: NOW } },
  frozen: { holder: { frozenAt: NOW } },
  suspended: { holder: { suspendedAt: NOW } },
  unverified: { holder: { emailVerifiedAt: null } },
  unidentified: { holder: { isIdentified: false } },
  noAddress: { holder: { hasAddress: false } },
  inIdentityGrace: { holder: { isIdentified: false, identityGraceEndsAt: hoursOn(1) } },
  pastIdentityGrace: { holder: { isIdentified: false, identityGraceEndsAt: NOW } },
  noFactor: { holder: { hasSecondFactor: false } },
  inGrace: { holder: { hasSecondFactor: false, factorGraceEndsAt: hoursOn(1) } },
  pastGrace: { holder: { hasSecondFactor: false, factorGraceEndsAt: NOW } },
  paused: { holder: { payeePauseBeganAt: hoursOn(-24), payeePauseEndsAt: hoursOn(24) } },
  negative: below('card'),
  inDebt: below('debt'),
  overCap: { exchangeUsage: { capMinor: 100n, usedMinor: 100n, totalMinor: 101n } },
};

function answer(initiator, type, standing, { status = 'pending', ...others } = {}) {
  const { holder, accounts = [], exchangeUsage } = STANDINGS[standing];
  const books = {
    holder: {
      emailVerifiedAt: NOW,
      hasSecondFactor: true,
      isIdentified: true,
      hasAddress: true,
      timeZone: 'UTC',
      ...holder,
    },
    accounts,
    now: NOW,
  };
  try {
    checkPolicy(initiator, {
      books,
      transaction: { type, status },
      mode: 'live',
      exchangeUsage,
      ...others,
    });
    return 'allowed';
  } catch (refusal) {
    return refusal.code;
  }
}

const ANY_MOVEMENT = {
  deleted: 'account_closed',
  frozen: 'account_frozen',
  suspended: 'account_suspended',
  unverified: 'email_unverified',
  unidentified: 'identity_unverified',
  noAddress: 'address_missing',
  pastIdentityGrace: 'identity_unverified',
  overCap: 'exchange_cap',
};
const OWING = { negative: 'card_negative', inDebt: 'in_debt' };
const A_PAYMENT = {
  ...ANY_MOVEMENT,
  ...OWING,
  paused: 'payee_paused',
  noFactor: 'second_factor_missing',
  pastGrace: 'second_factor_missing',
};
const A_PURCHASE = {
  deleted: 'account_closed',
  frozen: 'account_blocked',
  suspended: 'account_blocked',
  unverified: 'email_unverified',
  unidentified: 'identity_unverified',
  noAddress: 'address_missing',
  pastIdentityGrace: 'identity_unverified',
  ...OWING,
};

describe.each([
  ['holder', 'payment', A_PAYMENT],
  ['holder', 'conversion', ANY_MOVEMENT],
  ['schedule', 'payment', A_PAYMENT],
  ['schedule', 'conversion', ANY_MOVEMENT],
  ['card_request', 'card_spend', A_PURCHASE],
  ['card_report', 'card_spend', {}],
  ['card_report', 'card_refund', {}],
  ['bank', 'deposit', { deleted: 'account_closed' }],
  ['bank', 'payment', { deleted: 'account_closed' }],
  ['operator', 'deposit', { deleted: 'account_closed' }],
  ['operator', 'payment', { deleted: 'account_closed' }],
])('a %s with a %s', (initiator, type, refusals) => {
  it.each(Object.keys(STANDINGS))('on an account that is %s', (standing) => {
    expect(answer(initiator, type, standing)).toBe(refusals[standing] ?? 'allowed');
  });
});

it('lets the bank take a deposit or a return back from a deleted account', () => {
  expect(answer('bank', 'payment', 'deleted', { status: 'completed' })).toBe('allowed');
  expect(answer('bank', 'deposit', 'deleted', { status: 'reversed' })).toBe('allowed');
});

it('pays bank details from before a pause, and asks no verified email in the sandbox', () => {
  expect(answer('schedule', 'payment', 'paused', { payeeSetAt: hoursOn(-25) })).toBe('allowed');
  expect(answer('holder', 'payment', 'unverified', { mode: 'sandbox' })).toBe('allowed');
});
