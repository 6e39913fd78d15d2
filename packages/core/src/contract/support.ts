import type { Endpoints } from './endpoint';
import { id, instant, lines, listOf, named, object } from './fields';

const MAX_LENGTH = 2000;

export const supportText = lines(MAX_LENGTH).messages({
  'any.required': 'Tell us what happened',
  'string.empty': 'Tell us what happened',
  'string.max': `Use at most ${MAX_LENGTH} characters`,
});

const reply = named(
  'SupportMessage',
  object({ id, transactionId: id.allow(null), text: supportText, createdAt: instant }),
);

export const support = {
  writeToSupport: {
    method: 'POST',
    path: '/v1/support/messages',
    summary: 'Write to support, who answer by email. The same id is sent once',
    body: object({ id, text: supportText, transactionId: id.optional() }),
    reply,
  },
  listSupportMessages: {
    method: 'GET',
    path: '/v1/support/messages',
    summary: 'The latest 20 messages to support, newest first',
    reply: listOf(reply),
  },
} satisfies Endpoints;
