// Replays a user's steps, to value each at what its money had cost them by then.
import { type Currency, type IsoCurrency, type Money, sum } from '@mca/core/money';

import type { Holding, Holdings } from './checkpoints';
import type { PostedStep, Step } from './steps';
import { AT_FACE_VALUE, blend, type UnitCost } from './unit-cost';

/** Money that left the user, or came to them if negative, with what each unit of it had cost. */
export type Lot = Money & UnitCost;

export interface CostedStep {
  readonly step: Step;
  readonly out: readonly Lot[];
  readonly came: readonly Lot[];
  /** Set aside for a purchase. It is spent only for as long as the purchase is pending. */
  readonly held: readonly Lot[];
  readonly fees: readonly Lot[];
}

export type DayRate = (currency: Currency, at: Date) => UnitCost;

export interface Opening {
  readonly base: Currency;
  readonly holdings: Holdings;
  /** The earlier steps of whatever the new ones add to or bring back. */
  readonly earlier: readonly CostedStep[];
}

export interface Replayed {
  readonly costed: readonly CostedStep[];
  readonly holdings: Holdings;
}

interface Replay {
  readonly base: Currency;
  readonly dayRate: DayRate;
  readonly holdings: Map<Currency, Holding>;
  /** What each currency cost in each purchase or payment, for valuing what comes back. */
  readonly paidFor: Map<string, UnitCost>;
  /** All that each transaction has spent so far, since a purchase can be captured in parts. */
  readonly spentOn: Map<string, readonly Lot[]>;
}

export function replaySteps(
  opening: Opening,
  steps: readonly PostedStep[],
  dayRate: DayRate,
): Replayed {
  const { base, earlier } = opening;
  const holdings = new Map(opening.holdings);
  const replay: Replay = { base, dayRate, holdings, paidFor: new Map(), spentOn: new Map() };
  for (const { step, out } of earlier) remember(replay, step, out);
  return { costed: steps.map((step) => apply(replay, step)), holdings };
}

/** In parts of the base currency's minor unit. */
export function costOf(lots: readonly Lot[]): bigint {
  return sum(lots.map(({ amountMinor, cost }) => amountMinor * cost));
}

function apply(replay: Replay, step: PostedStep): CostedStep {
  const { type, legs } = step;
  const valued = (currency: Currency, amountMinor: bigint): Lot[] =>
    amountMinor === 0n ? [] : [{ currency, amountMinor, ...averageOf(replay, step, currency) }];
  const feesNow = (): Lot[] => legs.flatMap(({ currency, feeMinor }) => valued(currency, feeMinor));

  const out = legs.flatMap(({ currency, changeMinor }) =>
    changeMinor < 0n ? valued(currency, -changeMinor) : [],
  );

  const came = legs
    .filter(({ changeMinor }) => changeMinor > 0n)
    .map(({ currency, changeMinor: amountMinor }): Lot => {
      // A conversion's fee is part of the price of what it bought.
      const paid =
        type === 'conversion' && currency !== replay.base
          ? spreadOver(amountMinor, [...out, ...feesNow()])
          : costOfArrival(replay, step, currency);
      const before = holdingOf(replay, currency);
      const average = blend(before.average ?? paid, before.amountMinor, paid, amountMinor);
      replay.holdings.set(currency, { ...before, average });
      return { currency, amountMinor: -amountMinor, ...paid };
    });

  const fees = feesNow();
  const held = legs.flatMap(({ currency, heldMinor }) => valued(currency, heldMinor));
  for (const { currency, changeMinor, feeMinor } of legs) {
    const { amountMinor, average } = holdingOf(replay, currency);
    replay.holdings.set(currency, { amountMinor: amountMinor + changeMinor - feeMinor, average });
  }
  remember(replay, step, out);
  return { step, out, came, held, fees };
}

function holdingOf({ holdings }: Replay, currency: Currency): Holding {
  return holdings.get(currency) ?? { amountMinor: 0n, average: undefined };
}

function averageOf(replay: Replay, { postedAt }: Step, currency: Currency): UnitCost {
  if (currency === replay.base) return AT_FACE_VALUE;
  return holdingOf(replay, currency).average ?? replay.dayRate(currency, postedAt);
}

/** What comes back is worth what it cost to spend, so that a full refund cancels its purchase. */
function costOfArrival(replay: Replay, step: Step, currency: Currency): UnitCost {
  if (currency === replay.base) return AT_FACE_VALUE;
  const spent = replay.paidFor.get(keyOf(step.refundOf ?? step.id, currency));
  if (spent) return spent;
  const isHeld = holdingOf(replay, currency).amountMinor > 0n;
  if (step.type !== 'deposit' && isHeld) return averageOf(replay, step, currency);
  return replay.dayRate(currency, step.postedAt);
}

function remember({ paidFor, spentOn }: Replay, step: Step, out: readonly Lot[]): void {
  if (out.length === 0) return;
  for (const { currency, cost, unpriced } of out) {
    paidFor.set(keyOf(step.id, currency), { cost, unpriced });
  }
  const all = [...(spentOn.get(step.id) ?? []), ...out];
  spentOn.set(step.id, all);
  const { currency, amountMinor } = step.charged;
  if (amountMinor > 0n) paidFor.set(keyOf(step.id, currency), spreadOver(amountMinor, all));
}

function keyOf(id: string, currency: IsoCurrency): string {
  return `${id} ${currency}`;
}

/** The cost of each unit that the lots bought. It is as uncertain as the least certain of them. */
function spreadOver(boughtMinor: bigint, lots: readonly Lot[]): UnitCost {
  return {
    cost: costOf(lots) / boughtMinor,
    unpriced: lots.reduce((most, { unpriced }) => (unpriced > most ? unpriced : most), 0n),
  };
}
