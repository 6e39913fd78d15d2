import { decodeQuotes, type RateTable, rateToDecimal } from '@mca/core/money';
import sql from 'sql-template-tag';

import { utcDay } from '../../platform/clock';
import type { Queryable } from '../../platform/db';
import type { CheckedTable } from './jumps';

type Quotes = RateTable['quotes'];
type Stored<Table> = {
  [Key in keyof Table]: Key extends 'source' | 'asOf' ? Table[Key] : Record<string, string>;
};

export async function loadLatest(db: Queryable): Promise<CheckedTable | undefined> {
  const row = await db.row<Stored<CheckedTable>>(
    sql`SELECT source, as_of, quotes, accepted, jumped FROM latest_rates`,
  );
  if (!row) return undefined;
  const { quotes, accepted, jumped } = row;
  return {
    ...row,
    quotes: decodeQuotes(quotes),
    accepted: decodeQuotes(accepted),
    jumped: decodeQuotes(jumped),
  };
}

export async function saveLatest(db: Queryable, table: CheckedTable): Promise<void> {
  const { source, asOf, quotes, accepted, jumped } = table;
  await db.run(sql`
    INSERT INTO latest_rates (source, as_of, quotes, accepted, jumped)
    VALUES (${source}, ${asOf}, ${encodeQuotes(quotes)}, ${encodeQuotes(accepted)}, ${encodeQuotes(jumped)})
    ON CONFLICT (only_row) DO UPDATE
    SET source = excluded.source, as_of = excluded.as_of, quotes = excluded.quotes,
      accepted = excluded.accepted, jumped = excluded.jumped
    WHERE latest_rates.as_of < excluded.as_of`);
}

/** The tables of the given days, oldest first. */
export async function loadDays(db: Queryable, days: readonly string[]): Promise<RateTable[]> {
  const rows = await db.rows<Stored<RateTable>>(
    sql`SELECT source, as_of, quotes FROM daily_rates WHERE day = ANY (${days}) ORDER BY day`,
  );
  return rows.map((row) => ({ ...row, quotes: decodeQuotes(row.quotes) }));
}

/** A currency that the table lacks keeps the quote it had earlier that day. */
export async function saveDay(db: Queryable, { source, asOf, quotes }: RateTable): Promise<void> {
  await db.run(sql`
    INSERT INTO daily_rates (day, source, as_of, quotes)
    VALUES (${utcDay(asOf)}, ${source}, ${asOf}, ${encodeQuotes(quotes)})
    ON CONFLICT (day) DO UPDATE
    SET as_of = excluded.as_of, quotes = daily_rates.quotes || excluded.quotes
    WHERE daily_rates.as_of < excluded.as_of AND daily_rates.source = excluded.source`);
}

function encodeQuotes(quotes: Quotes): string {
  const decimals = Object.entries(quotes).map(([code, rate]) => [code, rateToDecimal(rate)]);
  return JSON.stringify(Object.fromEntries(decimals));
}
