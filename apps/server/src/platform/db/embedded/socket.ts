import { createHash, randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { existsSync } from 'node:fs';
import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { connect, createServer, type Socket } from 'node:net';
import { tmpdir } from 'node:os';
import { basename, join, resolve } from 'node:path';

export interface PrivateSocket {
  /** What `pg` takes as `host`, and `psql` as `-h`. */
  host: string;
  close(): Promise<void>;
}

/** macOS allows a socket's path 103 bytes, and ours adds 34 to the temporary folder's. */
const MAX_TMPDIR_BYTES = 69;

const socketIn = (host: string): string => `${host}/.s.PGSQL.5432`;
const noticeIn = (folder: string): string => join(folder, 'postgres.host');
const prefixFor = (folder: string): string =>
  `mca-${createHash('sha256').update(folder).digest('hex').slice(0, 8)}-`;

/**
 * Clients give no password, so the socket sits in a new folder that only this user can enter.
 * That is a temporary one, because the data folder's path may be too long for a socket.
 */
async function makePrivateHost(folder: string): Promise<string> {
  if (process.platform === 'win32') return `//./pipe/${prefixFor(folder)}${randomUUID()}`;
  const parent = resolve(tmpdir());
  const fits = Buffer.byteLength(parent) <= MAX_TMPDIR_BYTES;
  return mkdtemp(join(fits ? parent : '/tmp', prefixFor(folder)));
}

async function removeHost(host: string): Promise<void> {
  if (process.platform !== 'win32') await rm(host, { recursive: true, force: true });
}

export async function listenPrivately(
  folder: string,
  serve: (client: Socket) => Promise<void>,
): Promise<PrivateSocket> {
  const host = await makePrivateHost(folder);
  const clients = new Map<Socket, Promise<unknown>>();
  const server = createServer((client) => {
    const served = serve(client).then(() => clients.delete(client));
    clients.set(client, served);
  });
  await once(server.listen(socketIn(host)), 'listening');
  return {
    host,
    async close() {
      server.close();
      for (const client of clients.keys()) client.destroy();
      await Promise.all(clients.values());
      await removeHost(host);
    },
  };
}

export function advertiseSocket(folder: string, host: string): Promise<void> {
  return writeFile(noticeIn(folder), host, { mode: 0o600 });
}

async function readNotice(folder: string): Promise<string | undefined> {
  if (!existsSync(noticeIn(folder))) return undefined;
  const host = await readFile(noticeIn(folder), 'utf8');
  // A copy of a data folder still names the socket of the original.
  return basename(host).startsWith(prefixFor(folder)) ? host : undefined;
}

export async function findAdvertisedSocket(folder: string): Promise<string | undefined> {
  const host = await readNotice(folder);
  if (host === undefined) return undefined;
  const probe = connect(socketIn(host));
  return once(probe, 'connect')
    .then(() => host)
    .catch(() => undefined)
    .finally(() => probe.destroy());
}

/** Also clears away what a killed server left. Only the holder of the folder's lock may call it. */
export async function forgetSocket(folder: string): Promise<void> {
  const host = await readNotice(folder);
  await rm(noticeIn(folder), { force: true });
  if (host !== undefined) await removeHost(host);
}
