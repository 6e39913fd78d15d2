import { type Currency, type Money, sum } from '@mca/core/money';
import { factsOf, summarise } from '@mca/core/transactions';

import { dateText } from '../../../ui';
import type { Transaction } from '../../ledger/transactions';

export interface DayHeading {
  /** Its date. */
  readonly id: string;
  readonly words: string;
  /** Its rows, when they are known to be all of the day's. */
  readonly whole: readonly Transaction[] | undefined;
}

export type Line = DayHeading | Transaction;

export function isHeading(line: Line): line is DayHeading {
  return 'words' in line;
}

/** Which days have all their rows in a list: a page can end partway through one. */
export type WholeDays = 'all' | 'all but the last' | 'none';

/** Every new page brings the whole list through here, so only a day's first row is worded. */
export function withDayHeadings(
  transactions: readonly Transaction[],
  wholeDays: WholeDays,
  dayText: (instant: string) => string,
  timeZone?: string,
): Line[] {
  const days = new Map<string, [Transaction, ...Transaction[]]>();
  for (const transaction of transactions) {
    const date = dateText(transaction.createdAt, timeZone);
    const rows = days.get(date);
    if (rows) rows.push(transaction);
    else days.set(date, [transaction]);
  }
  const wholeCount = { all: days.size, 'all but the last': days.size - 1, none: 0 }[wholeDays];
  return [...days].flatMap(([id, rows], place) => [
    { id, words: dayText(rows[0].createdAt), whole: place < wholeCount ? rows : undefined },
    ...rows,
  ]);
}

/**
 * What purchases, payments and fees that stand came to, by the figures on their rows. There is no
 * total when nothing was spent, or when one of them has no cost in the base currency.
 */
export function spentIn(currency: Currency, rows: readonly Transaction[]): Money | undefined {
  const costs = rows.flatMap((row) => {
    const { direction, undone, headline } = summarise(factsOf(row));
    if (direction !== 'out' || undone) return [];
    return [[headline, row.trueCost].find((money) => money?.currency === currency)];
  });
  if (costs.length === 0 || !costs.every((cost) => cost !== undefined)) return undefined;
  return { currency, amountMinor: sum(costs.map(({ amountMinor }) => BigInt(amountMinor))) };
}
