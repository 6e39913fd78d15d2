import { parseRate } from '@mca/core/money';

export const CHART_HEIGHT = 220;
/** Kept clear above and below the line, for the cursor and a target's label. */
export const CHART_GUTTER = 22;

/** Heights run from 0 at the bottom to this at the top. Charts get heights, and never rates. */
export const FULL_HEIGHT = 10_000;

/** A steady rate is drawn as steady: the scale covers at least this share of it. */
const MIN_SPAN_DIVISOR = 200n;
/** How many times its own height the line gives up to show a target. */
const MAX_STRETCH = 2n;

export interface ChartScale {
  /** A rate beyond the scale is held at its edge. */
  readonly heightOf: (rate: string) => number;
  readonly covers: (rate: string) => boolean;
}

export function extremesOf(rates: readonly string[]): { lowest: string; highest: string } {
  return {
    lowest: rates.reduce((low, rate) => (parseRate(rate) < parseRate(low) ? rate : low)),
    highest: rates.reduce((high, rate) => (parseRate(rate) > parseRate(high) ? rate : high)),
  };
}

/** Fits the line, and the targets too unless one is so far off that it would flatten the line. */
export function scaleFor(line: readonly string[], targets: readonly string[] = []): ChartScale {
  const { lowest, highest } = extremesOf(line);
  const [low, high] = [parseRate(lowest), parseRate(highest)];
  const shortfall = high / MIN_SPAN_DIVISOR - (high - low);
  const margin = (shortfall > 0n ? shortfall / 2n : 0n) + 1n;
  const reach = (high - low + 2n * margin) * MAX_STRETCH;

  const all = extremesOf([lowest, highest, ...targets]);
  const bottom = clamp(parseRate(all.lowest), low - reach, low - margin);
  const top = clamp(parseRate(all.highest), high + margin, high + reach);
  const held = (rate: string): bigint => clamp(parseRate(rate), bottom, top);
  return {
    heightOf: (rate) => Number(((held(rate) - bottom) * BigInt(FULL_HEIGHT)) / (top - bottom)),
    covers: (rate) => held(rate) === parseRate(rate),
  };
}

function clamp(value: bigint, min: bigint, max: bigint): bigint {
  if (value < min) return min;
  return value > max ? max : value;
}
