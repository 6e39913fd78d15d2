// What the holder is told about the card's controls, automatic top-ups and disputes.
import type { Amount, Amounts, Catalogue, InCurrency, Limit, Message } from '../entry';

export const cardHolder = {
  card_not_issued: {
    status: 409,
    text: "Your card hasn't been issued yet. Check that Profile has your address, and try again in a minute",
  },
  card_issuer_away: {
    status: 503,
    text: "We couldn't reach your card's issuer. Try again in a moment",
  },
  card_details_expired: {
    status: 410,
    text: "This link has expired. Ask to see your card's details again",
  },
  card_online_off: 'Online payments are switched off for your card',
  card_cash_off: 'Cash withdrawals are switched off for your card',
  card_monthly_limit: (limit: Amount, say) =>
    `This would take your card over its monthly limit of ${say.amount(limit)}`,
  card_details_unavailable: { status: 409, text: "This service can't show the card's details" },

  top_up_too_low: {
    field: 'toMinor',
    text: (below: Amount, say) => `Top up to more than ${say.amount(below)}`,
  },
  top_up_limit: ({ most }: Limit) => `A balance is topped up at most ${most} times a day`,
  top_up_fee_rose: ({ feeMinor, currency }: Amounts<'feeMinor'>, say) =>
    `The fee has risen to ${say.money(feeMinor, currency)}. Save the top-up again to agree to it`,

  not_disputable: 'Only a card purchase that has been charged can be disputed',
  already_refunded: 'The merchant has already refunded this amount to your card',
  dispute_too_late: ({ most }: Limit) => `A purchase can be disputed for ${most} days`,
  dispute_decided: { status: 409, text: 'This dispute has already been won' },
} satisfies Catalogue;

interface Disputed {
  who: string | null;
}

const disputeWith = ({ who }: Disputed): string => `your dispute${who ? ` with ${who}` : ''}`;

export const CARD_HOLDER_NOTICES = {
  'card_topped_up.title': (moved: Amount, say) => `${say.amount(moved)} moved to your card`,
  'card_topped_up.body': (to: Amount, say) =>
    `Your automatic top-up brought it back to ${say.amount(to)}.`,
  'top_up_failed.title': ({ currency }: InCurrency) =>
    `We couldn't top up your card's ${currency} balance`,
  'top_up_failed.body': ({ reason }: { reason: Message | string }, say) =>
    `${say.message(reason).replace(/\.$/, '')}. No money has moved.`,

  'dispute_won.title': (disputed: Disputed) => `You won ${disputeWith(disputed)}`,
  'dispute_won.body': 'The money goes back to your card.',
  'dispute_won.refunded': 'The merchant has already refunded it to your card.',
  'dispute_lost.title': (disputed: Disputed) => `You didn't win ${disputeWith(disputed)}`,
  'dispute_lost.body': 'The charge stands. You can still ask the merchant for a refund.',
} satisfies Catalogue;
