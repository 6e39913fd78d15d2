import { briefRate, type IsoCurrency, formatMoney, formatRate, parseRate } from '@mca/core/money';
import type { Pair } from '@mca/core/pricing';

import { LANGUAGE_TAG, NUMBER_STYLE } from '../../platform/locale';

/** `£3,208.40` in the device's number style. Takes minor units as the API sends them, too. */
export function moneyText(amountMinor: bigint | string, currency: IsoCurrency): string {
  return formatMoney(BigInt(amountMinor), currency, NUMBER_STYLE);
}

export function feeText(feeMinor: bigint | string, currency: IsoCurrency): string {
  return BigInt(feeMinor) === 0n ? 'Free' : moneyText(feeMinor, currency);
}

/** A rate without its currencies, and with every decimal that is applied. */
export function figureText(rate: string): string {
  return formatRate(parseRate(rate), NUMBER_STYLE.decimal);
}

/** A rate that is only watched, to six significant digits. */
export function briefFigureText(rate: string): string {
  return formatRate(briefRate(parseRate(rate)), NUMBER_STYLE.decimal);
}

export function rateSourceText({ simulated }: { simulated: boolean }): string {
  return simulated ? 'Simulated' : 'Mid-market';
}

/** `1 GBP = 1.17 EUR`. */
export function rateText(rate: string, from: IsoCurrency, to: IsoCurrency): string {
  return `1 ${from} = ${figureText(rate)} ${to}`;
}

export function briefRateText(rate: string, from: IsoCurrency, to: IsoCurrency): string {
  return `1 ${from} = ${briefFigureText(rate)} ${to}`;
}

/** `Now 1 GBP = 1.17 EUR`, beside a field that takes a target. */
export function currentRateText(rate: string, { from, to }: Pair, simulated = false): string {
  return `Now ${briefRateText(rate, from, to)}${simulated ? ' · Simulated' : ''}`;
}

export type Instant = string | number;
type DateText = (instant: Instant, timeZone?: string) => string;

/** Building a formatter is slow enough to show in a long list, so each zone keeps its own. */
function dateFormat(options: Intl.DateTimeFormatOptions): DateText {
  const byZone = new Map<string | undefined, Intl.DateTimeFormat>();
  return (instant, timeZone) => {
    const format =
      byZone.get(timeZone) ?? new Intl.DateTimeFormat(LANGUAGE_TAG, { ...options, timeZone });
    byZone.set(timeZone, format);
    return format.format(new Date(instant));
  };
}

const DATE = { day: 'numeric', month: 'short', year: 'numeric' } as const;
const { hour12 } = new Intl.DateTimeFormat(LANGUAGE_TAG, { hour: 'numeric' }).resolvedOptions();
/** 08:15 on a 24-hour clock, and 8:15 AM on a 12-hour one. */
const TIME = { hour: hour12 === false ? '2-digit' : 'numeric', minute: '2-digit' } as const;

export const dateText = dateFormat(DATE);
export const timeText = dateFormat(TIME);
export const dateTimeText = dateFormat({ ...DATE, ...TIME });
export const dayInYearText = dateFormat({ day: 'numeric', month: 'short' });
