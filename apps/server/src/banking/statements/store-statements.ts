// Keeps the entries that no earlier statement had. A file is stored whole, or not at all.
import { sum } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { insert, query, type Row, type SqlTransaction } from '../../platform/db';
import { bankMoney } from '../iso20022/amount';
import type { BankStatement } from '../iso20022/statement';
import { checkStatement, refused } from './check-statement';
import type { EntrySpool } from './entry-spool';
import { bookWholeForints } from './forint-fractions';
import {
  createStage,
  type Fresh,
  stageOpeningBalance,
  stageStatement,
  type StoredLines,
  storeFresh,
  tallyFresh,
} from './stage-lines';

const MANY_LINES = 2000n;

type Closing = Row<'bankStatements'>;

const imported = query.selectFrom('bankStatements').selectAll();

/** Returns the new lines of each statement. */
export async function storeStatements(
  { config, db, clock }: Context,
  statements: readonly BankStatement[],
  entries: EntrySpool,
  note: (text: string) => void,
): Promise<StoredLines[]> {
  for (const statement of statements) checkStatement(config, statement);
  const inOrder = statements.toSorted((a, b) => a.closingDate.localeCompare(b.closingDate));

  return db.transaction(async (tx) => {
    tx.send(sql`LOCK TABLE bank_statements IN EXCLUSIVE MODE`);
    createStage(tx);
    const stored: StoredLines[] = [];
    for (const statement of inOrder) {
      const digest = await stageStatement(tx, statement, entries.pagesOf(statement), note);
      const lines = await storeStaged(tx, statement, digest, clock.now());
      if (lines) stored.push(lines);
    }
    if (statements.some(({ currency }) => currency === 'HUF'))
      await bookWholeForints(tx, clock.now());
    // Planned for the table as it was, every batch of the import would read all of it.
    if (sum(stored.map(({ count }) => count)) > MANY_LINES) tx.send(sql`ANALYZE bank_lines`);
    return stored;
  });
}

async function storeStaged(
  tx: SqlTransaction,
  statement: BankStatement,
  digest: string,
  now: Date,
): Promise<StoredLines | undefined> {
  const { currency, closingHundredths, closingDate } = statement;
  if (await tx.row(imported.where('digest', '=', digest))) return undefined;

  const latestFirst = imported.orderBy('closingDate', 'desc').orderBy('position', 'desc');
  const last = await tx.row(latestFirst.where('currency', '=', currency).limit(1));
  if (last) {
    const fresh = await tallyFresh(tx, statement);
    if (isEarlierThatDay(statement, fresh, last)) return undefined;
    checkFollowsOn(statement, fresh, last);
  } else {
    await stageOpeningBalance(tx, statement);
  }
  const closing = { digest, currency, closingHundredths, closingDate, importedAt: now };
  tx.write(insert('bankStatements', closing));
  return storeFresh(tx, now);
}

/**
 * A statement of the same day with no new entries was cut earlier, and can be skipped. If it opens
 * at the last closing balance it comes later, and entries that look familiar may be new money.
 */
function isEarlierThatDay(statement: BankStatement, fresh: Fresh, last: Closing): boolean {
  const repeatsOnly = statement.entryCount > 0 && fresh.count === 0;
  const sameDay = statement.closingDate === last.closingDate;
  return repeatsOnly && sameDay && statement.openingHundredths !== last.closingHundredths;
}

/** The balances prove that no entry is missed or taken twice, whatever the references say. */
function checkFollowsOn(statement: BankStatement, fresh: Fresh, last: Closing): void {
  const latest = statement.closingDate < last.closingDate ? last : statement;
  if (last.closingHundredths + fresh.hundredths === latest.closingHundredths) return;
  const closed = bankMoney(last.closingHundredths, statement.currency);
  throw refused(
    statement,
    `doesn't follow on from the last, which closed at ${closed} on ${last.closingDate}. Import those in between first, or one that covers whole days from then`,
  );
}
