import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import type { Pair, Price, Purpose } from '@mca/core/pricing';
import { useState } from 'react';

import { type AmountField, textsOf, useAmount } from '../../../ui';
import { shortfallOf } from '../../wallets/balances';
import { type AmountParams, paramsOf, type Side, type TypedAmount } from './typed-amount';
import { hasExpired, type Quote, type QuoteState, useQuote } from './use-quote';

export interface Terms {
  readonly purpose: Purpose;
  readonly from: Currency;
  readonly to: Currency;
  readonly availableMinor: bigint;
  /** From the schedule; a quote's own fee replaces it. */
  readonly feeMinor: bigint;
  /** A payment to a customer is made without the fee that its quote has. */
  readonly isFree?: boolean;
}

export interface Exchange extends Terms, QuoteState {
  /** The side that was typed. The other one follows from the quote. */
  readonly side: Side;
  readonly pay: AmountField;
  readonly get: AmountField;
  /** Whether the user has changed either amount. */
  readonly edited: boolean;
  /** What fills the form in again, in a link. */
  readonly params: Pair & AmountParams;
  readonly price: Price | undefined;
  readonly shortfall: string | undefined;
  /** Set when the user has tried to confirm a quote that had run out. */
  readonly expiry: Error | undefined;
  /** On Confirm: whether it can go ahead. If not, the reason is now on the screen. */
  readonly check: () => boolean;
}

/** The two amounts of a conversion or a payment. In one currency there is no quote, only the fee. */
export function useExchange(terms: Terms, initial?: TypedAmount): Exchange {
  const { purpose, from, to, availableMinor } = terms;
  const [typedSide, setSide] = useState(initial?.side ?? 'pay');
  const [expiredQuote, setExpiredQuote] = useState<Quote>();
  const side = from === to ? 'pay' : typedSide;
  const entry = useAmount(side === 'pay' ? from : to, initial?.amountMinor);
  const { minor } = entry;

  const typed = minor === undefined ? {} : paramsOf({ side, amountMinor: minor });
  const needsQuote = from !== to && minor !== undefined;
  const quoting = useQuote(needsQuote ? { purpose, from, to, ...typed } : undefined);
  const { quote } = quoting;

  const price = from === to ? atPar(minor, terms.feeMinor) : quote && priceOf(quote, terms);
  const shortfall = shortfallOf(price?.paidMinor, availableMinor, from);
  const feeOnTopMinor = purpose === 'payment' && price ? price.feeMinor : 0n;

  function entryFor(
    own: Side,
    currency: Currency,
    workedOutMinor: bigint | undefined,
  ): AmountField {
    if (own === side) return entry;
    const takeOver: AmountField['set'] = (content) => {
      setSide(own);
      entry.set(content);
    };
    return {
      ...textsOf(workedOutMinor === undefined ? '' : { currency, amountMinor: workedOutMinor }),
      error: undefined,
      leave: () => undefined,
      type: takeOver,
      set: takeOver,
    };
  }

  return {
    ...terms,
    ...quoting,
    side,
    edited: entry.edited,
    params: { from, to, ...typed },
    price,
    shortfall,
    feeMinor: price?.feeMinor ?? terms.feeMinor,
    pay: entryFor('pay', from, price && price.paidMinor - feeOnTopMinor),
    get: entryFor('get', to, price?.receivedMinor),
    expiry: quote && quote === expiredQuote ? new Refusal('quote_expired') : undefined,
    check: () => {
      entry.check();
      if (quoting.error) quoting.refresh();
      if (price === undefined || shortfall !== undefined) return false;
      if (quote === undefined || !hasExpired(quote)) return true;
      setExpiredQuote(quote);
      return false;
    },
  };
}

function atPar(amountMinor: bigint | undefined, feeMinor: bigint): Price | undefined {
  if (amountMinor === undefined) return undefined;
  return { paidMinor: amountMinor + feeMinor, feeMinor, receivedMinor: amountMinor };
}

function priceOf({ paidMinor, feeMinor, receivedMinor }: Quote, { isFree }: Terms): Price {
  const waivedMinor = isFree ? BigInt(feeMinor) : 0n;
  return {
    paidMinor: BigInt(paidMinor) - waivedMinor,
    feeMinor: BigInt(feeMinor) - waivedMinor,
    receivedMinor: BigInt(receivedMinor),
  };
}
