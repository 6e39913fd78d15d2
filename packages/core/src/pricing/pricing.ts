import { Refusal } from '../messages';
import {
  type Currency,
  divideDown,
  type IsoCurrency,
  minorPerMajor,
  type Rate,
  RATE_SCALE,
  rateBetween,
  type RateTable,
} from '../money';
import { checkTypedAmount } from './typed-amount';

export interface Exchange {
  readonly from: IsoCurrency;
  readonly to: IsoCurrency;
  readonly rate: Rate;
}

/** What `amountMinor` of `from` buys, rounded down, so that a debt is never understated either. */
export function convert(amountMinor: bigint, { from, to, rate }: Exchange): bigint {
  return divideDown(amountMinor * rate * minorPerMajor(to), RATE_SCALE * minorPerMajor(from));
}

/** What it costs in `from` to deliver exactly `receivedMinor`, rounded up. */
export function costOf(receivedMinor: bigint, { from, to, rate }: Exchange): bigint {
  return -divideDown(-receivedMinor * RATE_SCALE * minorPerMajor(from), rate * minorPerMajor(to));
}

export type Purpose = 'conversion' | 'payment';

/** The side that the person typed; the other one is worked out. */
export type TypedAmount = { readonly amountMinor: bigint } | { readonly receivedMinor: bigint };

export interface Price {
  /** The whole debit, fee included. */
  readonly paidMinor: bigint;
  readonly feeMinor: bigint;
  readonly receivedMinor: bigint;
}

/** A conversion takes its fee out of the typed amount; a payment adds it on top. */
export function price(
  purpose: Purpose,
  typed: TypedAmount,
  exchange: Exchange,
  feeMinor: bigint,
): Price {
  if ('receivedMinor' in typed) {
    const { receivedMinor } = typed;
    checkTypedAmount(receivedMinor, exchange.to);
    return { paidMinor: costOf(receivedMinor, exchange) + feeMinor, feeMinor, receivedMinor };
  }

  checkTypedAmount(typed.amountMinor, exchange.from);
  const paidMinor = purpose === 'payment' ? typed.amountMinor + feeMinor : typed.amountMinor;
  const receivedMinor = convert(afterFee(paidMinor, feeMinor, exchange.from), exchange);
  if (receivedMinor === 0n) {
    throw new Refusal('amount_too_small.to_buy', { currency: exchange.to });
  }
  return { paidMinor, feeMinor, receivedMinor };
}

/** What is left of an amount once its fee is taken out. Refuses one that the fee would swallow. */
export function afterFee(amountMinor: bigint, feeMinor: bigint, currency: IsoCurrency): bigint {
  if (amountMinor <= feeMinor) {
    throw new Refusal('amount_too_small.for_fee', { currency, amountMinor: feeMinor });
  }
  return amountMinor - feeMinor;
}

export interface Total<Code = Currency> {
  readonly totalMinor: bigint;
  /** Currencies with money but no rate, which the total leaves out. */
  readonly excluded: Code[];
}

export function totalIn<Code extends IsoCurrency>(
  base: Currency,
  balances: readonly { currency: Code; amountMinor: bigint }[],
  table?: RateTable,
): Total<Code> {
  const excluded = new Set<Code>();
  let totalMinor = 0n;
  for (const { currency, amountMinor } of balances) {
    const rate = table && rateBetween(table, currency, base);
    if (currency === base) totalMinor += amountMinor;
    else if (rate) totalMinor += convert(amountMinor, { from: currency, to: base, rate });
    else if (amountMinor !== 0n) excluded.add(currency);
  }
  return { totalMinor, excluded: [...excluded] };
}
