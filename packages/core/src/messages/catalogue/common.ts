import type { Catalogue, Message, Say } from '../entry';

const OBSTRUCTED = {
  status: 409,
  text: ({ title, advice }: { title: Message | string; advice: string }, say: Say) =>
    `${say.message(title)}. ${advice}`,
};

export const common = {
  account_in_use: OBSTRUCTED,
  wallet_in_use: OBSTRUCTED,
  not_found: { status: 404, text: ({ thing }: { thing: string }) => `We can't find that ${thing}` },
  'overloaded.clock': {
    status: 503,
    retryAfterSeconds: 2,
    text: "We can't do that just now. Nothing has changed; try again shortly",
  },
  overloaded: {
    status: 503,
    retryAfterSeconds: 1,
    text: "We're busy just now. Nothing has changed; try again shortly",
  },
  unavailable: {
    status: 503,
    retryAfterSeconds: 2,
    text: "We couldn't confirm that. Check again in a moment",
  },
  internal_error: { status: 500, text: 'Something went wrong on our side' },
  too_many_requests: {
    status: 429,
    text: ({ limit, things }: { limit: number; things: string }) =>
      `You can make ${limit} ${things} a minute. Try again shortly`,
  },
} satisfies Catalogue;
