// Whole objects, so that the compiler holds the stand-in to the SDK's types.
import type Stripe from 'stripe';

import { type Fields, newId } from './stand-in';

type Issued<Params> = Fields<Params> & { created: number };

const NO_CONTROLS = {
  allowed_card_presences: null,
  allowed_categories: null,
  allowed_merchant_countries: null,
  blocked_card_presences: null,
  blocked_categories: null,
  blocked_merchant_countries: null,
  spending_limits: null,
  spending_limits_currency: null,
};

export const addressFrom = (given: Partial<Stripe.Address>): Stripe.Address => ({
  ...{ line1: null, line2: null, city: null, state: null, postal_code: null, country: null },
  ...given,
});

export function newCardholder(
  given: Issued<Stripe.Issuing.CardholderCreateParams>,
): Stripe.Issuing.Cardholder {
  const { first_name = null, last_name = null } = given.individual ?? {};
  return {
    id: newId('ich'),
    object: 'issuing.cardholder',
    billing: { address: addressFrom(given.billing.address) },
    company: null,
    created: given.created,
    email: given.email ?? null,
    individual: { first_name, last_name, dob: null, verification: null },
    livemode: false,
    metadata: given.metadata as Stripe.Metadata,
    name: given.name,
    phone_number: null,
    preferred_locales: null,
    requirements: { disabled_reason: null, past_due: [] },
    spending_controls: null,
    status: 'active',
    type: 'individual',
  };
}

export function newCard(
  given: Issued<Stripe.Issuing.CardCreateParams>,
  cardholder: Stripe.Issuing.Cardholder,
  last4: string,
): Stripe.Issuing.Card {
  const { shipping } = given;
  return {
    id: newId('ic'),
    object: 'issuing.card',
    brand: 'Visa',
    cancellation_reason: null,
    cardholder,
    created: given.created,
    currency: given.currency,
    exp_month: 8,
    exp_year: 2030,
    last4,
    latest_fraud_warning: null,
    lifecycle_controls: null,
    livemode: false,
    metadata: given.metadata as Stripe.Metadata,
    personalization_design: null,
    replaced_by: null,
    replacement_for: given.replacement_for ?? null,
    replacement_reason: given.replacement_reason ?? null,
    second_line: null,
    shipping: shipping
      ? ({
          name: shipping.name,
          address: addressFrom(shipping.address),
        } as Stripe.Issuing.Card.Shipping)
      : null,
    spending_controls: NO_CONTROLS,
    status: given.status ?? 'inactive',
    type: given.type,
    wallets: null,
  };
}

export function merchantData(
  name: string | null,
  category_code: string,
  country: string,
): Stripe.Issuing.Authorization.MerchantData {
  const unknown = {
    city: null,
    postal_code: null,
    state: null,
    tax_id: null,
    terminal_id: null,
    url: null,
  };
  return {
    name,
    category: 'miscellaneous',
    category_code,
    country,
    network_id: `network-${String(name)}`,
    ...unknown,
  };
}

export function newAuthorization(
  given: Pick<
    Stripe.Issuing.Authorization,
    'card' | 'created' | 'merchant_currency' | 'merchant_data' | 'authorization_method'
  >,
): Stripe.Issuing.Authorization {
  return {
    id: newId('iauth'),
    object: 'issuing.authorization',
    amount: 0,
    amount_details: null,
    approved: false,
    balance_transactions: [],
    card_presence: null,
    cardholder: given.card.cardholder.id,
    currency: given.card.currency,
    fleet: null,
    fuel: null,
    livemode: false,
    merchant_amount: 0,
    metadata: {},
    network_data: null,
    pending_request: null,
    request_history: [],
    status: 'pending',
    transactions: [],
    verification_data: {
      address_line1_check: 'not_provided',
      address_postal_code_check: 'not_provided',
      authentication_exemption: null,
      cvc_check: 'match',
      expiry_check: 'match',
      postal_code: null,
      three_d_secure: null,
    },
    verified_by_fraud_challenge: null,
    wallet: null,
    ...given,
  };
}

export function newTransaction(
  { card, currency, merchant_currency, merchant_data }: Stripe.Issuing.Authorization,
  given: Pick<
    Stripe.Issuing.Transaction,
    'type' | 'amount' | 'merchant_amount' | 'authorization' | 'created'
  >,
): Stripe.Issuing.Transaction {
  return {
    id: newId('ipi'),
    object: 'issuing.transaction',
    amount_details: null,
    balance_transaction: null,
    card: card.id,
    cardholder: card.cardholder.id,
    currency,
    dispute: null,
    livemode: false,
    merchant_currency,
    merchant_data,
    metadata: {},
    network_data: null,
    wallet: null,
    ...given,
  };
}
