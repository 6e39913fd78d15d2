import type { Currency } from '@mca/core/money';

import type { Config } from '../../platform/config';

export interface IssuingSettings {
  readonly secretKey: string;
  readonly publishableKey: string;
  readonly authorizationSecret: string;
  readonly webhookSecret: string;
  readonly currency: Currency;
}

const NEEDED = [
  'STRIPE_SECRET_KEY',
  'STRIPE_PUBLISHABLE_KEY',
  'STRIPE_AUTHORIZATION_SECRET',
  'STRIPE_ISSUING_WEBHOOK_SECRET',
] as const;

/** Names everything that is missing at once. */
export function issuingSettings(config: Config): IssuingSettings {
  const [secretKey, publishableKey, authorizationSecret, webhookSecret] = NEEDED.map(
    (name) => config[name],
  );
  if (!secretKey || !publishableKey || !authorizationSecret || !webhookSecret) {
    const missing = NEEDED.filter((name) => !config[name]);
    throw new Error(`Stripe Issuing needs these settings: ${missing.join(', ')}`);
  }
  return {
    secretKey,
    publishableKey,
    authorizationSecret,
    webhookSecret,
    currency: config.STRIPE_CARD_CURRENCY,
  };
}
