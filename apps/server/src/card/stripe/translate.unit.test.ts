import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { describe, expect, it } from 'vitest';

import { merchantData } from '../../../test/stripe/issuing-objects';
import { readConfig } from '../../platform/config';
import { amountsOf } from './amounts';
import { merchantOf } from './merchant';
import { issuingSettings } from './settings';
import { eventOfTransaction, questionOf } from './translate';

const { REFERENCE_DATA } = process.env;

describe("Stripe's objects", () => {
  it.each([
    ['huf', -123_450, 'HUF', 1235n],
    ['huf', 20, 'HUF', 1n],
    ['vnd', 250_000, 'VND', 250_000n],
    ['mga', 4000, 'MGA', 400_000n],
    ['ugx', 500_000, 'GBP', 99n],
    ['zzz', 500, 'GBP', 99n],
  ])('give %s %i as %s %s', (merchant_currency, merchant_amount, currency, amountMinor) => {
    const amounts = amountsOf({ amount: -99, currency: 'gbp', merchant_amount, merchant_currency });
    expect(amounts).toEqual({
      currency,
      amountMinor,
      billed: { currency: 'GBP', amountMinor: 99n },
    });
  });

  it('keep a purchase whose merchant is badly described', () => {
    expect(merchantOf(merchantData(' \u0000', '', 'GBR'))).toEqual({
      name: 'Unknown merchant',
      category: 'other',
    });
  });

  it.runIf(REFERENCE_DATA)('are read as Stripe publishes them', () => {
    const samples = JSON.parse(readFileSync(join(REFERENCE_DATA, 'stripe/fixtures.json'), 'utf8'));
    const merchant = { name: 'Rocket Rides', category: 'transport', country: 'US' };
    expect(questionOf('evt_1', 'card', samples['issuing.authorization'], new Date())).toMatchObject(
      {
        type: 'authorization',
        data: { currency: 'USD', amountMinor: 700n, merchant, allowsPartial: false },
      },
    );
    expect(eventOfTransaction('card', samples['issuing.transaction'])).toMatchObject({
      type: 'capture',
      data: { currency: 'USD', amountMinor: 100n, merchant },
    });
  });
});

describe("Stripe's settings", () => {
  it.each([
    ['sandbox', 'sk_live_hidden'],
    ['live', 'sk_test_hidden'],
  ])('in %s mode refuse %s, without repeating it', (MODE, STRIPE_SECRET_KEY) => {
    expect(() => readConfig({ MODE, STRIPE_SECRET_KEY })).toThrow(/^(?!.*hidden).*to suit MODE/);
  });

  it('name all that is missing', () => {
    expect(() => issuingSettings(readConfig({ STRIPE_SECRET_KEY: 'rk_test_a' }))).toThrow(
      'STRIPE_PUBLISHABLE_KEY, STRIPE_AUTHORIZATION_SECRET, STRIPE_ISSUING_WEBHOOK_SECRET',
    );
  });
});
