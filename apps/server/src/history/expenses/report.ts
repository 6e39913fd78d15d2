import { Refusal } from '@mca/core/messages';
import { counterpartyOf, factsOf, TRANSACTION_KINDS } from '@mca/core/transactions';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { FACT_COLUMNS } from '../../ledger';
import { type Queryable, selectOwn } from '../../platform/db';
import { type Issue, issueOf } from '../documents/page';
import { remarksOn } from '../documents/remarks';
import { groupBy } from '../group-by';
import { printable } from '../statements/wording';
import { type Line, roundingOf } from '../trips/add-up';
import { netCostOf } from '../trips/paid-back';
import type { TagCost } from '../trips/tag-cost';

/** A report is held in memory, all but its receipts. */
const MAX_TRANSACTIONS = 2000;

export interface Receipt {
  readonly id: string;
  /** Its expense's number and its place there, such as `3.1`. */
  readonly number: string;
  readonly mediaType: string;
}

export interface Expense extends Line {
  readonly number: number;
  readonly name: string;
  readonly reference: string;
  readonly note: string;
  readonly receipts: readonly Receipt[];
}

/** The one model that the PDF and the spreadsheet are written from. */
export interface ExpenseReport extends Issue, TagCost {
  /** The trip's name, or else the tag. */
  readonly title: string;
  /** With the expenses' shown costs, these add up to the total. */
  readonly adjustments: readonly { readonly name: string; readonly costMinor: bigint }[];
  readonly holder: string;
  readonly timeZone: string;
  readonly expenses: readonly Expense[];
  /** Undefined if it has been removed since the report was opened. */
  contentOf(receipt: Receipt): Promise<Buffer | undefined>;
}

export async function openExpenseReport(
  context: Context,
  userId: string,
  tag: string,
): Promise<ExpenseReport> {
  const { db } = context;
  const tagged = selectOwn('transactionTags', userId).select('tag').where('tag', '=', tag);
  if (await db.row(tagged.offset(MAX_TRANSACTIONS).limit(1))) {
    throw new Refusal('report_too_large', { most: MAX_TRANSACTIONS });
  }
  const [{ name, timeZone }, cost, trip] = await Promise.all([
    profileOf(db, userId),
    netCostOf(context, userId, tag),
    db.row(selectOwn('trips', userId).select('name').where('tag', '=', tag)),
  ]);
  const contents = selectOwn('receipts', userId).select('content');
  return {
    ...issueOf(context),
    ...cost,
    title: printable(trip?.name ?? tag),
    adjustments: [
      { name: 'Rounding', costMinor: roundingOf(cost.lines) },
      { name: 'Paid back by others', costMinor: -cost.paidBackMinor },
    ].filter(({ costMinor }) => costMinor !== 0n),
    holder: printable(name),
    timeZone,
    expenses: await expensesOf(db, userId, cost.lines),
    contentOf: async ({ id }) => (await db.row(contents.where('id', '=', id)))?.content,
  };
}

async function expensesOf(
  db: Queryable,
  userId: string,
  lines: readonly Line[],
): Promise<Expense[]> {
  const ids = lines.map(({ transactionId }) => transactionId);
  const [transactions, remarks, receipts] = await Promise.all([
    db.rows(
      selectOwn('transactions', userId)
        .select(['id', ...FACT_COLUMNS])
        .where(sql<boolean>`id = ANY (${ids}::uuid[])`),
    ),
    remarksOn(db, userId, ids),
    db.rows(
      selectOwn('receipts', userId)
        .select(['id', 'transactionId', 'mediaType'])
        .where(sql<boolean>`transaction_id = ANY (${ids}::uuid[])`)
        .orderBy('position'),
    ),
  ]);
  const factsById = new Map(transactions.map((row) => [row.id, factsOf(row)]));
  const unlisted = new Map(groupBy(receipts, ({ transactionId }) => transactionId));

  return lines
    .toSorted((a, b) => a.day.localeCompare(b.day))
    .map((line, index) => {
      const number = index + 1;
      const facts = factsById.get(line.transactionId);
      if (!facts) throw new Error('A cost has no transaction');
      // A transaction's fee is a line too, and only its first line has the receipts.
      const own = unlisted.get(line.transactionId) ?? [];
      unlisted.delete(line.transactionId);
      return {
        ...line,
        number,
        name: printable(counterpartyOf(facts) ?? TRANSACTION_KINDS[facts.type].name),
        reference: printable(facts.reference ?? ''),
        note: printable(remarks.get(line.transactionId)?.note ?? ''),
        receipts: own.map((receipt, place) => ({ ...receipt, number: `${number}.${place + 1}` })),
      };
    });
}
