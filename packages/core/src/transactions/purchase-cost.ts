import { type Money, parseRate, sum } from '../money';
import { costOf } from '../pricing';
import type { CardPurchase } from './facts';

export interface PurchaseCost extends Money {
  /** Other currencies paid a part, which is valued at this one's rate. */
  readonly isEstimate: boolean;
}

/** All that a purchase cost, in the first currency that was exchanged for it, if any was. */
export function wholeCostOf({ paid, paidFrom }: CardPurchase): PurchaseCost | undefined {
  const first = paidFrom.find(({ currency }) => currency !== paid.currency);
  if (!first) return undefined;
  const { currency, rate } = first;
  const inCurrency = paidFrom.filter((part) => part.currency === currency);
  const amountMinor = sum(inCurrency.map((part) => part.amountMinor));
  if (inCurrency.length === paidFrom.length) return { currency, amountMinor, isEstimate: false };
  if (rate === null) return undefined;

  const restMinor = paid.amountMinor - sum(inCurrency.map((part) => part.coversMinor));
  const restCost = costOf(restMinor, { from: currency, to: paid.currency, rate: parseRate(rate) });
  return { currency, amountMinor: amountMinor + restCost, isEstimate: true };
}
