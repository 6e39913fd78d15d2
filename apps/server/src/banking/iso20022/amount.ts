// A bank's amounts are held as hundredths of the major unit, whatever the currency: its forints
// have two decimals, and ours have none.
import {
  type Currency,
  isCurrency,
  minorPerMajor,
  toDecimal,
  withDecimalPoint,
} from '@mca/core/money';

import { clipped, type Element, textAt, unreadable } from './xml';

export interface BankAmount {
  readonly currency: Currency;
  /** Positive is in our favour. */
  readonly hundredths: bigint;
}

/** The schema's decimal, with no digit but zero after the second place. */
const DECIMAL = /^\+?(?=\.?\d)(\d{0,15})(?:\.(\d{0,2})0*)?$/;

export function toHundredths(amountMinor: bigint, currency: Currency): bigint {
  return (amountMinor * 100n) / minorPerMajor(currency);
}

/** Rounds towards zero, and gives what is left: a fraction of a forint. */
export function toMinor({ currency, hundredths }: BankAmount): {
  amountMinor: bigint;
  fractionHundredths: bigint;
} {
  const unit = toHundredths(1n, currency);
  return { amountMinor: hundredths / unit, fractionHundredths: hundredths % unit };
}

/** Major units with the currency's decimals, or with two where a fraction needs them. */
export function bankDecimal(hundredths: bigint, currency: Currency): string {
  const { amountMinor, fractionHundredths } = toMinor({ currency, hundredths });
  return fractionHundredths === 0n
    ? toDecimal(amountMinor, currency)
    : withDecimalPoint(hundredths, 2);
}

export function bankMoney(hundredths: bigint, currency: Currency): string {
  return `${bankDecimal(hundredths, currency)} ${currency}`;
}

export function currencyCodeOf(amount: Element): string {
  return amount.currencyCode.trim().toUpperCase();
}

/** `signed` is the element that says whether the amount is a credit or a debit. */
export function readAmount(amount: Element | undefined, signed: Element): BankAmount {
  if (!amount) throw unreadable(`${signed.name} has no amount`, signed);
  const currency = currencyCodeOf(amount);
  if (!isCurrency(currency)) {
    throw unreadable(`"${clipped(currency, 10)}" isn't one of the supported currencies`, amount);
  }

  const text = amount.text.trim();
  const [, whole, fraction = ''] = DECIMAL.exec(text) ?? [];
  const hundredths = BigInt(`0${whole ?? ''}${fraction.padEnd(2, '0')}`);
  if (whole === undefined || (currency === 'JPY' && hundredths % 100n !== 0n)) {
    throw unreadable(`"${clipped(text, 40)}" isn't an amount in ${currency}`, amount);
  }

  const direction = textAt(signed, 'CdtDbtInd');
  if (direction !== 'CRDT' && direction !== 'DBIT') {
    throw unreadable(`${signed.name} needs a CdtDbtInd of CRDT or DBIT`, signed);
  }
  return { currency, hundredths: direction === 'DBIT' ? -hundredths : hundredths };
}
