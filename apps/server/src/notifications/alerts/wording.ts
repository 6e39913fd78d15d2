import { formatMoney, formatRate, type Money, parseRate, type Rate } from '@mca/core/money';
import { counterOf, counterpartyOf, flatten, type TransactionType } from '@mca/core/transactions';

import type { Transaction } from '../../ledger';
import type { Alert } from '../inbox/notification';
import type { RateAlert } from './rate-alerts';
import type { Threshold } from './thresholds';

export function lowBalanceAlert(threshold: Threshold, balanceMinor: bigint): Alert {
  const { currency, thresholdMinor } = threshold;
  return {
    kind: 'low_balance',
    title: `Low card balance: ${formatMoney(balanceMinor, currency)}`,
    body: `Your card has fallen below ${formatMoney(thresholdMinor, currency)}. Top it up to keep spending.`,
    link: '/card',
  };
}

const EVENTS: Record<TransactionType, [title: string, toCounterparty: string]> = {
  deposit: ['Large deposit', 'from'],
  conversion: ['Large conversion', 'with'],
  payment: ['Large payment', 'to'],
  card_in: ['Large card top-up', 'from'],
  card_out: ['Large transfer from your card', 'to'],
  card_spend: ['Large card purchase', 'at'],
  card_refund: ['Large refund', 'from'],
  fee: ['Large fee', 'for'],
};

/** The amount that the history shows, which is the one that a user's threshold means. */
export const shownAmountOf: (transaction: Transaction) => Money = flatten;

export function largeTransactionAlert(transaction: Transaction, threshold: Threshold): Alert {
  const { type } = transaction;
  const { currency, amountMinor } = shownAmountOf(transaction);
  const counterparty = counterpartyOf(transaction);
  const [event, preposition] = EVENTS[type];
  const amount = formatMoney(amountMinor, currency);
  const what = counterparty ? `${amount} ${preposition} ${counterparty}` : amount;
  const above = `above your ${formatMoney(threshold.thresholdMinor, threshold.currency)} alert`;
  const otherSide = formatMoney(counterOf(transaction)?.amountMinor ?? 0n, threshold.currency);
  // A purchase's other side is only the part that the card's main currency paid.
  const exchanged =
    type === 'card_spend' ? `took ${otherSide} from your card` : `came to ${otherSide}`;
  return {
    kind: 'large_txn',
    title: `${event}: ${amount}`,
    body:
      threshold.currency === currency ? `${what} is ${above}.` : `${what} ${exchanged}, ${above}.`,
    link: `/transaction/${transaction.id}`,
  };
}

export function rateReachedAlert(alert: RateAlert, rate: Rate, simulated: boolean): Alert {
  const { fromCurrency: from, toCurrency: to, direction } = alert;
  const moved = direction === 'above' ? 'risen' : 'fallen';
  const target = formatRate(parseRate(alert.targetRate));
  return {
    kind: 'rate',
    title: `${from} to ${to} has ${moved} to your target of ${target}`,
    body: `1 ${from} now buys ${formatRate(rate)} ${to}${simulated ? ' (Simulated)' : ''}.`,
    link: `/rate/${from}${to}`,
  };
}
