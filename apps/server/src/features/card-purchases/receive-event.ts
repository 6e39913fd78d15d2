import { cardEvent } from '@mca/core/contract/card-event';
import { Refusal } from '@mca/core/refusal';

import type { Context } from '../../context';
import type { Handler } from '../../http/handler';
import { validatorFor } from '../../http/routes';
import type { Webhook } from '../../providers/card/card-processor';
import { requireCardProcessor } from '../card';
import { applyEvent } from './apply-event';
import type { CardEvent, Outcome } from './once';

const MAX_EVENT_ID_LENGTH = 200;

const validateEvent = validatorFor(cardEvent, 'The event');

export const receiveCardEvent: Handler<'receiveCardEvent'> = async (context, { headers, body }) => {
  const header = (name: string): string => String(headers[`webhook-${name}`] ?? '');
  const { declineReason: reason } = await receiveWebhook(context, {
    id: header('id'),
    timestamp: header('timestamp'),
    signature: header('signature'),
    body: body ?? '',
  });
  return { approved: reason === null, reason };
};

/** The one way in for card events, real or simulated. */
export async function receiveWebhook(context: Context, webhook: Webhook): Promise<Outcome> {
  const event = validateEvent(requireCardProcessor(context).verify(webhook)) as CardEvent;
  if (webhook.id.length > MAX_EVENT_ID_LENGTH) {
    const limit = `An event's id has at most ${MAX_EVENT_ID_LENGTH} characters`;
    throw new Refusal('invalid_request', limit, { status: 400 });
  }
  return applyEvent(context, { id: webhook.id, ...event });
}
