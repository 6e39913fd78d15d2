import type { Money } from '@mca/core/money';
import { counterOf } from '@mca/core/transactions';

import { balanceOf, type Observer, type Posting } from '../../ledger';
import type { Alert } from '../inbox/notification';
import { raise } from '../inbox/raise';
import { type Threshold, thresholdsOfUser } from './thresholds';
import { largeTransactionAlert, lowBalanceAlert, shownAmountOf } from './wording';

/** Alerts commit with the movement that caused them, so no crossing is ever missed. */
export const watchThresholds: Observer<{ thresholds: Threshold[] }> = {
  reads: { thresholds: thresholdsOfUser },
  observe(posting, { thresholds }) {
    const { books } = posting;
    if (thresholds.length === 0) return [];
    return [...largeTransaction(posting, thresholds), ...lowBalances(posting, thresholds)].flatMap(
      (alert) => raise(books.holder.id, alert, books.now),
    );
  },
};

/** Only a fall through the threshold alerts, so the next alert needs a rise back to it first. */
function lowBalances({ books, accountsAfter }: Posting, thresholds: Threshold[]): Alert[] {
  return thresholds.flatMap((threshold) => {
    const { kind, currency, thresholdMinor } = threshold;
    const beforeMinor = balanceOf(books.accounts, 'card', currency);
    const afterMinor = balanceOf(accountsAfter, 'card', currency);
    const crossed = beforeMinor >= thresholdMinor && afterMinor < thresholdMinor;
    return kind === 'low_balance' && crossed ? [lowBalanceAlert(threshold, afterMinor)] : [];
  });
}

/** Both sides of an exchange count, so a threshold in pounds covers a purchase in yen. */
function largeTransaction(posting: Posting, thresholds: Threshold[]): Alert[] {
  if (!isNews(posting)) return [];
  const { transaction } = posting;
  const exceededBy = (side: Money | undefined): Threshold | undefined =>
    thresholds.find(
      ({ kind, currency, thresholdMinor }) =>
        kind === 'large_txn' && side?.currency === currency && side.amountMinor > thresholdMinor,
    );
  const exceeded = exceededBy(shownAmountOf(transaction)) ?? exceededBy(counterOf(transaction));
  if (!exceeded) return [];
  // A purchase is seen at its authorisation, each increase and its capture, and alerts once.
  return [{ ...largeTransactionAlert(transaction, exceeded), onceKey: transaction.id }];
}

function isNews({ previous, transaction: { type, status } }: Posting): boolean {
  if (type === 'card_spend') return status === 'pending' || status === 'completed';
  return status === 'completed' && previous?.status !== 'completed';
}
