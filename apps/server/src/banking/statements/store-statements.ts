// Keeps the entries that no earlier statement had. A file is stored whole, or not at all.
import { sum } from '@mca/core/money';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { insertInto, type SqlTransaction } from '../../platform/db';
import { bankMoney } from '../iso20022/amount';
import type { Statement } from '../iso20022/statement';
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

interface Closing {
  readonly closingHundredths: bigint;
  readonly closingDate: string;
}

/** Returns the new lines of each statement. */
export async function storeStatements(
  { config, db, clock }: Context,
  statements: readonly Statement[],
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
  statement: Statement,
  digest: string,
  now: Date,
): Promise<StoredLines | undefined> {
  const { currency, closingHundredths, closingDate } = statement;
  if (await tx.row(sql`SELECT 1 FROM bank_statements WHERE digest = ${digest}`)) return undefined;

  const last = await tx.row<Closing>(sql`
    SELECT closing_hundredths, closing_date FROM bank_statements WHERE currency = ${currency}
    ORDER BY closing_date DESC, position DESC LIMIT 1`);
  if (last) {
    const fresh = await tallyFresh(tx);
    if (isEarlierThatDay(statement, fresh, last)) return undefined;
    checkFollowsOn(statement, fresh, last);
  } else {
    await stageOpeningBalance(tx, statement);
  }
  const closing = { digest, currency, closingHundredths, closingDate, importedAt: now };
  tx.send(insertInto('bank_statements', [closing]));
  return storeFresh(tx, now);
}

/** One that opens where the last closed might instead repeat its entries with new money. */
function isEarlierThatDay(statement: Statement, fresh: Fresh, last: Closing): boolean {
  const repeatsOnly = statement.entryCount > 0 && fresh.count === 0;
  const sameDay = statement.closingDate === last.closingDate;
  return repeatsOnly && sameDay && statement.openingHundredths !== last.closingHundredths;
}

/** The balances prove that no entry is missed or taken twice, whatever the references say. */
function checkFollowsOn(statement: Statement, fresh: Fresh, last: Closing): void {
  const latest = statement.closingDate < last.closingDate ? last : statement;
  if (last.closingHundredths + fresh.hundredths === latest.closingHundredths) return;
  const closed = bankMoney(last.closingHundredths, statement.currency);
  throw refused(
    statement,
    `doesn't follow on from the last, which closed at ${closed} on ${last.closingDate}. Import those in between first, or one that covers whole days from then`,
  );
}
