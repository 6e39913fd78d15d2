import { parseBankFile } from '../src/banking/iso20022/read-bank-file';
import type { StatementEntry } from '../src/banking/iso20022/statement-entry';

/** Reads a small file from memory, and gives each statement its entries. */
export async function parseFile(...chunks: (string | Uint8Array)[]) {
  const entries: StatementEntry[] = [];
  const document = {
    chunks: chunks.map((chunk) => Buffer.from(chunk)).filter(({ length }) => length > 0),
  };
  const file = await parseBankFile([document], (entry) => entries.push(entry));
  const statements = file.kind === 'statements' ? file.statements : [];
  return {
    ...file,
    statements: statements.map((each) => ({
      ...each,
      entries: entries.splice(0, each.entryCount),
    })),
  };
}
