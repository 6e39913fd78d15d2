import { message, word } from '@mca/core/messages';
import { isCurrency, withDecimalPoint } from '@mca/core/money';
import type { Pair } from '@mca/core/pricing';

import { NUMBER_STYLE } from '../../../platform/locale';

export const UNAVAILABLE = word(message('rate_unavailable'));

export function pairText({ from, to }: Pair): string {
  return `${from} to ${to}`;
}

export function pathOfPair({ from, to }: Pair): string {
  return `/rate/${from}${to}`;
}

/** Reads the `GBPJPY` of a link, in either case. */
export function pairOfCode(code: string): Pair | undefined {
  const from = code.slice(0, 3).toUpperCase();
  const to = code.slice(3).toUpperCase();
  return isCurrency(from) && isCurrency(to) && from !== to ? { from, to } : undefined;
}

export function hasLev({ from, to }: Pair): boolean {
  return from === 'BGN' || to === 'BGN';
}

/** `+0.42%` or `−1.05%`. */
export function changeText(basisPoints: number): string {
  const percent = withDecimalPoint(BigInt(Math.abs(basisPoints)), 2);
  const sign = basisPoints > 0 ? '+' : '−';
  return `${basisPoints === 0 ? '' : sign}${percent.replace('.', NUMBER_STYLE.decimal)}%`;
}

export function changeTone(basisPoints: number): 'positive' | 'negative' | 'muted' {
  if (basisPoints === 0) return 'muted';
  return basisPoints > 0 ? 'positive' : 'negative';
}
