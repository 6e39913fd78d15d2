// Adds up the stored costs inside the database, since a month can hold thousands of purchases.
import {
  calendarDate,
  type DayRange,
  dayOf,
  instantsOf,
  toDay,
} from '@mca/core/contract/date-range';
import { type Currency, sum } from '@mca/core/money';
import type { SpendingCategory } from '@mca/core/transactions';
import { sql } from 'kysely';
import pMap from 'p-map';

import { profileOf } from '../../identity';
import { type Queryable, selectOwn } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import type { Book } from '../costs/checkpoints';
import { readCosts } from '../costs/read-costs';
import { PARTS, toMinor } from '../costs/unit-cost';
import { groupBy } from '../group-by';
import { CATEGORY, inCategory } from '../list/filters';

const USUAL_MONTHS = 6;
/** Months read at once, which leaves most connections to others. */
const TOGETHER = 2;

type Month = ReplyOf<'getSpending'>['months'][number];
type Days = Required<DayRange>;

export const getSpending: Handler<'getSpending'> = async (context, { userId, query }) => {
  const { db, clock, rates } = context;
  const { timeZone } = await profileOf(db, userId);
  const today = dayOf(clock.now(), timeZone);
  const { to = today, months: count = USUAL_MONTHS } = query;
  const first = calendarDate(to)
    .startOf('month')
    .minus({ months: count - 1 });
  const ranges = Array.from({ length: count }, (_, place): Days => {
    const month = first.plus({ months: place });
    return { from: toDay(month), to: toDay(month.endOf('month')) };
  });
  const { start } = instantsOf({ from: toDay(first), to }, timeZone);
  const earlier = selectOwn('transactions', userId).select(
    sql<Date | null>`min(created_at)`.as('at'),
  );
  const hasEarlier = ((await db.row(earlier))?.at ?? start) < start;
  const hasLater = ranges.every((range) => range.to < today);

  const found = await readCosts(
    context,
    userId,
    async (book) => ({
      currency: book.base,
      months: await pMap(ranges, (days) => addUp(db, book, days, timeZone), {
        concurrency: TOGETHER,
      }),
    }),
    ({ months }) => months.some(({ excluded }) => excluded.length > 0),
  );
  return { ...found, simulated: rates.simulated, hasEarlier, hasLater };
};

interface Part {
  readonly category: SpendingCategory;
  readonly isPending: boolean;
  readonly costMinor: bigint;
  readonly unpriced: [Currency, parts: string][][];
}

/** Each transaction and each fee is rounded by itself, so a month is the sum of its rows. */
async function addUp(db: Queryable, book: Book, days: Days, timeZone: string): Promise<Month> {
  const { userId, base } = book;
  const { start, end } = instantsOf(days, timeZone);
  // The fee for buying a foreign currency is in what that currency cost, so it isn't counted twice.
  const parts = await db.rows(sql<Part>`
    SELECT CASE WHEN is_fee THEN 'fees' ELSE ${CATEGORY} END AS category,
      status = 'pending' AS is_pending,
      sum(round(parts * (1 / ${PARTS}::numeric)))::bigint AS cost_minor,
      coalesce(json_agg(unpriced) FILTER (WHERE unpriced IS NOT NULL), '[]') AS unpriced
    FROM transactions, LATERAL (
      SELECT kind = 'fee' OR type = 'fee' AS is_fee, sum(amount_minor * unit_cost) AS parts,
        json_agg(ARRAY[currency::text, (amount_minor * unpriced)::text]) FILTER (WHERE unpriced > 0)
          AS unpriced
      FROM (SELECT * FROM cost_lots WHERE transaction_id = id OFFSET 0) AS lot
      WHERE user_id = ${userId} AND base = ${base} AND (kind <> 'held' OR status = 'pending')
      GROUP BY 1
    ) AS charge
    WHERE user_id = ${userId} AND created_at >= ${start} AND created_at < ${end}
      AND ${inCategory('any')} AND NOT (type = 'conversion' AND counter_currency <> ${base})
      AND (is_fee OR ${CATEGORY} IS NOT NULL)
    GROUP BY 1, 2`);

  const totalOf = (some: readonly Part[]): bigint => sum(some.map(({ costMinor }) => costMinor));
  const unpriced = parts.flatMap((part) => part.unpriced.flat());
  return {
    ...days,
    totalMinor: totalOf(parts),
    pendingMinor: totalOf(parts.filter(({ isPending }) => isPending)),
    byCategory: groupBy(parts, ({ category }) => category)
      .map(([category, own]) => ({ category, costMinor: totalOf(own) }))
      .filter(({ costMinor }) => costMinor !== 0n)
      .sort((a, b) => Number(b.costMinor - a.costMinor) || a.category.localeCompare(b.category)),
    excluded: groupBy(unpriced, ([currency]) => currency)
      .map(([currency, own]) => ({
        currency,
        amountMinor: toMinor(sum(own.map(([, amount]) => BigInt(amount)))),
      }))
      .filter(({ amountMinor }) => amountMinor !== 0n),
  };
}
