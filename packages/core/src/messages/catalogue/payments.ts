import type { Currency } from '../../money';
import type { Amount, Catalogue, InCurrency, Limit } from '../entry';

export const payments = {
  'terms_changed.payee': {
    status: 409,
    text: "This payee's details have changed. Check them, then confirm again",
  },
  payee_limit: ({ most }: Limit) => `You can keep ${most} payees. Delete one first`,
  payee_exists: {
    status: 409,
    text: 'You already have a payee with this name, account and currency. Find them in your payees',
  },
  wrong_signature: {
    status: 403,
    text: "We couldn't confirm that, and nothing was sent. Check the payee's details, then use your password",
  },
  quote_needed: ({ currency }: InCurrency) =>
    `Get a quote first: this payee is paid in ${currency}`,
  'quote_mismatch.payment': ({ sent, to }: { sent: Amount; to: Currency }, say) =>
    `That quote is for sending ${say.amount(sent)}, before the fee, to a payee in ${to}`,
} satisfies Catalogue;
