import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import type { Context } from '../../context';
import { auditedRoutine } from '../../platform/cli';
import { withoutPeople } from '../payment-files/erase-payment-files';
import { exportPayments, paymentFileById } from '../payment-files/export-payments';
import { reviewSeal } from '../payment-files/sent-files';
import { waitingPayments } from '../payment-files/waiting-payments';
import { type Sftp, withSftp } from './session';
import { uploadFile } from './upload-file';
import { moveUpload, queueUpload, uploads } from '../bank/uploads';

/** Writing a file holds up the server's requests, and a card network waits only two seconds. */
const MAX_PAYMENTS_AT_A_TIME = 500;

/**
 * Exports the waiting payments, uploads every file that is still to go, and returns the ids of
 * those that went. It signs in first, so payments enter no file while the bank is away.
 */
export async function sendPayments(context: Context): Promise<string[]> {
  const { config, db } = context;
  const folder = join(config.DATA_DIR, 'sent-files');
  await mkdir(folder, { recursive: true, mode: 0o700 });
  // Another server may have sent the later files, so this folder can't vouch for a restart.
  if (!(await reviewSeal(db, folder, { hasEveryFile: false })).isIntact) return [];

  return withSftp(config, async (sftp) => {
    let hasMore = (await waitingPayments(db)).length > 0;
    while (hasMore) hasMore = (await exportSome(context)) === MAX_PAYMENTS_AT_A_TIME;
    const sent: string[] = [];
    for (const { fileId } of await db.rows(uploads.where('state', '=', 'queued'))) {
      if (await send(context, sftp, fileId, folder)) sent.push(fileId);
    }
    return sent;
  });
}

/** Returns how many payments it took. */
async function exportSome(context: Context): Promise<number> {
  const { record } = await auditedRoutine(context, 'export-payments', async () => {
    const files = await exportPayments(context, {
      most: MAX_PAYMENTS_AT_A_TIME,
      alongWith: queueUpload,
    });
    return { record: { files: files.map(({ id, payments }) => ({ id, payments })) }, text: '' };
  });
  return record.files.reduce((total, { payments }) => total + payments, 0);
}

async function send(context: Context, sftp: Sftp, id: string, folder: string): Promise<boolean> {
  const file = await paymentFileById(context.db, id);
  if (file.pending < file.payments) {
    // The bank has answered it after all, or an operator has ended a payment that it would pay.
    await context.db.run(moveUpload(id, ['queued'], 'in_doubt'));
    return false;
  }
  // What `resume-exports` needs after a restore, kept outside the database.
  await writeFile(join(folder, `${id}.xml`), withoutPeople(file.content), { flush: true });
  return uploadFile(context, sftp, file);
}
