// The transfers that follow from how a purchase is funded.
import { isCurrency, type IsoMoney, type Money, sum } from '@mca/core/money';

import { exchange, type Transfer, transfer } from '../../ledger';
import { cutTo, isSameSource, type Parts, takenFrom } from './funding';

/** Takes more from each source, or gives some back. Held money stays in the currency it came in. */
export function adjustHold(before: Parts, after: Parts): Transfer[] {
  const added = after.filter((part) => !before.some((held) => isSameSource(held, part)));
  return [...before, ...added].map((source) => {
    const { account, currency } = source;
    const changeMinor = takenFrom(source, after) - takenFrom(source, before);
    return changeMinor < 0n
      ? transfer('card_hold', account, currency, -changeMinor)
      : transfer(account, 'card_hold', currency, changeMinor);
  });
}

/** Empties the hold: the bill leaves the trust account, and the fee stays with us. */
export function payFromHold(held: Parts, price: IsoMoney, bill: Money): Transfer[] {
  const { currency } = price;
  // The fee takes what the merchant's amount leaves, so the cost is rounded up only once.
  const forMerchant = cutTo(currency, held, price.amountMinor);
  const fees = held.flatMap((part, at) => {
    const { amountMinor = 0n, coversMinor = 0n } = forMerchant[at] ?? {};
    const sold = { currency: part.currency, amountMinor: part.amountMinor - amountMinor };
    const feeMinor = part.coversMinor - coversMinor;
    return isCurrency(currency)
      ? exchange('card_hold', sold, 'fees', { currency, amountMinor: feeMinor })
      : [];
  });
  return [
    ...payBill('card_hold', forMerchant, bill),
    ...fees.map((fee) => ({ ...fee, isFee: true })),
  ];
}

/** The trust account pays exactly the bill. Any gap to what the customer paid is the firm's. */
export function payBill(
  from: 'card' | 'card_hold' | 'suspense',
  paid: readonly Money[],
  bill: Money,
): Transfer[] {
  const direct = paid.filter(({ currency }) => currency === bill.currency);
  const gapMinor = bill.amountMinor - sum(direct.map(({ amountMinor }) => amountMinor));
  return [
    ...paid.map(({ currency, amountMinor }) =>
      transfer(from, currency === bill.currency ? 'trust' : 'fx', currency, amountMinor),
    ),
    gapMinor < 0n
      ? transfer('trust', 'fx', bill.currency, -gapMinor)
      : transfer('fx', 'trust', bill.currency, gapMinor),
  ];
}
