import { existsSync } from 'node:fs';
import { mkdir, realpath } from 'node:fs/promises';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import type pg from 'pg';

import { type FolderLock, tryLockFolder } from './folder-lock';
import { shareSession } from './shared-session';
import { advertiseSocket, findAdvertisedSocket, forgetSocket, listenPrivately } from './socket';
import { openSyncedPostgres } from './synced-postgres';
import { serveClient } from './wire';

export interface EmbeddedDatabase {
  connection: pg.ClientConfig;
  close(): Promise<void>;
}

export const CLUSTER_FOLDER = 'postgres';
/** Long enough for a server that is already stopping to finish. */
const SERVER_PATIENCE_MS = 3_000;
/** Long enough for a server to start, or for another operator command to finish. */
const OPERATOR_PATIENCE_MS = 30_000;
const RETRY_MS = 100;

/** Opens the database in `dataDir`, creating it on first use, and lets operators reach it. */
export async function openEmbeddedDatabase(dataDir: string): Promise<EmbeddedDatabase> {
  await mkdir(dataDir, { recursive: true, mode: 0o700 });
  const folder = await realpath(dataDir);
  const lock = await whenFree(folder, SERVER_PATIENCE_MS, () => tryLockFolder(folder));
  return start(folder, lock, { advertise: true });
}

/** Goes through the running server if there is one, and otherwise opens the folder itself. */
export async function reachEmbeddedDatabase(dataDir: string): Promise<EmbeddedDatabase> {
  if (!existsSync(join(dataDir, CLUSTER_FOLDER))) {
    throw new Error(
      `There is no database in ${dataDir}. Start the server once to create it, or set DATA_DIR or DATABASE_URL to the database you mean.`,
    );
  }
  const folder = await realpath(dataDir);
  return whenFree(folder, OPERATOR_PATIENCE_MS, async () => {
    const lock = await tryLockFolder(folder);
    // Not advertised: a second command would lose its connection when this one ends.
    if (lock) return start(folder, lock, { advertise: false });
    const host = await findAdvertisedSocket(folder);
    if (host === undefined) return undefined;
    return { connection: connectionTo(host), close: () => Promise.resolve() };
  });
}

async function whenFree<T>(
  folder: string,
  patienceMs: number,
  attempt: () => Promise<T | undefined>,
): Promise<T> {
  for (let waitedMs = 0; waitedMs <= patienceMs; waitedMs += RETRY_MS) {
    const result = await attempt();
    if (result !== undefined) return result;
    await sleep(RETRY_MS);
  }
  throw new Error(
    `The database in ${folder} is in use by another process. Stop that process, or set DATA_DIR to another folder.`,
  );
}

async function start(
  folder: string,
  lock: FolderLock,
  { advertise }: { advertise: boolean },
): Promise<EmbeddedDatabase> {
  const undoSteps = [() => lock.release()];
  const close = async (): Promise<void> => {
    for (const undo of undoSteps.splice(0).reverse()) await undo();
  };
  try {
    await forgetSocket(folder);
    const postgres = await openSyncedPostgres(join(folder, CLUSTER_FOLDER));
    const session = shareSession(postgres);
    undoSteps.push(() => session.close());
    const socket = await listenPrivately(folder, (client) => serveClient(client, session));
    undoSteps.push(() => socket.close());
    if (advertise) {
      await advertiseSocket(folder, socket.host);
      undoSteps.push(() => forgetSocket(folder));
    }
    return { connection: connectionTo(socket.host), close };
  } catch (error) {
    await close();
    throw error;
  }
}

/** Spelled out in full, so that no PG* variable in the environment can redirect it. */
function connectionTo(host: string): pg.ClientConfig {
  return { host, port: 5432, user: 'postgres', database: 'postgres', ssl: false };
}
