// Where a trip stands today: its budget, and the foreign money that is held for it.
import { COUNTRIES } from '@mca/core/bank-details';
import { addDays, calendarDate } from '@mca/core/contract/date-range';
import { LEFTOVERS_OFFER_DAYS } from '@mca/core/contract/trips';
import { type Currency, isCurrency, type Money, type RateTable } from '@mca/core/money';
import { totalIn } from '@mca/core/pricing';

import { type Account, balanceOf } from '../../ledger';
import type { ReplyOf } from '../../platform/http/handler';
import type { Holdings } from '../costs/checkpoints';
import { toMinor } from '../costs/unit-cost';
import { amountOf } from './add-up';
import type { Plan } from './auto-tag';
import type { TagCost } from './tag-cost';

export type Outlook = ReplyOf<'listTrips'>['items'][number];

/** What is the same for all of a user's trips. */
export interface Circumstances {
  readonly today: string;
  readonly plans: readonly Plan[];
  readonly accounts: readonly Account[];
  readonly table: RateTable | undefined;
}

export function outlookOf(plan: Plan, cost: TagCost, circumstances: Circumstances): Outlook {
  const { id, tag, name, countries, firstDay: from, lastDay: to } = plan;
  const { currency, totalMinor } = cost;
  const { today, table } = circumstances;
  const phase = today < from ? 'ahead' : today > to ? 'over' : 'away';

  const budget = budgetOf(plan);
  const budgetMinor = budget && worthIn(currency, budget, table);
  const leftMinor = budgetMinor === null ? null : budgetMinor - totalMinor;
  const isLeft = leftMinor !== null && leftMinor > 0n && phase !== 'over';
  return {
    ...{ id, tag, name, countries, from, to, today, phase },
    ...{ currency, totalMinor, isPartial: cost.excluded.length > 0, budget, leftMinor },
    leftADayMinor: isLeft ? leftMinor / countDays(phase === 'ahead' ? from : today, to) : null,
    money: moneyFor(plan, cost, circumstances),
  };
}

/** Under way, or over so lately that its leftovers may be on offer. */
export function isCurrent({ firstDay, lastDay, keepsLeftovers }: Plan, today: string): boolean {
  const until = keepsLeftovers ? lastDay : addDays(lastDay, LEFTOVERS_OFFER_DAYS);
  return firstDay <= today && today <= until;
}

function moneyFor(plan: Plan, cost: TagCost, circumstances: Circumstances): Outlook['money'] {
  const { today, plans, accounts, table } = circumstances;
  const isOver = plan.lastDay < today;
  if (isOver && !isCurrent(plan, today)) return [];
  // What a later trip goes to spend is not left over from this one.
  const later = isOver ? plans.filter(({ lastDay }) => lastDay > plan.lastDay) : [];
  const notOurs = [cost.currency, ...later.flatMap(currenciesOf)];
  const spent = cost.byCurrency.map(({ currency }) => currency).filter(isCurrency);

  return [...new Set([...spent, ...currenciesOf(plan)])]
    .filter((currency) => !notOurs.includes(currency))
    .map((currency) => {
      const walletMinor = balanceOf(accounts, 'wallet', currency);
      const cardMinor = balanceOf(accounts, 'card', currency);
      const held = { currency, amountMinor: walletMinor + cardMinor };
      return {
        ...{ currency, walletMinor, cardMinor },
        lastsDays: isOver ? null : daysThatItLasts(held, plan, cost, today),
        costMinor: costOfHeld(held, cost.holdings),
        worthMinor: worthIn(cost.currency, held, table),
      };
    })
    .filter(({ walletMinor, cardMinor, worthMinor }) =>
      isOver ? (worthMinor ?? walletMinor + cardMinor) > 0n : walletMinor + cardMinor > 0n,
    );
}

function currenciesOf({ countries }: Plan): Currency[] {
  return COUNTRIES.filter(({ code }) => countries.includes(code)).flatMap(
    (it) => it.currency ?? [],
  );
}

/** Bookings made before the trip say nothing of its pace. */
function daysThatItLasts(held: Money, plan: Plan, cost: TagCost, today: string): number | null {
  const spentMinor = amountOf(
    cost.lines.filter(({ currency, day }) => currency === held.currency && day >= plan.firstDay),
  );
  if (spentMinor <= 0n) return null;
  return Number((held.amountMinor * countDays(plan.firstDay, today)) / spentMinor);
}

function costOfHeld({ currency, amountMinor }: Money, holdings: Holdings): bigint | null {
  const average = holdings.get(currency)?.average;
  return average?.unpriced === 0n ? toMinor(amountMinor * average.cost) : null;
}

function worthIn(base: Currency, money: Money, table: RateTable | undefined): bigint | null {
  const { totalMinor, excluded } = totalIn(base, [money], table);
  return excluded.length > 0 ? null : totalMinor;
}

function budgetOf({ budgetCurrency: currency, budgetMinor: amountMinor }: Plan): Money | null {
  return currency === null || amountMinor === null ? null : { currency, amountMinor };
}

/** With both ends. */
function countDays(from: string, to: string): bigint {
  return BigInt(calendarDate(to).diff(calendarDate(from), 'days').days + 1);
}
