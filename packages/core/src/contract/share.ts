import Joi from 'joi';

import type { Endpoints } from './endpoint';
import { email, id, idParam, lines, named, object } from './fields';

export const MAX_SHARES_A_DAY = 20;
const MAX_NOTE_LENGTH = 500;

const note = lines(MAX_NOTE_LENGTH)
  .allow('')
  .optional()
  .messages({ 'string.max': `Use at most ${MAX_NOTE_LENGTH} characters` });

export const shareDetails = object({ email, note });

const preview = named(
  'SharePreview',
  object({
    subject: Joi.string(),
    paragraphs: Joi.array().items(Joi.string()),
    facts: Joi.array().items(object({ label: Joi.string(), value: Joi.string() })),
    footnote: Joi.string(),
  }),
);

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
  previewShare: {
    method: 'POST',
    path: '/v1/transactions/{id}/share/preview',
    summary: 'Read the email that sharing would send. Nothing is sent or counted',
    params: idParam,
    body: object({ note }),
    reply: preview,
  },
} satisfies Endpoints;
