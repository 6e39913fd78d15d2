// Replays a user's steps, to value each at what its money had cost them by then.
import { type Currency, type IsoCurrency, type Money, sum } from '@mca/core/money';

import type { Leg, Step } from './steps';
import { AT_FACE_VALUE, blend, type UnitCost } from './unit-cost';

/** Besides fees, only these add to what a trip cost, or take from it. */
const SPENDING: readonly Step['type'][] = ['payment', 'card_spend', 'card_refund'];

/** Money that left the user, or came back if negative, with what each unit of it had cost. */
export type Lot = Money & UnitCost;

/** What a tagged step spent. */
export interface Outlay {
  readonly step: Step;
  readonly spent: readonly Lot[];
  readonly fees: readonly Lot[];
}

export type DayRate = (currency: Currency, at: Date) => UnitCost;

/** The running average of what the user paid for each currency. */
export type Averages = ReadonlyMap<Currency, UnitCost>;

interface Replay {
  readonly base: Currency;
  readonly dayRate: DayRate;
  readonly averages: Map<Currency, UnitCost>;
  /** What each currency cost in each purchase or payment, for valuing what comes back. */
  readonly paidFor: Map<string, UnitCost>;
  /** All that each transaction has spent so far, since a purchase can be captured in parts. */
  readonly spentOn: Map<string, readonly Lot[]>;
  /** When the earliest spending that came back was made. The steps must go back that far. */
  earliestOrigin?: Date;
}

export type Replayed = Pick<Replay, 'averages' | 'earliestOrigin'> & { outlays: readonly Outlay[] };

export function replaySteps(
  steps: readonly Step[],
  base: Currency,
  opening: Averages,
  dayRate: DayRate,
): Replayed {
  const averages = new Map(opening);
  const replay: Replay = { base, dayRate, averages, paidFor: new Map(), spentOn: new Map() };
  const outlays = steps.map((step) => apply(replay, step)).filter(({ step }) => step.tagged);
  return { outlays, averages, earliestOrigin: replay.earliestOrigin };
}

export function costOf(lots: readonly Lot[]): bigint {
  return sum(lots.map(({ amountMinor, cost }) => amountMinor * cost));
}

function apply(replay: Replay, step: Step): Outlay {
  const { averages } = replay;
  const { type, status, legs, tagged } = step;
  const valued = (currency: Currency, amountMinor: bigint): Lot[] =>
    amountMinor === 0n ? [] : [{ currency, amountMinor, ...averageOf(replay, step, currency) }];
  const feesNow = (): Lot[] => legs.flatMap(({ currency, feeMinor }) => valued(currency, feeMinor));

  const out = legs.flatMap(({ currency, changeMinor }) =>
    changeMinor < 0n ? valued(currency, -changeMinor) : [],
  );

  const came = legs
    .filter(({ changeMinor }) => changeMinor > 0n)
    .map((leg): Lot => {
      const { currency, beforeMinor, changeMinor: amountMinor } = leg;
      // A fee counts once: as a fee if it is tagged, and otherwise in the price of what it bought.
      const paid =
        type === 'conversion'
          ? spreadOver(amountMinor, tagged ? out : [...out, ...feesNow()])
          : costOfArrival(replay, step, leg);
      averages.set(currency, blend(averages.get(currency) ?? paid, beforeMinor, paid, amountMinor));
      return { currency, amountMinor: -amountMinor, ...paid };
    });

  const fees = feesNow();
  if (type === 'fee') return { step, spent: [], fees: [...out, ...came, ...fees] };
  if (!SPENDING.includes(type)) return { step, spent: [], fees };
  remember(replay, step, out);
  const stillHeld = status === 'pending' ? legs : [];
  const held = stillHeld.flatMap(({ currency, heldMinor }) => valued(currency, heldMinor));
  return { step, spent: [...out, ...came, ...held], fees };
}

function averageOf(replay: Replay, { postedAt }: Step, currency: Currency): UnitCost {
  if (currency === replay.base) return AT_FACE_VALUE;
  return replay.averages.get(currency) ?? replay.dayRate(currency, postedAt);
}

/** What comes back is worth what it cost to spend, so that a full refund cancels its purchase. */
function costOfArrival(replay: Replay, step: Step, { currency, beforeMinor }: Leg): UnitCost {
  const { origin, type, postedAt } = step;
  if (currency === replay.base) return AT_FACE_VALUE;
  if (origin) {
    const { id, createdAt } = origin;
    if (createdAt <= (replay.earliestOrigin ?? createdAt)) replay.earliestOrigin = createdAt;
    const spent = replay.paidFor.get(keyOf(id, currency));
    if (spent) return spent;
  }
  if (type !== 'deposit' && beforeMinor > 0n) return averageOf(replay, step, currency);
  return replay.dayRate(currency, postedAt);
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
