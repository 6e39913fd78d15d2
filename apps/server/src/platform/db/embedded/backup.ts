// A backup is a copy of the cluster's folder and any generated signing key, and a seal, written
// last, that shows it to be whole.
import { createHash } from 'node:crypto';
import { cpSync, createReadStream, existsSync } from 'node:fs';
import { mkdir, readdir, readFile, realpath, rename, rm, stat, writeFile } from 'node:fs/promises';
import { dirname, join, sep } from 'node:path';

import { sql } from 'kysely';

import { SIGNING_KEY_FILE } from '../../signing-key';
import type { Database } from '../database';
import { migrate } from '../migrations';
import { tryLockFolder } from './folder-lock';
import { CLUSTER_FOLDER, openEmbeddedDatabase } from './index';
import { syncPath, syncTree } from './synced-postgres';

const SEAL = 'backup.json';

interface Seal {
  readonly takenAt: string;
  readonly sha256: string;
  /** Absent if the backup holds no signing key. */
  readonly keySha256?: string;
}

export async function backUp(db: Database, dataDir: string, folder: string): Promise<void> {
  const cluster = join(dataDir, CLUSTER_FOLDER);
  const copy = join(folder, CLUSTER_FOLDER);
  if (existsSync(folder)) throw new Error(`${folder} already exists. Name a new folder.`);
  await mkdir(dirname(folder), { recursive: true });
  await mkdir(folder, { mode: 0o700 });
  try {
    const takenAt = await db.transaction(async (tx) => {
      // There is one session, so while this transaction has it nothing else can write a file.
      // Should the session be taken away for idling, the commit fails and the copy is discarded.
      await tx.run(sql`CHECKPOINT`);
      cpSync(cluster, copy, { recursive: true });
      return new Date().toISOString();
    });
    syncTree(copy);
    const key = await keyIn(dataDir);
    if (key) await writeKey(folder, key);
    const seal: Seal = { takenAt, sha256: await digestOf(copy), keySha256: digestOfKey(key) };
    await writeFile(join(folder, SEAL), JSON.stringify(seal), { flush: true });
    syncPath(folder);
    syncPath(dirname(folder));
  } catch (error) {
    await rm(folder, { recursive: true, force: true });
    throw error;
  }
}

/** The database in place is touched only once the backup is copied, checked and migrated. */
export async function restoreBackup(
  folder: string,
  dataDir: string,
  { replace }: { replace: boolean },
): Promise<{ takenAt: string; movedAside: string | null }> {
  const { takenAt, sha256, keySha256 } = await readSeal(folder);
  await mkdir(dataDir, { recursive: true, mode: 0o700 });
  const lock = await tryLockFolder(await realpath(dataDir));
  if (!lock) throw new Error(`The database in ${dataDir} is in use. Stop the server first.`);

  const cluster = join(dataDir, CLUSTER_FOLDER);
  const staging = join(dataDir, 'restoring');
  const draft = join(staging, CLUSTER_FOLDER);
  try {
    const aside = `.replaced-${Date.now()}`;
    const movedAside = existsSync(cluster) ? cluster + aside : null;
    if (movedAside && !replace) {
      throw new Error(`${dataDir} already has a database. Add --replace to move it aside.`);
    }
    await rm(staging, { recursive: true, force: true });
    cpSync(join(folder, CLUSTER_FOLDER), draft, { recursive: true });
    const key = keySha256 && (await keyIn(folder));
    if ((await digestOf(draft)) !== sha256 || digestOfKey(key) !== keySha256) {
      throw new Error(
        `The backup in ${folder} is damaged: its files have changed since it was made.`,
      );
    }
    const restored = await openEmbeddedDatabase(staging);
    await migrate(restored.connection, { isEmbedded: true }).finally(() => restored.close());
    syncTree(draft);
    if (movedAside) await rename(cluster, movedAside);
    if (key && key !== (await keyIn(dataDir))) {
      const inPlace = join(dataDir, SIGNING_KEY_FILE);
      await writeKey(staging, key);
      // The database that is moved aside still needs its own key.
      if (existsSync(inPlace)) await rename(inPlace, inPlace + aside);
      await rename(join(staging, SIGNING_KEY_FILE), inPlace);
    }
    await rename(draft, cluster);
    syncPath(dataDir);
    return { takenAt, movedAside };
  } finally {
    await rm(staging, { recursive: true, force: true });
    await lock.release();
  }
}

async function keyIn(folder: string): Promise<string | undefined> {
  const path = join(folder, SIGNING_KEY_FILE);
  return existsSync(path) ? readFile(path, 'utf8') : undefined;
}

function writeKey(folder: string, key: string): Promise<void> {
  return writeFile(join(folder, SIGNING_KEY_FILE), key, { mode: 0o600, flush: true });
}

function digestOfKey(key: string | undefined): string | undefined {
  return key && createHash('sha256').update(key).digest('hex');
}

async function readSeal(folder: string): Promise<Seal> {
  try {
    return JSON.parse(await readFile(join(folder, SEAL), 'utf8')) as Seal;
  } catch (cause) {
    throw new Error(`${folder} is not a finished backup: its ${SEAL} can't be read.`, { cause });
  }
}

/** Covers the names too, since Postgres needs its empty folders. */
async function digestOf(cluster: string): Promise<string> {
  const digest = createHash('sha256');
  const names = await readdir(cluster, { recursive: true });
  for (const name of names.map((name) => name.replaceAll(sep, '/')).sort()) {
    const path = join(cluster, name);
    digest.update(`${name}\0`);
    if ((await stat(path)).isDirectory()) continue;
    for await (const chunk of createReadStream(path)) digest.update(chunk as Buffer);
  }
  return digest.digest('hex');
}
