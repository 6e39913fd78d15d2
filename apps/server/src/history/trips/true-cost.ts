// Replays a user's movements, to value each at what its money had cost them by then.
import { type Currency, type Money, sum } from '@mca/core/money';

import type { Leg, Movement } from './movements';
import { AT_FACE_VALUE, blend, type UnitCost } from './unit-cost';

/** Money that left the user, or came back if negative, with what each unit of it had cost. */
export type Lot = Money & UnitCost;

/** What a tagged movement spent. */
export interface Outlay {
  readonly movement: Movement;
  readonly spent: readonly Lot[];
  readonly fees: readonly Lot[];
}

export type DayRate = (currency: Currency, at: Date) => UnitCost;

/** The running average of what the user paid for each currency. */
export type Averages = ReadonlyMap<Currency, UnitCost>;

interface Replay {
  readonly base: Currency;
  readonly averages: Map<Currency, UnitCost>;
  /** What each currency cost in each purchase or payment, for valuing what comes back. */
  readonly paidFor: Map<string, UnitCost>;
  /** All that each transaction has spent so far, since a purchase can be captured in parts. */
  readonly spentOn: Map<string, readonly Lot[]>;
  readonly dayRate: DayRate;
  earliestOrigin?: Date;
}

export interface Replayed {
  readonly outlays: readonly Outlay[];
  readonly averages: Averages;
  /** When the earliest spending that came back was made. The movements must go back that far. */
  readonly earliestOrigin: Date | undefined;
}

export function replayMovements(
  movements: readonly Movement[],
  base: Currency,
  opening: Averages,
  dayRate: DayRate,
): Replayed {
  const averages = new Map(opening);
  const replay: Replay = {
    base,
    averages,
    paidFor: new Map(),
    spentOn: new Map(),
    dayRate,
  };
  const outlays = movements
    .map((movement) => apply(replay, movement))
    .filter(({ movement }) => movement.tagged);
  return { outlays, averages, earliestOrigin: replay.earliestOrigin };
}

/** What the merchant or payee was to get, or what a merchant gave back. */
export function chargedBy(movement: Movement): Money {
  const { type, counterCurrency: currency, counterAmountMinor: amountMinor } = movement;
  return type === 'payment' && currency && amountMinor ? { currency, amountMinor } : movement;
}

export function costOf(lots: readonly Lot[]): bigint {
  return sum(lots.map(({ amountMinor, cost }) => amountMinor * cost));
}

function apply(replay: Replay, movement: Movement): Outlay {
  const { averages } = replay;
  const { type, status, legs, tagged } = movement;
  const valued = (currency: Currency, amountMinor: bigint): Lot[] =>
    amountMinor === 0n ? [] : [{ currency, amountMinor, ...averageOf(replay, movement, currency) }];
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
          : costOfArrival(replay, movement, leg);
      averages.set(currency, blend(averages.get(currency) ?? paid, beforeMinor, paid, amountMinor));
      return { currency, amountMinor: -amountMinor, ...paid };
    });

  const fees = feesNow();
  switch (type) {
    case 'fee':
      return { movement, spent: [], fees: [...out, ...came, ...fees] };
    case 'payment':
    case 'card_spend':
    case 'card_refund': {
      remember(replay, movement, out);
      const stillHeld = status === 'pending' ? legs : [];
      const held = stillHeld.flatMap(({ currency, heldMinor }) => valued(currency, heldMinor));
      return { movement, spent: [...out, ...came, ...held], fees };
    }
    default:
      return { movement, spent: [], fees };
  }
}

function averageOf(replay: Replay, { postedAt }: Movement, currency: Currency): UnitCost {
  if (currency === replay.base) return AT_FACE_VALUE;
  return replay.averages.get(currency) ?? replay.dayRate(currency, postedAt);
}

/** What comes back is worth what it cost to spend, so that a full refund cancels its purchase. */
function costOfArrival(
  replay: Replay,
  movement: Movement,
  { currency, beforeMinor }: Leg,
): UnitCost {
  if (currency === replay.base) return AT_FACE_VALUE;
  if (movement.type !== 'deposit') {
    const spent = movement.origin && costIn(replay, movement.origin, currency);
    if (spent) return spent;
    if (beforeMinor > 0n) return averageOf(replay, movement, currency);
  }
  return replay.dayRate(currency, movement.postedAt);
}

function costIn(
  replay: Replay,
  { id, createdAt }: NonNullable<Movement['origin']>,
  currency: Currency,
): UnitCost | undefined {
  if (!replay.earliestOrigin || createdAt < replay.earliestOrigin)
    replay.earliestOrigin = createdAt;
  return replay.paidFor.get(keyOf(id, currency));
}

function remember({ paidFor, spentOn }: Replay, movement: Movement, out: readonly Lot[]): void {
  if (out.length === 0) return;
  for (const { currency, cost, unpriced } of out) {
    paidFor.set(keyOf(movement.id, currency), { cost, unpriced });
  }
  const all = [...(spentOn.get(movement.id) ?? []), ...out];
  spentOn.set(movement.id, all);
  const { currency, amountMinor } = chargedBy(movement);
  if (amountMinor > 0n) paidFor.set(keyOf(movement.id, currency), spreadOver(amountMinor, all));
}

function keyOf(id: string, currency: Currency): string {
  return `${id} ${currency}`;
}

/** The cost of each unit that the lots bought. It is as uncertain as the least certain of them. */
function spreadOver(boughtMinor: bigint, lots: readonly Lot[]): UnitCost {
  return {
    cost: costOf(lots) / boughtMinor,
    unpriced: lots.reduce((most, { unpriced }) => (unpriced > most ? unpriced : most), 0n),
  };
}
