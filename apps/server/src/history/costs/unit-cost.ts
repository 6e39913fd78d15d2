import { type Currency, divideDown, minorPerMajor, type Rate, RATE_SCALE } from '@mca/core/money';

/** Costs are kept in this many parts of a minor unit, and rounded only for the answer. */
export const PARTS = 10n ** 18n;

/** What one minor unit of a currency cost. */
export interface UnitCost {
  /** In parts of the base currency's minor unit. */
  readonly cost: bigint;
  /** The parts of the unit that `cost` leaves out, because they arrived on a day with no rate. */
  readonly unpriced: bigint;
}

export const AT_FACE_VALUE: UnitCost = { cost: PARTS, unpriced: 0n };
export const UNPRICED: UnitCost = { cost: 0n, unpriced: PARTS };

export function atRate(rate: Rate, currency: Currency, base: Currency): UnitCost {
  const cost = (rate * PARTS * minorPerMajor(base)) / (RATE_SCALE * minorPerMajor(currency));
  return { cost, unpriced: 0n };
}

/** The average over what was held and what came in. Money that leaves doesn't change it. */
export function blend(
  held: UnitCost,
  heldMinor: bigint,
  paid: UnitCost,
  addedMinor: bigint,
): UnitCost {
  // An overdrawn card has nothing left to average with.
  if (heldMinor <= 0n) return paid;
  const average = (key: keyof UnitCost): bigint =>
    (held[key] * heldMinor + paid[key] * addedMinor) / (heldMinor + addedMinor);
  return { cost: average('cost'), unpriced: average('unpriced') };
}

/** To the nearest minor unit, with halves going up on both sides of zero. */
export function toMinor(parts: bigint): bigint {
  return divideDown(parts + PARTS / 2n, PARTS);
}

/** The same with halves going away from zero, so that a refund rounds as its purchase did. */
export function toMinorEvenly(parts: bigint): bigint {
  return parts < 0n ? -toMinor(-parts) : toMinor(parts);
}
