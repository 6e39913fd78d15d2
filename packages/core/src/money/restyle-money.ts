import { CURRENCIES, CURRENCY_FACTS } from './currency';
import { formatMoney, type NumberStyle } from './money';

const BY_MARK = new Map(CURRENCIES.map((code) => [CURRENCY_FACTS[code].symbol ?? code, code]));
const SYMBOLS = CURRENCIES.map((code) => CURRENCY_FACTS[code].symbol).join('');
const MONEY = new RegExp(`−?([${SYMBOLS}])?(\\d(?:[\\d.,]*\\d)?)(?:\u00a0([A-Z]{3}))?`, 'g');

/**
 * Rewrites the amounts in a sentence that was worded without knowing its reader, to whom
 * ¥17,520 may mean seventeen and a half. Only what `formatMoney` would write is touched.
 */
export function restyleMoney(sentence: string, style: NumberStyle): string {
  return sentence.replace(MONEY, (found, ...groups: (string | undefined)[]) => {
    const [symbol, figure = '', code] = groups;
    const currency = BY_MARK.get(symbol ?? code ?? '');
    if (!currency) return found;
    const sign = found.startsWith('−') ? -1n : 1n;
    const amountMinor = sign * BigInt(figure.replace(/\D/g, ''));
    const isOurs = formatMoney(amountMinor, currency) === found;
    return isOurs ? formatMoney(amountMinor, currency, style) : found;
  });
}
