import { Refusal } from '@mca/core/messages';
import pMap from 'p-map';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { isRejection, rejectionFinder, type StatusReport } from '../iso20022/status-report';
import { type Doubted, recordDoubts, refundRejected } from './rejected-payments';

interface Exported {
  readonly userId: string;
  readonly transactionId: string;
  readonly batchId: string;
  readonly endToEndId: string;
}

export interface StatusImport {
  readonly fileId: string;
  /** The payments that are failed and refunded, by this import or an earlier one. */
  readonly rejected: number;
  /** Rejections that were not acted on, for the operator to take up with the bank. */
  readonly problems: string[];
}

const CONCURRENCY = 256;

/**
 * Only a rejection changes anything, and it refunds only if its code means that nothing was paid.
 * An accepted payment has still to show on a statement.
 */
export async function importStatusReport(
  { db, ledger }: Context,
  report: StatusReport,
): Promise<StatusImport> {
  const fileId = report.file.id.toUpperCase();
  const exported = await db.rows<Exported>(sql`
    SELECT user_id, transaction_id, batch_id, end_to_end_id FROM payment_instructions
    WHERE file_id = ${fileId}`);
  if (exported.length === 0) {
    throw new Refusal('unknown_file', `The report is about ${fileId}, which isn't a file of ours`);
  }

  const ours = new Set(exported.flatMap(({ batchId, endToEndId }) => [batchId, endToEndId]));
  const problems = [...report.batches, ...report.payments]
    .filter((status) => isRejection(status) && !ours.has(status.id.toUpperCase()))
    .map(({ id }) => `${id} is rejected, but isn't in that file`);
  const doubted: Doubted[] = [];
  let rejected = 0;

  const rejectionOf = rejectionFinder(report);
  async function apply({
    userId,
    transactionId: id,
    batchId,
    endToEndId,
  }: Exported): Promise<void> {
    const rejection = rejectionOf(batchId, endToEndId);
    if (!rejection) return;
    if (!rejection.notMade) {
      doubted.push({ endToEndId, rejection: rejection.reason ?? '' });
      return;
    }
    const { status } = await refundRejected(ledger, { userId, id, rejection: rejection.reason });
    if (status === 'failed') rejected += 1;
    else problems.push(`Payment ${id} is rejected, but was already ${status}`);
  }
  await pMap(exported, apply, { concurrency: CONCURRENCY });
  return { fileId, rejected, problems: [...problems, ...(await recordDoubts(db, doubted))] };
}
