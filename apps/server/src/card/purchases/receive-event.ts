import { cardEvent } from '@mca/core/contract/card-event';
import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import type { Handler } from '../../platform/http/handler';
import { validatorFor } from '../../platform/http/routes';
import { requireCardProcessor } from '../cards/availability';
import type { Webhook } from '../processors/card-processor';
import { applyEvent } from './apply-event';
import { answerInTime } from './deadline';
import { type CardEvent, type IdentifiedEvent, isQuestion, type Outcome } from './answers';

const MAX_EVENT_ID_LENGTH = 200;

const validateEvent = validatorFor(cardEvent, 'The event');

export const receiveCardEvent: Handler<'receiveCardEvent'> = async (context, { headers, body }) => {
  const header = (name: string): string => String(headers[`webhook-${name}`] ?? '');
  const event = readWebhook(context, {
    id: header('id'),
    timestamp: header('timestamp'),
    signature: header('signature'),
    body: body ?? '',
  });
  const answer = isQuestion(event) ? answerInTime : applyEvent;
  const { declineReason: reason, approvedMinor } = await answer(context, event);
  return { approved: reason === null, reason, approvedMinor };
};

/** For a simulated processor, which waits as long as the decision takes. */
export async function receiveWebhook(context: Context, webhook: Webhook): Promise<Outcome> {
  return applyEvent(context, readWebhook(context, webhook));
}

function readWebhook(context: Context, webhook: Webhook): IdentifiedEvent {
  const event = validateEvent(requireCardProcessor(context).verify(webhook)) as CardEvent;
  if (webhook.id.length > MAX_EVENT_ID_LENGTH) {
    const limit = `An event's id has at most ${MAX_EVENT_ID_LENGTH} characters`;
    throw Refusal.plain('invalid_request', limit, { status: 400 });
  }
  return { id: webhook.id, ...event };
}
