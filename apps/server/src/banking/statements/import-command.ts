import { sql } from 'kysely';

import type { Context } from '../../context';
import { audited, type AuditedReport } from '../../platform/cli';
import { openLive } from '../bank/open-live';
import { readBankFile } from '../iso20022/read-bank-file';
import type { BankStatement } from '../iso20022/statement';
import type { StatusReport } from '../iso20022/status-report';
import { identified } from '../payment-files/identify-report';
import { importStatusReport } from '../payment-files/import-status-report';
import { applyNewLines } from './apply-lines';
import { bankLines, type LineState } from './bank-line';
import { EntrySpool } from './entry-spool';
import { storeStatements } from './store-statements';

const PROGRESS_FROM_LINES = 1000;

const STATE_WORDS: Readonly<Record<LineState, string>> = {
  deposit: 'Deposits credited',
  payment: 'Payments settled',
  return: 'Payments returned',
  reversal: 'Reversals applied',
  reversed: 'Receipts reversed',
  split: 'Lines split',
  card: 'Card settlements',
  transfer: 'Recorded transfers confirmed',
  rounding: 'Lines too small to count',
  suspense: 'Receipts put in suspense',
  unmatched: 'Unmatched debits, which are a break',
  new: 'Lines waiting for a rate or a lock, to be tried again',
};

export const importCommand = audited({
  name: 'import',
  description: 'apply a camt.053 statement or a pain.002 status report, or a zip; safe to repeat',
  routine: true,
  configure: (command) =>
    command
      .argument('<file>')
      .option('--about <id>', "the payment file that a status report is about, if it doesn't say"),
  // Progress goes to standard error, since standard output is for the result alone.
  run: async (open, [path], { about }) =>
    importFile(await openLive(open), path, { about, note: console.error }),
});

type Note = (progress: string) => void;

interface ImportReport extends AuditedReport {
  /** Something that the file says against our books, and that no other command would show. */
  readonly mismatch?: string;
}

export async function importFile(
  context: Context,
  path: string,
  { about, note }: { about?: string; note: Note },
): Promise<ImportReport> {
  const entries = new EntrySpool();
  try {
    const file = await readBankFile(path, note, (entry) => entries.add(entry));
    return file.kind === 'statements'
      ? await reportStatements(context, file.statements, entries, note)
      : await reportStatuses(context, await identified(context.db, file.report, about));
  } finally {
    entries.close();
  }
}

async function reportStatements(
  context: Context,
  read: readonly BankStatement[],
  entries: EntrySpool,
  note: Note,
): Promise<AuditedReport> {
  const stored = await storeStatements(context, read, entries, note);
  await applyNewLines(context, context.clock.now(), (done, total) => {
    if (total >= PROGRESS_FROM_LINES) note(`Applied ${done} of ${total} lines`);
  });
  const states = await context.db.rows(
    bankLines
      .select(['state', sql<number>`count(*)::int`.as('count')])
      .where((line) => line.between('position', stored[0]?.first ?? 1n, stored.at(-1)?.last ?? 0n))
      .groupBy('state')
      .orderBy('state'),
  );
  const lines = Object.fromEntries(states.map(({ state, count }) => [state, count]));
  const counts = states.map(({ state, count }) => `${STATE_WORDS[state]}: ${count}`);
  const closings = read.map(({ currency, closingDate }) => ({ currency, closingDate }));
  const text = counts.join('\n') || 'The file has no new entries.';
  return {
    ok: lines.unmatched === undefined,
    data: { lines },
    record: { statements: closings, lines },
    text,
  };
}

async function reportStatuses(context: Context, report: StatusReport): Promise<ImportReport> {
  const { mismatches, ...result } = await importStatusReport(context, report);
  const summary = `Payments of ${result.fileId} rejected and refunded: ${result.rejected}`;
  const text = [summary, ...result.problems].join('\n');
  // A bank's reason may name a customer, and the audit record can't be erased.
  const record = { ...result, problems: result.problems.length };
  return { ok: result.problems.length === 0, data: result, record, text, mismatch: mismatches[0] };
}
