import { addDays } from '@mca/core/contract/date-range';
import { MAX_TRIP_DAYS, MAX_TRIPS } from '@mca/core/contract/trips';
import { notFound, Refusal } from '@mca/core/messages';
import { checkTypedAmount } from '@mca/core/pricing';
import { hashtagFrom } from '@mca/core/transactions';

import { profileOf } from '../../identity';
import {
  type Database,
  defineRead,
  query,
  selectOwn,
  type SqlTransaction,
  upsert,
} from '../../platform/db';
import type { BodyOf, Handler } from '../../platform/http/handler';
import { editHistory } from '../edit';
import { type Plan, retag } from './auto-tag';

export const plansOfUser = defineRead(
  selectOwn('trips').selectAll().orderBy('firstDay', 'desc').orderBy('id'),
);

/** A repeat after a lost reply changes the trip that the first request made. */
export const createTrip: Handler<'createTrip'> = ({ db }, { userId, body }) =>
  savePlan(db, userId, body, 'may_be_new');

export const updateTrip: Handler<'updateTrip'> = ({ db }, { userId, params, body }) =>
  savePlan(db, userId, { ...body, ...params }, 'must_exist');

async function savePlan(
  db: Database,
  userId: string,
  body: BodyOf<'createTrip'>,
  which: 'may_be_new' | 'must_exist',
): Promise<Plan> {
  const { id, name, countries, from: firstDay, to: lastDay, budget } = body;
  if (lastDay < firstDay) throw new Refusal('invalid_request.days');
  if (addDays(firstDay, MAX_TRIP_DAYS) <= lastDay) {
    throw new Refusal('trip_too_long', { most: MAX_TRIP_DAYS });
  }
  if (budget) checkTypedAmount(budget.amountMinor, budget.currency);
  const { timeZone } = await profileOf(db, userId);

  return editHistory(db, userId, async (tx) => {
    const plans = await tx.rows(selectOwn('trips', userId).selectAll());
    const before = plans.find((other) => other.id === id);
    if (!before && which === 'must_exist') throw notFound('trip');
    if (!before && plans.length >= MAX_TRIPS) throw new Refusal('trip_limit', { most: MAX_TRIPS });
    const plan: Plan = {
      userId,
      id,
      tag: before?.tag ?? (await tagFor(tx, userId, body, plans)),
      name,
      countries: [...countries],
      firstDay,
      lastDay,
      budgetCurrency: budget?.currency ?? null,
      budgetMinor: budget?.amountMinor ?? null,
      keepsLeftovers: before?.lastDay === lastDay && before.keepsLeftovers,
    };
    tx.write(upsert('trips', ['userId', 'id'], plan));
    // A tag that is made into a trip keeps its total, so nothing is added to it.
    const isAdopted = !before && (await isInUse(tx, userId, plan.tag));
    if (!isAdopted) for (const change of retag(before, plan, timeZone)) tx.send(change);
    return plan;
  });
}

/** A second trip called Japan doesn't take over the first one's spending, nor any other tag's. */
async function tagFor(
  tx: SqlTransaction,
  userId: string,
  { name, from, tag: chosen }: BodyOf<'createTrip'>,
  plans: readonly Plan[],
): Promise<string> {
  const isPlanned = (tag: string): boolean => plans.some((plan) => plan.tag === tag);
  if (chosen !== undefined && isPlanned(chosen))
    throw new Refusal('trip_tag_taken', { tag: chosen });
  if (chosen !== undefined) return chosen;
  const year = from.slice(0, 4);
  for (let tries = 0; ; tries++) {
    const tag = hashtagFrom(name, ['', year][tries] ?? `${year}_${tries}`);
    if (!isPlanned(tag) && !(await isInUse(tx, userId, tag))) return tag;
  }
}

async function isInUse(tx: SqlTransaction, userId: string, tag: string): Promise<boolean> {
  const tagged = selectOwn('transactionTags', userId).select('tag').where('tag', '=', tag);
  return (await tx.row(tagged.limit(1))) !== undefined;
}

export const keepTripLeftovers: Handler<'keepTripLeftovers'> = ({ db }, { userId, params }) =>
  editHistory(db, userId, async (tx) => {
    const own = query.updateTable('trips').where((eb) => eb.and({ userId, id: params.id }));
    if ((await tx.run(own.set({ keepsLeftovers: true }))) === 0) throw notFound('trip');
  });

export const deleteTrip: Handler<'deleteTrip'> = ({ db }, { userId, params: { id } }) =>
  editHistory(db, userId, (tx) =>
    tx.run(query.deleteFrom('trips').where((eb) => eb.and({ userId, id }))),
  );
