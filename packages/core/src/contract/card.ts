import Joi from 'joi';

import { MAX_LISTED_HOLDS } from '../limits';
import { cardControls } from './card-controls';
import { cardDisputes } from './card-disputes';
import { cardAnswer, cardEvent } from './card-event';
import type { Endpoints } from './endpoint';
import { amountMinor, currency, id, instant, named, object, oneOf, signedMinor } from './fields';
import { postalAddress } from './profile';
import { expectedFee } from './terms';
import { transaction } from './transaction';

const state = oneOf('active', 'locked');

const stateVersion = Joi.number().integer().min(0);

export const cardReply = named(
  'Card',
  object({
    id: id.description('What the card processor calls this card'),
    last4: Joi.string(),
    state,
    stateVersion: stateVersion.description('Rises each time the state is set'),
    currency: currency.description('The main currency'),
    balanceMinor: signedMinor.description('Available in the main currency'),
    balances: Joi.array().items(object({ currency, balanceMinor: signedMinor })),
  }),
);

const activity = named(
  'CardActivity',
  object({
    held: Joi.array()
      .items(object({ currency, amountMinor: signedMinor }))
      .description('Set aside for the holds, in the currencies that it came from'),
    holds: Joi.array()
      .items(
        object({
          transaction,
          expiresAt: instant
            .allow(null)
            .description('Null once captured, while it waits for a rate'),
        }),
      )
      .description(`The newest ${MAX_LISTED_HOLDS}`),
    recent: Joi.array()
      .items(transaction)
      .description(
        "The latest ten that are not holds, among the account's latest 1,000 transactions",
      ),
  }),
);

export const card = {
  ...cardControls,
  ...cardDisputes,
  getCard: { method: 'GET', path: '/v1/card', summary: 'Read the card', reply: cardReply },
  createCardTransfer: {
    method: 'POST',
    path: '/v1/card/transfers',
    summary: 'Move money between a wallet and the card, in the same currency',
    body: object({
      id,
      direction: oneOf('to_card', 'from_card'),
      currency,
      amountMinor,
      expected: expectedFee,
    }),
    reply: transaction,
  },
  setCardState: {
    method: 'PUT',
    path: '/v1/card/state',
    summary: 'Lock or unlock the card (safe mode)',
    body: object({
      state,
      stateVersion: stateVersion
        .optional()
        .description("As last read. If the card's differs, the answer is 409 `card_changed`"),
    }),
    reply: cardReply,
  },
  setCardCurrency: {
    method: 'PUT',
    path: '/v1/card/currency',
    summary: "Change the card's main currency. No money moves",
    body: object({ currency }),
    reply: cardReply,
  },
  getCardActivity: {
    method: 'GET',
    path: '/v1/card/activity',
    summary: "List the card's open holds and latest transactions",
    reply: activity,
  },
  replaceCard: {
    method: 'POST',
    path: '/v1/card/replacements',
    summary: 'Cancel a lost card and issue a new one; the reply is the fee',
    body: object({
      id,
      currency: currency.optional().description('To pay the fee in; the main currency by default'),
      address: postalAddress.optional(),
      expected: expectedFee,
    }),
    reply: transaction,
  },
  receiveCardEvent: {
    method: 'POST',
    path: '/v1/card/events',
    summary: "The card processor's webhook, signed as Standard Webhooks describes",
    public: true,
    signed: true,
    body: cardEvent,
    reply: cardAnswer,
  },
} satisfies Endpoints;
