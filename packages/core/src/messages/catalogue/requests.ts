import type { Amount, Catalogue, Limit } from '../entry';

interface Who {
  who: string;
}

export const requests = {
  request_limit: ({ most }: Limit) => `You can keep ${most} requests open. Cancel one first`,
  'request_limit.day': ({ most }: Limit) =>
    `You can make ${most} requests in 24 hours. Try again tomorrow`,
  'request_limit.payer': ({ most, who }: Limit & Who) =>
    `${who} already has ${most} of your requests open. Wait for an answer, or cancel one`,
  'request_limit.payer_day': ({ most, who }: Limit & Who) =>
    `You can ask ${who} ${most} times in 24 hours. Try again tomorrow`,
  payer_unavailable: ({ who }: Who) =>
    `We can't ask ${who} in the app. Check the handle, or give their name and send them the link`,
  own_request: "You can't ask yourself for money, or pay your own request",
  request_closed: { status: 409, text: 'This request is no longer open' },
  'request_closed.paid': { status: 409, text: 'This request has already been paid' },
  request_overpaid: {
    status: 409,
    text: (owed: Amount, say) => `Only ${say.amount(owed)} of this request is left to pay`,
  },
  share_too_small: 'Everyone that you ask needs a share above zero',
  shares_too_large: (total: Amount, say) => `The shares come to more than ${say.amount(total)}`,
  nothing_to_split: 'There is nothing here to split. Choose a purchase, a payment or a trip',
  'nothing_to_split.done': { status: 409, text: 'This has already been split' },
  split_limit: ({ most }: Limit) => `A split can cover ${most} transactions`,
  split_currency: ({ choices }: { choices: string[] }) =>
    `This can be split only in ${choices.join(' or ')}`,
  'terms_changed.split': {
    status: 409,
    text: (total: Amount, say) =>
      `The total has changed to ${say.amount(total)}. Check the shares, then ask again`,
  },
} satisfies Catalogue;

export const REQUEST_NOTICES = {
  'request_received.title': (asked: Amount & Who, say) =>
    `${asked.who} asks you for ${say.amount(asked)}`,
  'request_received.body': 'Pay only if you know who is asking. You can decline it, or block them.',
  'request_declined.title': (asked: Amount & Who, say) =>
    `${asked.who} declined your request for ${say.amount(asked)}`,
  'request_declined.body': 'Its link no longer asks for money.',
  'obstacle.request': (asked: Amount, say) => `A request for ${say.amount(asked)} is paid into it`,
} satisfies Catalogue;
