// The bank takes a file away once it has its final name, so a missing file proves nothing. Each
// payment file therefore has one draft, which is created empty and recorded before it is filled.
// Any server may fill it again, but it can be renamed only once, and is never created twice.
import { randomUUID } from 'node:crypto';
import { posix } from 'node:path';

import type { Context } from '../../context';
import type { PaymentFile } from '../payment-files/export-payments';
import { type Sftp, SftpRefusal } from './session';
import { adoptDraft, markReceived, moveUpload, uploads } from '../bank/uploads';

/** True if the bank now has the file. If nobody can tell, it is left in doubt for an operator. */
export async function uploadFile(
  context: Context,
  sftp: Sftp,
  file: PaymentFile,
): Promise<boolean> {
  const { db, config } = context;
  const finalPath = posix.join(config.SFTP_PAYMENTS_DIR, `${file.id}.xml`);
  const draft = await draftOf(context, sftp, file.id);
  const isThere =
    (draft !== undefined && (await handOver(sftp, draft, finalPath, file.content))) ||
    (await sftp.sizeOf(finalPath)) === Buffer.byteLength(file.content);
  await db.run(isThere ? markReceived(file.id) : moveUpload(file.id, ['queued'], 'in_doubt'));
  return isThere;
}

async function draftOf(
  { db, config }: Context,
  sftp: Sftp,
  id: string,
): Promise<string | undefined> {
  const known = await db.row(uploads.where('fileId', '=', id));
  if (known?.state !== 'queued') return undefined;
  if (known.draft !== null) return known.draft;

  const offered = newDraftPath(config.SFTP_PAYMENTS_DIR);
  await sftp.createEmpty(offered);
  const adopted = await adoptDraft(db, id, offered);
  if (adopted !== offered) await sftp.remove(offered);
  return adopted;
}

export function newDraftPath(folder: string): string {
  return posix.join(folder, `.${randomUUID()}.part`);
}

/** False when the draft has gone: renamed by another try, or taken or cleared by the bank. */
async function handOver(
  sftp: Sftp,
  draft: string,
  finalPath: string,
  content: string,
): Promise<boolean> {
  try {
    await sftp.fill(draft, content);
    await sftp.rename(draft, finalPath);
    return true;
  } catch (error) {
    if (!(error instanceof SftpRefusal)) throw error;
    // OpenSSH gives a file its new name a moment before it takes the old one away.
    const isRenamed = (await sftp.sizeOf(finalPath)) !== undefined;
    if (isRenamed || (await sftp.sizeOf(draft)) === undefined) return false;
    throw error;
  }
}
