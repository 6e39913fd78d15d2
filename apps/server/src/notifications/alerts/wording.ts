import { message, topUpCard } from '@mca/core/messages';
import { type IsoMoney, type Money, rateToDecimal, type Rate } from '@mca/core/money';
import { counterOf, counterpartyOf, flatten } from '@mca/core/transactions';

import type { Transaction } from '../../ledger';
import type { Alert } from '../inbox/notification';
import type { RateAlert } from './rate-alerts';
import type { Threshold } from './thresholds';

export function lowBalanceAlert(threshold: Threshold, balanceMinor: bigint): Alert {
  const { currency, thresholdMinor } = threshold;
  return {
    kind: 'low_balance',
    title: message('low_balance.title', { currency, amountMinor: balanceMinor }),
    body: message('low_balance.body', { currency, amountMinor: thresholdMinor }),
    link: '/card',
    cure: topUpCard(currency),
  };
}

/** The amount that the history shows, which is the one that a user's threshold means. */
export const shownAmountOf: (transaction: Transaction) => IsoMoney = flatten;

/** `worth` is its value in the threshold's currency, when neither of its sides was above that. */
export function largeTransactionAlert(
  transaction: Transaction,
  threshold: Threshold,
  worth?: Money,
): Alert {
  const { type } = transaction;
  const { currency, amountMinor } = shownAmountOf(transaction);
  const large = { type, currency, amountMinor };
  const body = message('large_txn.body', {
    ...large,
    counterparty: counterpartyOf(transaction),
    threshold: { currency: threshold.currency, amountMinor: threshold.thresholdMinor },
    otherSide: counterOf(transaction),
    worth,
  });
  return {
    kind: 'large_txn',
    title: message('large_txn.title', large),
    body,
    link: `/transaction/${transaction.id}`,
  };
}

export function rateReachedAlert(alert: RateAlert, rate: Rate, simulated: boolean): Alert {
  const { fromCurrency: from, toCurrency: to, direction } = alert;
  return {
    kind: 'rate',
    title: message('rate.title', { from, to, rate: alert.targetRate, rose: direction === 'above' }),
    body: message('rate.body', { from, to, rate: rateToDecimal(rate), simulated }),
    link: `/rate/${from}${to}`,
  };
}
