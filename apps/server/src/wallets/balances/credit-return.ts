import {
  type Currency,
  type IsoMoney,
  isMoney,
  type Money,
  rateBetween,
  type RateTable,
  rateToDecimal,
} from '@mca/core/money';
import { convert } from '@mca/core/pricing';

import { type Books, exchange, findWallet, type Transfer } from '../../ledger';

export interface MoneyBack {
  /** What really entered the trust account. */
  readonly returned: Money;
  readonly paidIn: Currency;
  readonly to: 'wallet' | 'card';
  /** The current rates. The old one would hand out a free option on the market. */
  readonly table: RateTable | undefined;
}

export interface ReturnCredit {
  readonly credited: Money;
  /** From the currency that came back to the one credited; null when they are the same. */
  readonly rate: string | null;
  readonly transfers: Transfer[];
}

/**
 * Credits a returned payment or a card refund: as it came if the user holds that wallet, otherwise
 * in the currency that paid. Undefined while that needs a rate and there is none.
 */
export function creditReturn(books: Books, back: MoneyBack): ReturnCredit | undefined {
  const value = valueOfReturn(books, back);
  return (
    value && { ...value, transfers: exchange('trust', back.returned, back.to, value.credited) }
  );
}

/** What `creditReturn` would credit, also for a currency that no wallet can be in. */
export function valueOfReturn(
  books: Books,
  { returned, paidIn, table }: Pick<MoneyBack, 'paidIn' | 'table'> & { returned: IsoMoney },
): Omit<ReturnCredit, 'transfers'> | undefined {
  if (isMoney(returned) && (returned.currency === paidIn || findWallet(books, returned.currency))) {
    return { credited: returned, rate: null };
  }
  const from = returned.currency;
  const rate = table && rateBetween(table, from, paidIn);
  if (!rate) return undefined;
  const amountMinor = convert(returned.amountMinor, { from, to: paidIn, rate });
  return { credited: { currency: paidIn, amountMinor }, rate: rateToDecimal(rate) };
}
