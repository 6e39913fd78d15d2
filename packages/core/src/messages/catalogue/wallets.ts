import type { Amount, Amounts, Catalogue, InCurrency, Limit } from '../entry';

export const wallets = {
  'terms_changed.fee': {
    status: 409,
    text: ({ currency, shownMinor, feeMinor }: Amounts<'shownMinor' | 'feeMinor'>, say) =>
      `The fee has changed from ${say.money(shownMinor, currency)} to ${say.money(feeMinor, currency)}. Check it, then confirm again`,
  },
  balance_changed: {
    status: 409,
    text: (held: Amount, say) =>
      `This wallet now holds ${say.amount(held)}, so nothing was given up`,
  },
  already_completed: { status: 409, text: 'This deposit has already arrived' },
  bank_unavailable: {
    status: 503,
    retryAfterSeconds: 5,
    text: "The bank didn't answer, so this deposit is still pending. Try again shortly",
  },
  deposit_limit: ({ most }: Limit) =>
    `You can have ${most} deposits waiting. Pay one, or cancel one in Transactions`,
  currency_replaced:
    'Bulgaria replaced the lev with the euro on 1 January 2026, so banks no longer move BGN. Use EUR',
  'currency_unavailable.bank': ({ currency }: InCurrency) =>
    `Bank transfers in ${currency} aren't available`,
  currency_unavailable: {
    field: 'to',
    text: ({ currency }: InCurrency) => `${currency} can't be held on this service yet`,
  },
} satisfies Catalogue;
