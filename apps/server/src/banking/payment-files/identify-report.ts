// A bank that can't parse a payment file rejects it with no id, or with a stand-in such as UNKNOWN.
import { Refusal } from '@mca/core/messages';

import type { Queryable } from '../../platform/db';
import { instructions } from '../bank/instructions';
import { NO_ID, rejectionsIn, type StatusReport } from '../iso20022/status-report';

const MAX_REJECTIONS_QUOTED = 10;

export const HOW_TO_NAME_THE_FILE =
  'Ask the bank which upload it means, and find its id with payment-files. Then import this report with --about <id>, to refund the rejected payments';

export function rejectionLines(report: StatusReport): string[] {
  return rejectionsIn(report).map(({ id, reason }) => `Rejected ${id}: ${reason ?? 'no reason'}`);
}

/** The report, tied to one of our files. Which one is never guessed: a refund can't be undone. */
export async function identified(
  db: Queryable,
  report: StatusReport,
  about: string | undefined,
): Promise<StatusReport> {
  const { file, batches, payments } = report;
  const refusal = (cause: string, advice: string): Refusal => {
    const quoted = rejectionLines(report).slice(0, MAX_REJECTIONS_QUOTED);
    const lines = [`${cause}. Nothing was changed.`, ...quoted, ...(quoted[0] ? [advice] : [])];
    return Refusal.plain('unknown_file', lines.join('\n'));
  };

  const named = await db.row(
    instructions.select('fileId').where('fileId', '=', file.id.toUpperCase()).limit(1),
  );
  if (about === undefined && !named) {
    const cause =
      file.id === NO_ID
        ? "The report doesn't say which file it is about"
        : `The report is about ${file.id}, which isn't a file of ours`;
    throw refusal(cause, HOW_TO_NAME_THE_FILE);
  }
  if (about !== undefined && named && about.toUpperCase() !== file.id.toUpperCase()) {
    throw refusal(`The report is about ${file.id}, not ${about}`, 'Import it without --about');
  }
  // With no id, a status that differs from the file's could be about any of its payments.
  const unplaced = [...batches, ...payments].filter(({ id }) => id === NO_ID);
  if (unplaced.some(({ code, duplicate }) => (code ?? file.code) !== file.code || duplicate)) {
    throw refusal(
      "A status in the report doesn't say which payments it is about",
      'Ask the bank which it rejected, and refund each with fail-payment',
    );
  }
  return {
    file: { ...file, id: about ?? file.id },
    batches: batches.filter(({ id }) => id !== NO_ID),
    payments: payments.filter(({ id }) => id !== NO_ID),
  };
}
