import type { Feature } from '../../feature';
import { needingCard } from '../card';
import { getCardActivity } from './activity';
import { priceCapture } from './capture';
import { recordLateDecline } from './late-decline';
import { forgetOldAnswers } from './once';
import { receiveCardEvent } from './receive-event';
import { priceRefund } from './refund';
import { expireHold } from './release';
import { settleWithProcessor } from './settlement';
import { waitingCommands } from './waiting-commands';

export { currencyUnsupported } from './apply-event';
export type { CardEvent, Outcome } from './once';
export { receiveWebhook } from './receive-event';
export { UNSENT_SETTLEMENTS } from './settlement';
export { countWaitingEvents } from './waiting-events';

export const cardPurchases: Feature = {
  handlers: { receiveCardEvent, getCardActivity: needingCard(getCardActivity) },
  tasks: [expireHold, priceCapture, priceRefund, recordLateDecline, settleWithProcessor],
  jobs: [forgetOldAnswers],
  commands: waitingCommands,
};
