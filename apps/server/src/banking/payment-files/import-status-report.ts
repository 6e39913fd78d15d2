import { Refusal } from '@mca/core/messages';
import pMap from 'p-map';

import type { Context } from '../../context';
import { sendWrites, type Write } from '../../platform/db';
import { inDoubt, withTransactions } from '../bank/instructions';
import { markReceived } from '../bank/uploads';
import { isRejection, rejectionFinder, type StatusReport } from '../iso20022/status-report';
import { CONCURRENCY, describeDoubt, refundRejected } from './rejected-payments';

export interface StatusImport {
  readonly fileId: string;
  /** The payments that are failed and refunded, by this import or an earlier one. */
  readonly rejected: number;
  /** Rejections that were not acted on, for the operator to take up with the bank. */
  readonly problems: string[];
  /** Those of them that `suspense` won't list. */
  readonly mismatches: string[];
}

/**
 * Only a rejection changes anything, and it refunds only if its code means that nothing was paid.
 * An accepted payment has still to show on a statement.
 */
export async function importStatusReport(
  { db, ledger }: Context,
  report: StatusReport,
): Promise<StatusImport> {
  const fileId = report.file.id.toUpperCase();
  const exported = await db.rows(
    withTransactions
      .select(['sent.userId', 'id', 'status', 'batchId', 'endToEndId'])
      .where('fileId', '=', fileId),
  );
  if (exported.length === 0) {
    throw Refusal.plain(
      'unknown_file',
      `The report is about ${fileId}, which isn't a file of ours`,
    );
  }

  await db.run(markReceived(fileId));

  const ours = new Set(exported.flatMap(({ batchId, endToEndId }) => [batchId, endToEndId]));
  const mismatches = [...report.batches, ...report.payments]
    .filter((status) => isRejection(status) && !ours.has(status.id.toUpperCase()))
    .map(({ id }) => `${id} is rejected, but isn't in that file`);
  const doubts: Write[] = [];
  const doubted: string[] = [];
  let rejected = 0;

  const rejectionOf = rejectionFinder(report);
  async function apply(payment: (typeof exported)[number]): Promise<void> {
    const { userId, id, batchId, endToEndId } = payment;
    const found = rejectionOf(batchId ?? '', endToEndId);
    const rejection = found?.reason ?? '';
    if (found?.notMade) {
      const { status } = await refundRejected(ledger, { userId, id, rejection });
      if (status === 'failed') rejected += 1;
      else mismatches.push(`Payment ${id} is rejected, but was already ${status}`);
    } else if (found && payment.status === 'pending') {
      doubts.push(inDoubt(endToEndId, rejection));
      doubted.push(describeDoubt({ id, fileId, rejection }));
    }
  }
  await pMap(exported, apply, { concurrency: CONCURRENCY });
  await db.transaction((tx) => sendWrites(tx, doubts));
  return { fileId, rejected, problems: [...mismatches, ...doubted], mismatches };
}
