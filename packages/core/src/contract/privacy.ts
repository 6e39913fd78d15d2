import Joi from 'joi';

import type { Endpoints } from './endpoint';
import {
  amountMinor,
  currency,
  id,
  idParam,
  named,
  object,
  oneOf,
  optionalMessage,
  signedMinor,
} from './fields';
import { passwordOnly } from './security';
import { transaction } from './transaction';

const obstacles = Joi.array().items(
  named(
    'Obstacle',
    object({
      kind: oneOf(
        'wallet',
        'card',
        'debt',
        'pending',
        'being_checked',
        'schedule',
        'rate_order',
        'request',
        'suspended',
      ),
      id: id.description(
        "The wallet's, the card balance's, the debt's, the transaction's, the schedule's, the order's or the user's",
      ),
      title: Joi.string(),
      titleMessage: optionalMessage,
      advice: Joi.string(),
    }),
  ),
);

export const privacy = {
  getWalletClosure: {
    method: 'GET',
    path: '/v1/wallets/{id}/closure',
    summary: 'What stands in the way of closing a wallet',
    params: idParam,
    reply: named(
      'WalletClosure',
      object({
        currency,
        remainderMinor: signedMinor.description(
          'Can be neither converted nor sent, and is given up by closing',
        ),
        convertsTo: currency.allow(null).description('Where the balance can be converted to'),
        canSend: Joi.boolean().description("Whether the balance is more than a payment's fee"),
        obstacles,
      }),
    ),
  },
  closeWallet: {
    method: 'DELETE',
    path: '/v1/wallets/{id}',
    summary: 'Close an empty wallet. Its history stays',
    params: idParam,
  },
  giveUpRemainder: {
    method: 'POST',
    path: '/v1/forfeits',
    summary: 'Give up a balance that can be neither converted nor sent, and close its wallet',
    body: object({
      id,
      walletId: id,
      amountMinor: amountMinor.description('The whole balance, as the user confirmed it'),
    }),
    reply: transaction,
  },
  getAccountDeletion: {
    method: 'GET',
    path: '/v1/account/deletion',
    summary: 'What stands in the way of deleting the account',
    reply: named(
      'AccountDeletion',
      object({
        obstacles,
        archiveYears: Joi.number()
          .integer()
          .description('How long the name and payment records are kept; 0 if they are not'),
      }),
    ),
  },
  deleteAccount: {
    method: 'POST',
    path: '/v1/account/deletion',
    summary: 'Delete the account and erase its personal data',
    body: passwordOnly,
  },
  exportAccount: {
    method: 'GET',
    path: '/v1/account/export',
    summary: "Download all the user's data",
    files: ['application/json'],
  },
  getErrorReporting: {
    method: 'GET',
    path: '/v1/error-reporting',
    summary: 'Where the app sends error reports; without a DSN it sends none',
    public: true,
    reply: object({ sentryDsn: Joi.string().optional() }),
  },
} satisfies Endpoints;
