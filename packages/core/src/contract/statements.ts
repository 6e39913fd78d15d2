import Joi from 'joi';

import { STATEMENT_FORMATS } from '../transactions';
import type { Endpoints } from './endpoint';
import {
  currency,
  day,
  explained,
  id,
  instant,
  listOf,
  named,
  object,
  oneOf,
  signedMinor,
} from './fields';
import { reports } from './reports';

const FORMATS = Object.keys(STATEMENT_FORMATS);

const account = explained('Choose wallet or card', oneOf('wallet', 'card').trim().lowercase());

const format = explained(
  `Choose a format: ${FORMATS.join(', ')}`,
  oneOf(...FORMATS)
    .trim()
    .lowercase(),
);

const scope = {
  account: account.optional().description('The wallet unless given'),
  currency,
  from: day.description("The first day, in the account's time zone"),
  to: day.description('The last day, which is included'),
};

export const statements = {
  ...reports,
  exportStatement: {
    method: 'GET',
    path: '/v1/statements/export',
    summary: 'Download a statement of a wallet or of the card',
    query: object({ ...scope, format }),
    files: Object.values(STATEMENT_FORMATS).map(({ mediaType }) => mediaType),
  },
  getStatementBalances: {
    method: 'GET',
    path: '/v1/statements/balances',
    summary: 'Read the balances that a statement would open and close with',
    query: object(scope),
    reply: named(
      'StatementBalances',
      object({
        openingMinor: signedMinor,
        closingMinor: signedMinor,
        heldMinor: signedMinor.description(
          'The part of the closing balance held for card purchases',
        ),
      }),
    ),
  },
  listStatementAccounts: {
    method: 'GET',
    path: '/v1/statements/accounts',
    summary: 'List the wallets and card balances that have a history, closed wallets included',
    reply: listOf(named('StatementAccount', object({ account, currency, closed: Joi.boolean() }))),
  },
  listStatements: {
    method: 'GET',
    path: '/v1/statements',
    summary: 'List the statements downloaded most recently',
    reply: listOf(
      named(
        'Statement',
        object({ id, account, currency, from: day, to: day, format, generatedAt: instant }),
      ),
    ),
  },
} satisfies Endpoints;
