import type { Currency, Money } from '@mca/core/money';

import type { AccountKind } from './account';

/** Features speak only in transfers, so a movement that doesn't balance can't be written down. */
export interface Transfer extends Money {
  readonly from: AccountKind;
  readonly to: AccountKind;
  readonly isFee: boolean;
}

export function transfer(
  from: AccountKind,
  to: AccountKind,
  currency: Currency,
  amountMinor: bigint,
): Transfer {
  return { from, to, currency, amountMinor, isFee: false };
}

/** The same as a transfer, but shown as a line of its own on statements. */
export function feeTransfer(...args: Parameters<typeof transfer>): Transfer {
  return { ...transfer(...args), isFee: true };
}

/** Sells one currency to the house and buys another from it. Within one currency, just moves it. */
export function exchange(
  from: AccountKind,
  sold: Money,
  to: AccountKind,
  bought: Money,
): Transfer[] {
  if (sold.currency === bought.currency) {
    return [transfer(from, to, sold.currency, sold.amountMinor)];
  }
  return [
    transfer(from, 'fx', sold.currency, sold.amountMinor),
    transfer('fx', to, bought.currency, bought.amountMinor),
  ];
}

/** Entries are never edited: a movement is undone by its mirror image. */
export function mirrored(transfers: readonly Transfer[]): Transfer[] {
  return transfers.map((original) => ({ ...original, from: original.to, to: original.from }));
}
