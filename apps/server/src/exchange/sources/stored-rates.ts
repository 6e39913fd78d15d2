import { decodeQuotes, type RateTable, encodeQuotes } from '@mca/core/money';
import { sql } from 'kysely';

import { utcDay } from '../../platform/clock';
import { query, type Queryable } from '../../platform/db';
import type { CheckedTable } from './jumps';

const COLUMNS = ['source', 'asOf', 'quotes'] as const;
const LATEST = query.selectFrom('latestRates').select([...COLUMNS, 'accepted', 'jumped']);

export async function loadLatest(db: Queryable): Promise<CheckedTable | undefined> {
  const row = await db.row(LATEST);
  if (!row) return undefined;
  const { quotes, accepted, jumped } = row;
  return { ...row, quotes: decode(quotes), accepted: decode(accepted), jumped: decode(jumped) };
}

export async function saveLatest(db: Queryable, table: CheckedTable): Promise<void> {
  const { source, asOf, quotes, accepted, jumped } = table;
  const encoded = { quotes: encode(quotes), accepted: encode(accepted), jumped: encode(jumped) };
  const row = { source, asOf, ...encoded };
  await db.run(
    query
      .insertInto('latestRates')
      .values(row)
      .onConflict((old) =>
        old.column('onlyRow').doUpdateSet(row).where('latestRates.asOf', '<', asOf),
      ),
  );
}

/** The tables of the given days, oldest first. */
export async function loadDays(db: Queryable, days: readonly string[]): Promise<RateTable[]> {
  const daily = query.selectFrom('dailyRates').select(COLUMNS).orderBy('day');
  const rows = await db.rows(daily.where('day', '=', sql<string>`ANY (${days})`));
  return rows.map((row) => ({ ...row, quotes: decode(row.quotes) }));
}

/** A currency that the table lacks keeps the quote it had earlier that day. */
export async function saveDay(db: Queryable, { source, asOf, quotes }: RateTable): Promise<void> {
  await db.run(
    query
      .insertInto('dailyRates')
      .values({ day: utcDay(asOf), source, asOf, quotes: encode(quotes) })
      .onConflict((old) =>
        old
          .column('day')
          .doUpdateSet({ asOf, quotes: sql`daily_rates.quotes || excluded.quotes` })
          .where('dailyRates.asOf', '<', asOf)
          .where('dailyRates.source', '=', source),
      ),
  );
}

function encode(quotes: RateTable['quotes']): string {
  return JSON.stringify(encodeQuotes(quotes));
}

function decode(stored: unknown): RateTable['quotes'] {
  return decodeQuotes(stored);
}
