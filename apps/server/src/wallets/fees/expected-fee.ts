import { termsChanged } from '@mca/core/messages';
import { type Currency, formatMoney } from '@mca/core/money';

/** Refuses any fee but the one that the user was shown, even a lower one. */
export function checkExpectedFee(
  feeMinor: bigint,
  currency: Currency,
  expected?: { feeMinor?: bigint },
): void {
  if (expected?.feeMinor === undefined || expected.feeMinor === feeMinor) return;
  const from = formatMoney(expected.feeMinor, currency);
  const to = formatMoney(feeMinor, currency);
  throw termsChanged(`The fee has changed from ${from} to ${to}. Check it, then confirm again`);
}
