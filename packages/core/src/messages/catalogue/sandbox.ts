import type { Catalogue, Limit, Message } from '../entry';

export const sandbox = {
  card_declined: ({ reason }: { reason: Message | string }, say) =>
    `Declined. ${say.message(reason)}`,
  too_many_samples: {
    status: 429,
    text: ({ most }: Limit) =>
      `This server makes ${most} sample accounts an hour. Try again later, or create an account`,
  },
} satisfies Catalogue;
