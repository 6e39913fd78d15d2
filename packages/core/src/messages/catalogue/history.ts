import type { Catalogue, Limit } from '../entry';

export const history = {
  'invalid_tag.spaces': 'A tag has no spaces. Join words with _',
  'invalid_tag.characters': 'Use only letters, digits and _ in a tag',
  'invalid_tag.length': ({ least, most }: Record<'least' | 'most', number>) =>
    `A tag has ${least} to ${most} characters`,
  'invalid_request.search': {
    status: 400,
    field: 'q',
    text: ({ most }: Limit) => `Search for at most ${most} words`,
  },
  'invalid_request.order': {
    status: 400,
    field: 'order',
    text: 'The recent order takes only a limit',
  },
  share_limit: {
    status: 429,
    text: ({ most }: Limit) => `You can share ${most} emails a day. Try again tomorrow`,
  },
  'email_unverified.share': { status: 403, text: 'Verify your email address before you share' },
  tag_limit: ({ most }: Limit) =>
    `You can have up to ${most} different tags. Use one that you have, or remove one in Trips`,
  range_too_large: ({ most }: Limit) =>
    `Those days have more than ${most} transactions. Tag fewer days at a time`,
  'invalid_request.days': {
    status: 400,
    field: 'from',
    text: 'The first day must not be after the last',
  },
  'invalid_request.year': {
    status: 400,
    field: 'to',
    text: ({ most }: Limit) => `Choose a period of at most ${most} days`,
  },
  report_too_large: ({ most }: Limit) =>
    `An expense report can have up to ${most} transactions. Use a tag with fewer`,
  costs_not_ready: {
    status: 409,
    retryAfterSeconds: 5,
    text: "We're still working out what your spending cost. Try again in a moment",
  },
  not_categorised: 'Only a purchase, a refund or a payment has a category',
  trip_limit: ({ most }: Limit) =>
    `You can have up to ${most} trips. Delete an old one, and its tag will keep its total`,
  trip_too_long: { field: 'to', text: ({ most }: Limit) => `A trip can last up to ${most} days` },
  trip_tag_taken: { status: 409, text: ({ tag }: { tag: string }) => `${tag} is already a trip` },
  too_many_tags: ({ most }: Limit) => `A transaction can have at most ${most} tags`,
} satisfies Catalogue;
