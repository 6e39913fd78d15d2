// A statement's lines wait in a temporary table, where Postgres can compare and sort any number.
import { createHash, type Hash, randomUUID } from 'node:crypto';

import { sql } from 'kysely';

import { rowsOf, type SqlTransaction } from '../../platform/db';
import { withTransactions } from '../bank/instructions';
import { toHundredths, toMinor } from '../iso20022/amount';
import { type EntryPart, NO_DETAILS } from '../iso20022/entry-part';
import { type BankStatement, totalOf } from '../iso20022/statement';
import { identityOf, type StatementEntry } from '../iso20022/statement-entry';
import { type BankLine, OPENING_BALANCE } from './bank-line';

const ROWS_AN_INSERT = 1000;
const ENTRIES_BETWEEN_NOTES = 20_000;

/** What a line takes from the file. The rest is filled in as it is stored. */
const COLUMNS = sql.join(
  ['id', 'fingerprint', 'part', 'currency', 'amountMinor', 'fractionHundredths', 'bookedOn']
    .concat(Object.keys(NO_DETAILS))
    .map((name) => sql.ref(name)),
);

/** The staged lines of entries that no earlier statement had. */
const FRESH = sql`(
  SELECT * FROM (
    -- Occurrence tells apart entries of one day that are alike in every way.
    SELECT *, dense_rank() OVER (PARTITION BY fingerprint ORDER BY entry) AS occurrence
    FROM staged_lines
  ) AS staged
  WHERE NOT EXISTS (
    SELECT FROM bank_lines AS known
    WHERE known.fingerprint = staged.fingerprint AND known.occurrence >= staged.occurrence
  )
) AS fresh`;

export interface Fresh {
  readonly count: number;
  readonly hundredths: bigint;
}

/** A run of positions in `bank_lines`. */
export interface StoredLines {
  readonly count: bigint;
  readonly first: bigint;
  readonly last: bigint;
}

export function createStage(tx: SqlTransaction): void {
  tx.send(sql`
    CREATE TEMPORARY TABLE staged_lines ON COMMIT DROP AS
    SELECT ${COLUMNS}, position AS entry FROM bank_lines WITH NO DATA`);
}

/** Replaces what was staged. Returns the digest by which the statement is known. */
export async function stageStatement(
  tx: SqlTransaction,
  statement: BankStatement,
  pages: Iterable<readonly StatementEntry[]>,
  note: (text: string) => void,
): Promise<string> {
  const { currency, openingHundredths, closingDate, entryCount } = statement;
  const digest = hashOf([currency, openingHundredths, closingDate]);
  tx.send(sql`TRUNCATE staged_lines`);
  let [done, noted] = [0, 0];
  for (const page of pages) {
    const fingerprints = await stage(tx, statement, page, done);
    for (const fingerprint of fingerprints) digest.update(`\n${fingerprint}`);
    done += page.length;
    if (done >= noted + ENTRIES_BETWEEN_NOTES)
      note(`Checked ${(noted = done)} of ${entryCount} entries`);
  }
  return shortened(digest);
}

/** What the account held before its first statement is somebody's too. It goes first. */
export async function stageOpeningBalance(
  tx: SqlTransaction,
  statement: BankStatement,
): Promise<void> {
  const { currency, openingHundredths: hundredths } = statement;
  const parts = [{ ...NO_DETAILS, hundredths, remittance: OPENING_BALANCE }];
  const identity = identityOf(parts);
  const entry = { currency, hundredths, bookedOn: undefined, batchId: undefined, identity, parts };
  if (hundredths !== 0n) await stage(tx, statement, [entry], -1);
}

export async function tallyFresh(tx: SqlTransaction, { currency }: BankStatement): Promise<Fresh> {
  const tally = await tx.row(sql<{ count: number; whole: string | null; fractions: string | null }>`
    SELECT count(*)::int, sum(amount_minor) AS whole, sum(fraction_hundredths) AS fractions
    FROM ${FRESH}`);
  const whole = toHundredths(BigInt(tally?.whole ?? 0), currency);
  return { count: tally?.count ?? 0, hundredths: whole + BigInt(tally?.fractions ?? 0) };
}

/** Debits first, since a bank may list a payment's return above the payment. */
export function storeFresh(tx: SqlTransaction, importedAt: Date): Promise<StoredLines | undefined> {
  return tx.row(sql<StoredLines>`
    WITH stored AS (
      INSERT INTO bank_lines (${COLUMNS}, occurrence, imported_at, state)
      SELECT ${COLUMNS}, occurrence, ${importedAt},
        CASE amount_minor WHEN 0 THEN 'rounding' ELSE 'new' END
      FROM ${FRESH} ORDER BY amount_minor > 0, entry, part
      RETURNING position
    )
    SELECT count(*), min(position) AS first, max(position) AS last FROM stored HAVING count(*) > 0`);
}

/** Numbers the entries from `start`, and returns their fingerprints. */
async function stage(
  tx: SqlTransaction,
  { currency, closingDate }: BankStatement,
  entries: readonly StatementEntry[],
  start: number,
): Promise<string[]> {
  const rows: Partial<BankLine>[] = [];
  const flush = (): Promise<number> =>
    tx.run(sql`INSERT INTO staged_lines
      SELECT ${COLUMNS}, position FROM ${rowsOf('bankLines', rows.splice(0))}`);

  const fingerprints: string[] = [];
  for (const [index, entry] of entries.entries()) {
    const { bookedOn = closingDate } = entry;
    const fingerprint = fingerprintOf(entry, bookedOn);
    fingerprints.push(fingerprint);
    for (const [part, details] of (await partsOf(tx, entry)).entries()) {
      const amount = toMinor({ currency, hundredths: details.hundredths });
      const name = { id: randomUUID(), fingerprint, position: BigInt(start + index), part };
      rows.push({ ...name, currency, ...amount, ...details, bookedOn });
      if (rows.length === ROWS_AN_INSERT) await flush();
    }
  }
  if (rows.length > 0) await flush();
  return fingerprints;
}

/** A bank's own references can't stand alone: some repeat them, and some count from 1 each file. */
function fingerprintOf(
  { currency, hundredths, identity }: StatementEntry,
  bookedOn: string,
): string {
  return shortened(hashOf([currency, bookedOn, hundredths, identity]));
}

function hashOf(values: readonly (string | bigint | null)[]): Hash {
  return createHash('sha256').update(values.join('\n'));
}

function shortened(hash: Hash): string {
  return hash.digest('base64url').slice(0, 22);
}

/** A debit that names only one of our batches stands for its payments, if they total the same. */
async function partsOf(tx: SqlTransaction, entry: StatementEntry): Promise<readonly EntryPart[]> {
  const { batchId, currency, parts } = entry;
  if (batchId === undefined || parts.some(({ endToEndId }) => endToEndId !== null)) return parts;
  const payments = await tx.rows(
    withTransactions
      .select(['endToEndId', 'sent.amountMinor'])
      .where('batchId', '=', batchId)
      .where('status', '<>', 'failed')
      .orderBy('endToEndId'),
  );
  const debits = payments.map(({ endToEndId, amountMinor }) => ({
    ...NO_DETAILS,
    endToEndId,
    hundredths: -toHundredths(amountMinor, currency),
  }));
  return debits.length > 0 && totalOf(debits) === entry.hundredths ? debits : parts;
}
