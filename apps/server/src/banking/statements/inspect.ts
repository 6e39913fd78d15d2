import { opsCommand, type OpsReport } from '../../platform/cli';
import { bankDecimal } from '../iso20022/amount';
import { readBankFile } from '../iso20022/read-bank-file';
import { addsUp, type BankStatement } from '../iso20022/statement';
import { NO_ID, type StatusReport } from '../iso20022/status-report';
import { HOW_TO_NAME_THE_FILE, rejectionLines } from '../payment-files/identify-report';
import { whyItDoesNotAddUp } from './check-statement';

export const inspectCommand = opsCommand({
  name: 'inspect',
  description:
    'read a camt.053 statement or a pain.002 status report, or a zip, and change nothing',
  configure: (command) => command.argument('<file>'),
  async run(_open, [path]) {
    const file = await readBankFile(path, console.error);
    return file.kind === 'statements' ? ofStatements(file.statements) : ofReport(file.report);
  },
});

function ofStatements(read: readonly BankStatement[]): OpsReport {
  const lines: string[] = [];
  const statements = read.map((statement) => {
    const { account, currency } = statement;
    const opening = bankDecimal(statement.openingHundredths, currency);
    const closing = bankDecimal(statement.closingHundredths, currency);
    const entries = statement.entryCount;
    const verdict = addsUp(statement) ? 'adds up' : whyItDoesNotAddUp(statement);
    lines.push(
      `${account} ${currency}: opens ${opening}, ${entries} entries, closes ${closing}; ${verdict}`,
    );
    return { account, currency, opening, closing, entries, addsUp: addsUp(statement) };
  });
  return { ok: read.every(addsUp), data: { statements }, text: lines.join('\n') };
}

function ofReport(report: StatusReport): OpsReport {
  const lines = rejectionLines(report);
  const rejected = lines.length > 0;
  if (rejected && report.file.id === NO_ID) lines.push(HOW_TO_NAME_THE_FILE);
  return {
    data: { rejected, ...report },
    text:
      lines.join('\n') || `Nothing in ${report.file.id} is rejected. Only a statement settles it.`,
  };
}
