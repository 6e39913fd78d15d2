// Downloads and imports what is new in the bank's folder, and changes nothing there.
import { copyFile, mkdir, mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join, posix } from 'node:path';

import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { auditedRoutine } from '../../platform/cli';
import type { Config } from '../../platform/config';
import { commitWrite, query, upsert } from '../../platform/db';
import { checkSize } from '../iso20022/documents';
import { readBankFile } from '../iso20022/read-bank-file';
import { importFile } from '../statements/import-command';
import { type RemoteFile, type Sftp, SftpRefusal, withSftp } from './session';

interface Download extends RemoteFile {
  readonly localPath: string;
}

export const downloads = query.selectFrom('bankDownloads').selectAll().orderBy('name');

/** A name that starts with a dot is a file that the bank is still writing. */
const BANK_FILE = /^[^./\\\p{Cc}][^/\\\p{Cc}]*\.(xml|zip)$/iu;

export const isBankFile = ({ name }: RemoteFile): boolean => BANK_FILE.test(name);

const versionOf = ({ size, changedSeconds }: RemoteFile): string => `${size}/${changedSeconds}`;

/** Some banks hand a file over only once, so one that is refused is kept. */
export const refusedFolder = ({ DATA_DIR }: Config): string => join(DATA_DIR, 'refused-files');

/** Returns the names of the files that were imported. A refused one is tried at each run. */
export async function fetchFiles(context: Context): Promise<string[]> {
  const folder = await mkdtemp(join(tmpdir(), 'mca-downloads-'));
  const fetched: Download[] = [];
  const imported: string[] = [];
  try {
    await withSftp(context.config, async (sftp) => {
      for await (const file of downloadNew(context, sftp, folder)) fetched.push(file);
    });
  } finally {
    // Also after a cut, for the files that did arrive.
    try {
      for (const file of await inOrder(fetched)) {
        if (await importOne(context, file)) imported.push(file.name);
      }
    } finally {
      await rm(folder, { recursive: true });
    }
  }
  return imported;
}

async function* downloadNew(
  context: Context,
  sftp: Sftp,
  folder: string,
): AsyncGenerator<Download> {
  const { config, db } = context;
  const done = await db.rows(downloads.where('problem', 'is', null));
  const versions = new Map(done.map(({ name, version }) => [name, version]));
  for (const file of await sftp.list(config.SFTP_STATEMENTS_DIR)) {
    if (!isBankFile(file) || versions.get(file.name) === versionOf(file)) continue;
    const localPath = join(folder, file.name);
    try {
      checkSize(file.size);
      await sftp.download(posix.join(config.SFTP_STATEMENTS_DIR, file.name), localPath);
      yield { ...file, localPath };
    } catch (error) {
      if (!(error instanceof SftpRefusal || error instanceof Refusal)) throw error;
      await record(context, file, error);
    }
  }
}

/** Status reports first, then statements by their own dates, since each follows on from the last. */
async function inOrder(files: readonly Download[]): Promise<Download[]> {
  const dated: (Download & { day: string })[] = [];
  for (const file of files) {
    const read = await readBankFile(file.localPath, () => undefined).catch(() => undefined);
    const days = read?.kind === 'statements' ? read.statements.map((each) => each.closingDate) : [];
    dated.push({ ...file, day: days.sort()[0] ?? '' });
  }
  const { compare } = new Intl.Collator('en', { numeric: true });
  return dated.sort(
    (a, b) =>
      compare(a.day, b.day) || a.changedSeconds - b.changedSeconds || compare(a.name, b.name),
  );
}

async function importOne(context: Context, file: Download): Promise<boolean> {
  const kept = join(refusedFolder(context.config), file.name);
  try {
    const { mismatch } = await auditedRoutine(context, 'import', () =>
      importFile(context, file.localPath, { note: (text) => context.log.info(text) }),
    );
    if (mismatch !== undefined) throw new Error(mismatch);
  } catch (error) {
    await mkdir(refusedFolder(context.config), { recursive: true, mode: 0o700 });
    await copyFile(file.localPath, kept);
    await record(context, file, error as Error);
    return false;
  }
  await rm(kept, { force: true });
  await record(context, file);
  return true;
}

function record({ db }: Context, file: RemoteFile, error?: Error): Promise<unknown> {
  // Later lines quote the bank's reasons, which may name a customer.
  const problem = error?.message.split('\n')[0] ?? null;
  const row = { name: file.name, version: versionOf(file), problem };
  return commitWrite(db, upsert('bankDownloads', ['name'], row));
}
