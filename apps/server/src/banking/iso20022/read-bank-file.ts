import { Refusal } from '@mca/core/messages';

import { type Document, documentsAt } from './documents';
import { EntryTally, readStatement, type BankStatement } from './statement';
import { readEntry, type StatementEntry } from './statement-entry';
import {
  readPaymentStatus,
  readStatusReport,
  type Status,
  type StatusReport,
} from './status-report';
import { all, type Element, entryTooLarge, readXml, textAt, unreadable } from './xml';

export type BankFile =
  | { readonly kind: 'statements'; readonly statements: readonly BankStatement[] }
  | { readonly kind: 'status_report'; readonly report: StatusReport };

/** Gets each booked entry as it is read, so before the file is known to be sound. */
type OnEntry = (entry: StatementEntry) => void;

const MAX_STATEMENTS = 10_000;
const MAX_STATUSES = 50_000;
const MAX_PARTS = 20_000;
const MAX_CHARACTERS_COPIED = 4_000_000;

export function readBankFile(
  path: string,
  note: (text: string) => void,
  onEntry?: OnEntry,
): Promise<BankFile> {
  return parseBankFile(documentsAt(path, note), onEntry);
}

/** Goes by the message's own element, so an envelope around the document does no harm. */
export async function parseBankFile(
  documents: AsyncIterable<Document> | Iterable<Document>,
  onEntry?: OnEntry,
): Promise<BankFile> {
  const statements: BankStatement[] = [];
  const reports: StatusReport[] = [];
  const payments: Status[] = [];
  let tally = new EntryTally(0);

  function take(element: Element): boolean {
    const parent = element.parent?.name;
    if (element.name === 'Ntry' && parent === 'Stmt') {
      checkParts(element);
      const entry = readEntry(element);
      if (entry) tally.add(entry);
      if (entry) onEntry?.(entry);
    } else if (element.name === 'Stmt' && parent === 'BkToCstmrStmt') {
      checkCount(statements.push(readStatement(element, tally)), MAX_STATEMENTS, 'statements');
      tally = new EntryTally(tally.start + tally.count);
    } else if (element.name === 'TxInfAndSts' && parent === 'OrgnlPmtInfAndSts') {
      checkCount(payments.push(readPaymentStatus(element)), MAX_STATUSES, 'statuses');
    } else if (element.name === 'CstmrPmtStsRpt') {
      reports.push(readStatusReport(element, payments.splice(0)));
    } else {
      return false;
    }
    if (reports.length > 0 && reports.length + statements.length > 1) {
      throw unreadable('The file holds a status report among other messages. Import each alone');
    }
    return true;
  }

  for await (const { name, chunks } of documents) {
    const messagesBefore = statements.length + reports.length;
    try {
      await readXml(chunks, take);
      if (statements.length + reports.length === messagesBefore) throw noMessage();
    } catch (error) {
      const inZip = name !== undefined && error instanceof Refusal;
      throw inZip ? unreadable(`In ${name}: ${error.message}`) : error;
    }
  }

  if (reports[0]) return { kind: 'status_report', report: reports[0] };
  if (statements.length === 0) throw noMessage();
  return { kind: 'statements', statements };
}

function noMessage(): Refusal {
  return unreadable('The file holds no camt.053 statement or pain.002 status report');
}

function checkCount(count: number, limit: number, things: string): void {
  if (count > limit) {
    throw unreadable(`The file holds over ${limit} ${things}. Ask the bank for smaller files`);
  }
}

/** Each part may take a copy of what the entry says, so a small file could fill memory. */
function checkParts(entry: Element): void {
  const parts = all(entry, 'NtryDtls/TxDtls').length;
  if (parts < 2) return;
  const shared = textAt(entry, 'AddtlNtryInf', 'AcctSvcrRef') ?? '';
  if (parts > MAX_PARTS || parts * shared.length > MAX_CHARACTERS_COPIED)
    throw entryTooLarge(entry);
}
