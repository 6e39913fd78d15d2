import type { Currency } from '@mca/core/money';

import { type Balance, moneyText } from '../../../ui';

export function balanceOf(balances: readonly Balance[], currency: Currency): bigint {
  return BigInt(balances.find((balance) => balance.currency === currency)?.balanceMinor ?? 0);
}

/** Where a form starts: the first of `preferred` that has money, or else any currency that has. */
export function likeliestSource(
  balances: readonly Balance[],
  preferred: readonly (string | undefined)[],
): Currency | undefined {
  const funded = balances.filter(({ balanceMinor }) => BigInt(balanceMinor) > 0n);
  const wanted = preferred.flatMap((code) => funded.filter(({ currency }) => currency === code));
  return (wanted[0] ?? funded[0])?.currency;
}

/** Says so when the whole debit is more than there is. The server has the last word. */
export function shortfallOf(
  debitMinor: bigint | undefined,
  availableMinor: bigint,
  currency: Currency,
): string | undefined {
  if (debitMinor === undefined || debitMinor <= availableMinor) return undefined;
  const needed = moneyText(debitMinor, currency);
  return `Not enough ${currency}: this needs ${needed} and you have ${moneyText(availableMinor, currency)}`;
}
