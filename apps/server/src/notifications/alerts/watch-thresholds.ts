import { balanceOf, recordOf, type Posting, type Observer } from '../../ledger';
import type { Alert } from '../inbox/notification';
import { raise } from '../inbox/raise';
import { type Threshold, thresholdsOfUser } from './thresholds';
import { largeTransactionAlert, lowBalanceAlert } from './wording';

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

/** Only the movement that crosses alerts, so being back at the threshold re-arms it. */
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
  const transaction = recordOf(posting.transaction);
  const exceededBy = (currency: string | null, amountMinor: bigint | null): Threshold | undefined =>
    thresholds.find(
      (threshold) =>
        threshold.kind === 'large_txn' &&
        threshold.currency === currency &&
        (amountMinor ?? 0n) > threshold.thresholdMinor,
    );
  const exceeded =
    exceededBy(transaction.currency, transaction.amountMinor) ??
    exceededBy(transaction.counterCurrency, transaction.counterAmountMinor);
  if (!exceeded) return [];
  // A purchase is seen at its authorisation, each increase and its capture, and alerts once.
  return [{ ...largeTransactionAlert(transaction, exceeded), onceKey: transaction.id }];
}

function isNews({ previous, transaction: { type, status } }: Posting): boolean {
  if (type === 'card_spend') return status === 'pending' || status === 'completed';
  return status === 'completed' && previous?.status !== 'completed';
}
