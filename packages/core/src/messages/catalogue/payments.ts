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
  handle_taken: { status: 409, field: 'handle', text: 'That handle is taken. Choose another' },
  handle_limit: ({ most }: Limit) =>
    `You can use ${most} different handles in all. Choose one that you have had before`,
  handle_unknown: {
    status: 404,
    field: 'handle',
    text: ({ handle }: { handle: string }) =>
      `Nobody has the handle @${handle}. Check it, or ask them for their link`,
  },
  handle_own: { field: 'handle', text: 'That is your own handle. Share it to get paid' },
  receiver_no_room: ({ currency }: InCurrency) =>
    `They have no room for ${currency}. Ask them which currency to send`,
  receiver_closed: 'They have closed their account',
  receiver_refused: "Their account couldn't take this payment",
  wrong_signature: {
    status: 403,
    text: "We couldn't confirm that, and nothing was sent. Check the payee's details, then use your password",
  },
  quote_needed: ({ currency }: InCurrency) =>
    `Get a quote first: this payee is paid in ${currency}`,
  'quote_mismatch.payment': ({ sent, to }: { sent: Amount; to: Currency }, say) =>
    `That quote is for sending ${say.amount(sent)}, before the fee, to a payee in ${to}`,
} satisfies Catalogue;
