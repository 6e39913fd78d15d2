import { Refusal } from '../messages';
import { type Money, sum } from '../money';

/** What each of the others owes. Rounded down, so the odd units fall to the person who paid. */
export function evenShareOf(totalMinor: bigint, others: number): bigint {
  return totalMinor / BigInt(others + 1);
}

/** What the others' shares leave to the person who paid. */
export function ownShareOf(total: Money, sharesMinor: readonly bigint[]): bigint {
  if (sharesMinor.some((shareMinor) => shareMinor <= 0n)) throw new Refusal('share_too_small');
  const ownMinor = total.amountMinor - sum(sharesMinor);
  if (ownMinor < 0n) throw new Refusal('shares_too_large', total);
  return ownMinor;
}
