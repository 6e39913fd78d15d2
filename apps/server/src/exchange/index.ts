import type { Domain } from '../domain';
import { createConversion } from './conversions/convert';
import { fillRateOrders } from './orders/fill-orders';
import { cancelRateOrder, createRateOrder, listRateOrders } from './orders/rate-orders';
import { createQuote } from './quotes/create-quote';
import { forgetOldQuotes } from './quotes/quote';
import { backfillRates, refreshRates } from './rates/jobs';
import { getPairRates } from './rates/pair-rates';
import { getWatchlist, unwatchPair, watchPair } from './rates/watchlist';
import { tables } from './tables';

export { amountsOf, type Quote, quoteById, spendQuote, usableQuote } from './quotes/quote';
export { chooseRateVendor } from './sources/choose-vendor';
export { createLiveFeed, type LiveFeed } from './sources/live-feed';
export { createRateSource, type RateSource } from './sources/rate-source';
export { createSimulatedFeed } from './sources/simulated-feed';
export { whyExchangesHaveStopped, whyTooOld } from './sources/staleness';

export const exchange: Domain = {
  name: 'exchange',
  tables,
  handlers: {
    createConversion,
    createQuote,
    getPairRates,
    getWatchlist,
    watchPair,
    unwatchPair,
    listRateOrders,
    createRateOrder,
    cancelRateOrder,
  },
  jobs: [forgetOldQuotes, refreshRates, backfillRates, fillRateOrders],
};
