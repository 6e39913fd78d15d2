import { mkdir, writeFile } from 'node:fs/promises';
import { resolve } from 'node:path';

import type { Context } from '../../context';
import { audited, type AuditedReport, opsCommand } from '../../platform/cli';
import { openLive } from '../bank/open-live';
import { takeFromRoutine } from '../bank/uploads';
import { addPaymentDetailsCommand } from './add-payment-details';
import {
  exportPayments,
  type PaymentFile,
  paymentFileById,
  recentPaymentFiles,
} from './export-payments';
import { unfundedAmong } from './funding';
import { EXPORTS_HELD, resumeExportsCommand, waitingPaymentsCommand } from './resume-exports';
import { reviewSeal } from './sent-files';
import { problemsAmong, stoppedAmong, waitingPayments } from './waiting-payments';

interface WrittenFile extends Pick<PaymentFile, 'id' | 'payments' | 'pending'> {
  readonly path: string;
}

const SENT_BY_ROUTINE =
  "The routine has sent this file, or may have. Don't upload it unless the bank says that it never came.";

const exportCommand = audited({
  name: 'export-payments',
  description: 'write the waiting payments as pain.001 files for the bank',
  routine: true,
  configure: (command) =>
    command
      .argument('<folder>', 'where to write them')
      .option('--again <id>', 'write an earlier file again, unchanged'),
  async run(open, [folder], { again }) {
    const context = await openLive(open);
    const { db } = context;
    await mkdir(folder, { recursive: true });

    // The routine's files never reach this folder.
    const hasEveryFile = context.config.SFTP_URL === undefined;
    const { isIntact, forgotten } = await reviewSeal(db, folder, { hasEveryFile });
    if (!isIntact) return heldReport(forgotten);

    const files = again ? [await paymentFileById(db, again)] : await exportPayments(context);
    const report = await exportReport(context, await writeAll(folder, files));
    if (!again) return report;
    if (!(await takeFromRoutine(db, again.toUpperCase()))) {
      return { ...report, ok: false, text: `${report.text}\n${SENT_BY_ROUTINE}` };
    }
    // What is wrong with other payments is no reason to distrust a file that is written again.
    return { ...report, ok: files.every(isFitToUpload) };
  },
});

function heldReport(forgotten: readonly string[]): AuditedReport {
  const evidence = forgotten.map(
    (path) => `${path} has waiting payments in it. Delete it if the bank never received it.`,
  );
  const text = [EXPORTS_HELD, ...evidence].join('\n');
  const data = { held: true, payments: 0, files: [], forgotten, error: text };
  return { ok: false, data, record: { held: true }, text };
}

async function writeAll(folder: string, files: readonly PaymentFile[]): Promise<WrittenFile[]> {
  const write = async ({ id, payments, pending, content }: PaymentFile): Promise<WrittenFile> => {
    const path = resolve(folder, `${id}.xml`);
    await writeFile(path, content, { mode: 0o600 });
    return { id, path, payments, pending };
  };
  return Promise.all(files.map(write)).catch((cause: unknown) => {
    const options = files.map(({ id }) => `--again ${id}`).join(', then with ');
    throw new Error(`${String(cause)}. Run it again with ${options}`, { cause });
  });
}

async function exportReport(context: Context, files: WrittenFile[]): Promise<AuditedReport> {
  const left = await waitingPayments(context.db);
  const unfunded = await unfundedAmong(context, left);
  const problems = [
    ...problemsAmong(context.config, left),
    ...unfunded.map(({ advice }) => advice),
  ];
  const written = files.map(describe).join('\n') || 'Nothing to send.';
  const waiting = left.length > 0 ? ` Payments still waiting: ${left.length}.` : '';
  return {
    ok: problems.length === 0,
    data: { payments: 0, ...files[0], files, waiting: left.length, problems, unfunded },
    record: { files: files.map(({ id, payments }) => ({ id, payments })) },
    text: [written + waiting, ...problems, ...stoppedAmong(left)].join('\n'),
  };
}

function isFitToUpload({ payments, pending }: Pick<PaymentFile, 'payments' | 'pending'>): boolean {
  return pending === payments;
}

function describe(file: WrittenFile): string {
  const { path, payments, pending } = file;
  const warning = ` Don't upload it: the bank would pay ${payments - pending} already paid or refunded.`;
  return `Payments in ${path}: ${payments}.${isFitToUpload(file) ? '' : warning}`;
}

const listCommand = opsCommand({
  name: 'payment-files',
  description: 'list the latest payment files, and how many payments in each are pending',
  async run(open) {
    const files = await (await open()).db.rows(recentPaymentFiles);
    const lines = files.map(
      ({ id, payments, pending }) => `${id}  pending: ${pending} of ${payments}`,
    );
    return { data: { files }, text: lines.join('\n') || 'No file has been exported.' };
  },
});

export const exportCommands = [
  exportCommand,
  listCommand,
  waitingPaymentsCommand,
  addPaymentDetailsCommand,
  resumeExportsCommand,
];
