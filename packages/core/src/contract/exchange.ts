import Joi from 'joi';

import { MAX_RATE_HISTORY_DAYS } from '../pricing';
import type { Endpoints } from './endpoint';
import {
  amountMinor,
  currency,
  day,
  id,
  instant,
  listOf,
  named,
  object,
  oneOf,
  rate,
  signedMinor,
} from './fields';
import { expectedFee } from './terms';
import { transaction } from './transaction';

const pair = object({ from: currency, to: currency });

const pairRates = named(
  'PairRates',
  object({
    from: currency,
    to: currency,
    rate: rate.allow(null).description('Null while the live rate is unavailable'),
    fetchedAt: instant.allow(null).description("The source's own time for the rate"),
    pausedAt: instant
      .allow(null)
      .description("The time of the source's newest rates, while they are too old to exchange at"),
    changeBasisPoints: Joi.number()
      .integer()
      .allow(null)
      .description("Since the previous day's close, in hundredths of a percent"),
    history: Joi.array()
      .items(object({ day, rate }))
      .description('The daily closes in UTC that we have, oldest first, then the live rate'),
    simulated: Joi.boolean(),
  }),
);

const watchlist = named('Watchlist', listOf(pairRates));

export const exchange = {
  createQuote: {
    method: 'POST',
    path: '/v1/quotes',
    summary: 'Fix a rate, a fee and both amounts for 30 seconds',
    body: object({
      from: currency,
      to: currency,
      amountMinor: amountMinor.optional().description('What you convert or send'),
      receivedMinor: amountMinor.optional().description('What must arrive, exactly'),
      purpose: oneOf('conversion', 'payment').optional().description('conversion unless given'),
    }),
    reply: named(
      'Quote',
      object({
        id,
        from: currency,
        to: currency,
        rate,
        simulated: Joi.boolean(),
        paidMinor: signedMinor.description('The whole debit, fee included'),
        feeMinor: signedMinor,
        receivedMinor: signedMinor,
        fetchedAt: instant.description("The rate's own time"),
        expiresAt: instant,
        expiresInMs: Joi.number().integer().description('For clients whose clock may be wrong'),
      }),
    ),
  },
  createConversion: {
    method: 'POST',
    path: '/v1/conversions',
    summary: 'Convert at a quote',
    body: object({ id, quoteId: id, expected: expectedFee }),
    reply: transaction,
  },
  getPairRates: {
    method: 'GET',
    path: '/v1/rates/{from}/{to}',
    summary: "Read a pair's live rate, its change and its history",
    params: pair,
    query: object({
      days: Joi.number()
        .integer()
        .min(1)
        .max(MAX_RATE_HISTORY_DAYS)
        .optional()
        .description('How far back the history goes. 30 unless given'),
    }),
    reply: pairRates,
  },
  getWatchlist: {
    method: 'GET',
    path: '/v1/watchlist',
    summary: 'List the watched pairs with their rates',
    reply: watchlist,
  },
  watchPair: {
    method: 'PUT',
    path: '/v1/watchlist/{from}/{to}',
    summary: 'Add a pair to the end of the watchlist, unless it is there',
    params: pair,
    reply: watchlist,
  },
  unwatchPair: {
    method: 'DELETE',
    path: '/v1/watchlist/{from}/{to}',
    summary: 'Take a pair off the watchlist; its alerts stay',
    params: pair,
    reply: watchlist,
  },
} satisfies Endpoints;
