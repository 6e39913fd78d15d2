import type { IsoMoney } from '@mca/core/money';
import { totalIn } from '@mca/core/pricing';
import { counterOf } from '@mca/core/transactions';

import { balanceOf, type Posting, type Transaction } from '../../ledger';
import type { Alert } from '../inbox/notification';
import { takesMoney } from '../news/money-news';
import type { Threshold, Watch } from './thresholds';
import { largeTransactionAlert, lowBalanceAlert, shownAmountOf } from './wording';

/** Only a fall through the threshold alerts, so the next alert needs a rise back to it first. */
export function lowBalances({ books, accountsAfter }: Posting, { low }: Watch): Alert[] {
  return low.flatMap((threshold) => {
    const { currency, thresholdMinor } = threshold;
    const beforeMinor = balanceOf(books.accounts, 'card', currency);
    const afterMinor = balanceOf(accountsAfter, 'card', currency);
    const crossed = beforeMinor >= thresholdMinor && afterMinor < thresholdMinor;
    return crossed ? [lowBalanceAlert(threshold, afterMinor)] : [];
  });
}

export function largeTransaction(posting: Posting, watch: Watch): Alert | undefined {
  const { previous, transaction } = posting;
  const { id, type, status, received } = transaction;
  const isNews =
    type === 'card_spend'
      ? takesMoney(transaction)
      : status === 'completed' && previous?.status !== 'completed';
  const alert = isNews ? alertIfLarge(transaction, watch) : undefined;
  if (!alert) return undefined;
  if (type !== 'card_spend') return { ...alert, onceKey: id };
  // A hold alerts once, however it grows. A capture does if it is for more than has been told.
  return { ...alert, onceKey: status === 'pending' ? id : undefined, tellsOf: received };
}

/** Both sides of an exchange count, so a threshold in pounds covers a purchase that pounds paid for. */
function alertIfLarge(transaction: Transaction, watch: Watch): Alert | undefined {
  const { large, base } = watch;
  const shown = shownAmountOf(transaction);
  const counter = counterOf(transaction);
  const sides = counter ? [shown, counter] : [shown];
  const thresholdOf = (side: IsoMoney): Threshold | undefined =>
    large.find(({ currency }) => currency === side.currency);

  for (const side of sides) {
    const own = thresholdOf(side);
    if (own && side.amountMinor > own.thresholdMinor)
      return largeTransactionAlert(transaction, own);
  }
  // An exact amount in the base currency has been judged already, and needs no estimate.
  const wholes = [transaction.paid.currency, transaction.received.currency];
  const uncovered = sides.find((side) => !thresholdOf(side));
  if (!base || !uncovered || wholes.includes(base.currency)) return undefined;

  const { totalMinor } = totalIn(base.currency, [uncovered], watch.rates());
  if (totalMinor <= base.thresholdMinor) return undefined;
  const worth = { currency: base.currency, amountMinor: totalMinor };
  return largeTransactionAlert(transaction, base, worth);
}
