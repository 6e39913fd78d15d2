// The rates at which a purchase is paid for.
import {
  type Currency,
  divideDown,
  type IsoMoney,
  minorPerMajor,
  type Money,
  type Rate,
  RATE_SCALE,
  rateBetween,
  rateFromRatio,
  type RateTable,
  rateToDecimal,
} from '@mca/core/money';

import type { Rates } from './funding';
import type { Hold } from './hold';

export type Pricing = Pick<Hold, 'rates' | 'isAtBilledRate'>;

/** Mid-market rates, with those fixed earlier standing. With no price, the processor's bill. */
export function priceFor(
  { amount, billed }: { amount: IsoMoney; billed?: Money },
  currencies: readonly Currency[],
  fixed: Pricing,
  table: RateTable | undefined,
): Pricing {
  const ratesBy = (rateFrom: (currency: Currency) => Rate | undefined): Rates => {
    const rates: Rates = {};
    for (const currency of currencies) {
      const rate = currency === amount.currency ? undefined : rateFrom(currency);
      if (rate) rates[currency] = rateToDecimal(rate);
    }
    return rates;
  };
  const rates = {
    ...ratesBy((currency) => table && rateBetween(table, currency, amount.currency)),
    ...fixed.rates,
  };
  const mayExchange = currencies.some((currency) => currency !== amount.currency);
  const isUnpriced = fixed.isAtBilledRate || (mayExchange && Object.keys(rates).length === 0);
  const billedRate = isUnpriced && billed && rateOfBill(billed, amount);
  if (!billedRate) return { rates, isAtBilledRate: fixed.isAtBilledRate };

  const throughBill = ratesBy((currency) => {
    if (currency === billed.currency) return billedRate;
    const toBilled = table && rateBetween(table, currency, billed.currency);
    return toBilled && rateFromRatio(toBilled * billedRate, RATE_SCALE * RATE_SCALE);
  });
  return { rates: { ...fixed.rates, ...throughBill }, isAtBilledRate: true };
}

/** Rounded up, so that the amount, with its cost rounded up, costs the bill and not a penny more. */
function rateOfBill(billed: Money, amount: IsoMoney): Rate | undefined {
  if (billed.currency === amount.currency || billed.amountMinor === 0n) return undefined;
  const bought = amount.amountMinor * minorPerMajor(billed.currency) * RATE_SCALE;
  const scaled = -divideDown(-bought, billed.amountMinor * minorPerMajor(amount.currency));
  return rateFromRatio(scaled, RATE_SCALE);
}
