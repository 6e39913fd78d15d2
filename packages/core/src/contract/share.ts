import type { Endpoints } from './endpoint';
import { email, id, idParam, line, object } from './fields';

export const MAX_SHARES_A_DAY = 20;
const MAX_NOTE_LENGTH = 500;

export const shareDetails = object({
  email,
  note: line(MAX_NOTE_LENGTH)
    .allow('')
    .optional()
    .messages({ 'string.max': `Use at most ${MAX_NOTE_LENGTH} characters` }),
});

export const share = {
  shareTransaction: {
    method: 'POST',
    path: '/v1/transactions/{id}/share',
    summary: `Email a summary with no account numbers, up to ${MAX_SHARES_A_DAY} times in 24 hours`,
    params: idParam,
    body: shareDetails.keys({
      id: id.optional().description('Made by the client. A repeat within 24 hours sends nothing'),
    }),
  },
} satisfies Endpoints;
