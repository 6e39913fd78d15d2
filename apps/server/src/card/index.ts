import type { Domain } from '../domain';
import { needingCard } from './cards/availability';
import { getCard, issueCard, lockCard, setCardState } from './cards/card';
import { createCardTransfer } from './cards/card-transfer';
import { showCardDetails } from './cards/details';
import { setCardCurrency } from './cards/main-currency';
import { replaceCard } from './cards/replace-card';
import { getCardControls, setCardControls } from './controls/controls';
import { deleteCardTopUp, setCardTopUp } from './controls/top-ups';
import { disputeCommands } from './disputes/commands';
import { disputePurchase, listDisputes, submitDispute } from './disputes/disputes';
import { markPurchaseMeant } from './disputes/double-charges';
import { refundDispute } from './disputes/resolve-dispute';
import { catchUpCommand, catchUpWithIssuer } from './issuer/catch-up';
import { findCardsToMirror, mirrorCard } from './issuer/mirror';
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
import { topUp } from './top-up/top-up';

export { cardOfUser } from './cards/card';
export { resolveDispute } from './disputes/resolve-dispute';
export { matchWithIssuer } from './issuer/match';
export type { CardProcessor } from './processors/card-processor';
export { createWebhookProcessor, newWebhookSecret } from './processors/webhook-processor';
export { getCardActivity } from './purchases/activity';
export type { CardEvent, Outcome } from './purchases/answers';
export { currencyUnsupported } from './purchases/apply-event';
export { receiveWebhook } from './purchases/receive-event';
export { countWaitingEvents } from './purchases/waiting-events';
export { issuingSettings } from './stripe/settings';
export { withStripeIssuing } from './stripe/stripe-processor';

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
    getCard: needingCard(getCard),
    setCardState: needingCard(setCardState),
    setCardCurrency: needingCard(setCardCurrency),
    getCardControls: needingCard(getCardControls),
    setCardControls: needingCard(setCardControls),
    setCardTopUp: needingCard(setCardTopUp),
    deleteCardTopUp: needingCard(deleteCardTopUp),
    showCardDetails: needingCard(showCardDetails),
    listDisputes: needingCard(listDisputes),
    disputePurchase: needingCard(disputePurchase),
    markPurchaseMeant: needingCard(markPurchaseMeant),
    createCardTransfer: needingCard(createCardTransfer),
    replaceCard: needingCard(replaceCard),
  },
  pages: async (app, context) => context.cardProcessor?.issuer?.serve(app, context),
  tasks: [
    mirrorCard,
    topUp,
    submitDispute,
    refundDispute,
    expireHold,
    priceCapture,
    priceRefund,
    recordLateDecline,
    settleWithProcessor,
  ],
  jobs: [findCardsToMirror, catchUpWithIssuer, forgetOldAnswers],
  commands: [catchUpCommand, ...waitingCommands, ...disputeCommands],
};
