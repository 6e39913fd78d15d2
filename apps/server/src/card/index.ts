import type { Domain } from '../domain';
import { needingCard } from './cards/availability';
import { getCard, issueCard, lockCard, setCardState } from './cards/card';
import { createCardTransfer } from './cards/card-transfer';
import { replaceCard } from './cards/replace-card';
import { getCardControls, setCardControls } from './controls/controls';
import { getCardActivity } from './purchases/activity';
import { forgetOldAnswers } from './purchases/answers';
import { priceCapture } from './purchases/capture';
import { recordLateDecline } from './purchases/late-decline';
import { obstaclesToDeletion } from './purchases/obstacles';
import { receiveCardEvent } from './purchases/receive-event';
import { priceRefund } from './purchases/refund';
import { expireHold } from './purchases/release';
import { settleWithProcessor } from './purchases/settlement';
import { waitingCommands } from './purchases/waiting-commands';
import { tables } from './tables';

export { cardOfUser } from './cards/card';
export type { CardProcessor } from './processors/card-processor';
export { createWebhookProcessor } from './processors/webhook-processor';
export type { CardEvent, Outcome } from './purchases/answers';
export { currencyUnsupported } from './purchases/apply-event';
export { receiveWebhook } from './purchases/receive-event';
export { countWaitingEvents } from './purchases/waiting-events';

export const card: Domain = {
  name: 'card',
  tables,
  account: {
    onOpened: (user) => [issueCard(user.id, user.baseCurrency)],
    onLockedDown: (userId) => [lockCard(userId)],
    onDeleted: (userId) => [lockCard(userId)],
    obstaclesToDeletion,
  },
  handlers: {
    receiveCardEvent,
    getCardActivity: needingCard(getCardActivity),
    getCard: needingCard(getCard),
    setCardState: needingCard(setCardState),
    getCardControls: needingCard(getCardControls),
    setCardControls: needingCard(setCardControls),
    createCardTransfer: needingCard(createCardTransfer),
    replaceCard: needingCard(replaceCard),
  },
  tasks: [expireHold, priceCapture, priceRefund, recordLateDecline, settleWithProcessor],
  jobs: [forgetOldAnswers],
  commands: waitingCommands,
};
