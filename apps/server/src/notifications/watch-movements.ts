import type { Observer } from '../ledger';
import type { ValueOf } from '../platform/db';
import { largeTransaction, lowBalances } from './alerts/crossings';
import { thresholdRates, watchedThresholds, watchOf } from './alerts/thresholds';
import { tellHolder } from './inbox/raise';
import { moneyNews } from './news/money-news';

/** Notifications commit with the movement that caused them, so none is ever missed. */
export const watchMovements: Observer<{
  thresholds: ValueOf<typeof watchedThresholds>;
  rates: ValueOf<typeof thresholdRates>;
}> = {
  reads: { thresholds: watchedThresholds, rates: thresholdRates },
  observe(posting, { thresholds, rates }) {
    const watch = watchOf(thresholds, rates);
    const large = watch && largeTransaction(posting, watch);
    const low = watch ? lowBalances(posting, watch) : [];
    // A large purchase sends that alert alone.
    const news =
      large && posting.transaction.type === 'card_spend' ? undefined : moneyNews(posting);
    return [news, large, ...low].flatMap((alert) =>
      alert ? tellHolder(posting.books, alert) : [],
    );
  },
};
