/// <reference lib="esnext.intl" />
import type { NumberStyle } from '@mca/core/money';
import { getCalendars, getLocales } from 'expo-localization';
import { Platform } from 'react-native';

/** Locales that write a decimal comma and still put the symbol first. */
const SYMBOL_FIRST = /^(nl|tr|id|pt-BR|de-AT|en)\b/;

const GROUP_MARK = /^[,.'’\s]$/;

const [locale] = getLocales();
// Amounts are written in Latin digits, so they take only the marks that go with those. For a
// locale with digits of its own, expo-localization on the web names the digit one as a separator.
const decimal = locale.decimalSeparator === ',' ? ',' : '.';
const group = locale.digitGroupingSeparator ?? '';
const usualGroup = decimal === ',' ? '.' : ',';

export const LANGUAGE_TAG = locale.languageTag;
export const REGION = locale.regionCode;

export const NUMBER_STYLE: NumberStyle = {
  decimal,
  group: GROUP_MARK.test(group) && group !== decimal ? group : usualGroup,
  symbolAfter: decimal === ',' && !SYMBOL_FIRST.test(LANGUAGE_TAG),
};

/** 0 for Sunday. A phone counts from Sunday as 1, and a browser, if it can say, from Monday. */
export function firstWeekday(): number {
  if (Platform.OS !== 'web') return (getCalendars()[0].firstWeekday ?? 2) - 1;
  const browser: Partial<Intl.Locale> = new Intl.Locale(LANGUAGE_TAG);
  return (browser.getWeekInfo?.().firstDay ?? 1) % 7;
}

export function deviceTimeZone(): string {
  return getCalendars()[0].timeZone ?? 'UTC';
}
