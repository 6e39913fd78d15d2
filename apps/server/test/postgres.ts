import { execFile } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { existsSync, readdirSync } from 'node:fs';
import { chown, mkdtemp, readFile, rm } from 'node:fs/promises';
import { createServer } from 'node:net';
import { tmpdir } from 'node:os';
import { delimiter, join } from 'node:path';
import { promisify } from 'node:util';

import pg from 'pg';

const DEBIAN_VERSIONS = '/usr/lib/postgresql';
// Postgres refuses to run as root.
const NOBODY = { uid: 65534, gid: 65534 };

export const unprivileged = process.getuid?.() === 0 ? NOBODY : {};

/** The folder that holds initdb, pg_ctl and pgbench, if Postgres is installed. */
export function findPostgresBin() {
  const versions = existsSync(DEBIAN_VERSIONS) ? readdirSync(DEBIAN_VERSIONS) : [];
  const debian = versions.sort().map((version) => join(DEBIAN_VERSIONS, version, 'bin'));
  const folders = [...debian.reverse(), ...(process.env.PATH ?? '').split(delimiter)];
  return folders.find((folder) => existsSync(join(folder, 'initdb')));
}

export function runPostgresTool(name: string, args: string[]) {
  const bin = findPostgresBin();
  if (!bin) throw new Error('Postgres 15 or later is not installed');
  return promisify(execFile)(join(bin, name), args, { ...unprivileged, cwd: tmpdir() });
}

export function freePort() {
  return new Promise<number>((resolve) => {
    const probe = createServer().listen(0, '127.0.0.1', () => {
      const { port } = probe.address() as { port: number };
      probe.close(() => resolve(port));
    });
  });
}

export type Postgres = Awaited<ReturnType<typeof startPostgres>>;

/**
 * A throwaway server on loopback, or a standby of `primary`. It skips fsync unless `settings` turn
 * that on.
 */
export async function startPostgres(
  settings: Record<string, string> = {},
  primary?: { url: string },
) {
  const dataDir = await mkdtemp(join(tmpdir(), 'mca-postgres-'));
  if ('uid' in unprivileged) await chown(dataDir, NOBODY.uid, NOBODY.gid);
  const [tool, ...args] = primary
    ? ['pg_basebackup', `--dbname=${primary.url}`, '--write-recovery-conf', '--checkpoint=fast']
    : ['initdb', '--username=postgres', '--auth=trust', '--encoding=UTF8', '--no-locale'];
  await runPostgresTool(tool, [...args, '--no-sync', '-D', dataDir]);

  const port = await freePort();
  const options = Object.entries({
    port,
    listen_addresses: '127.0.0.1',
    unix_socket_directories: "''",
    max_connections: 300,
    fsync: 'off',
    ...settings,
  }).map(([name, value]) => `-c ${name}=${value}`);
  const control = (...args: string[]) => runPostgresTool('pg_ctl', ['-D', dataDir, '-w', ...args]);
  const start = () => control('-l', join(dataDir, 'log'), '-o', options.join(' '), 'start');
  const pidFile = join(dataDir, 'postmaster.pid');
  await start();

  return {
    url: `postgres://postgres@127.0.0.1:${port}/postgres`,
    port,
    dataDir,
    start,
    promote: () => control('promote'),
    /** `kill -9` of the server and every process that it started. */
    async kill() {
      const postmaster = parseInt(await readFile(pidFile, 'utf8'));
      // Stopped first, so that it starts no more, and its dead children keep their ids.
      process.kill(postmaster, 'SIGSTOP');
      const { stdout } = await promisify(execFile)('pgrep', ['-P', String(postmaster)]);
      for (const pid of [...stdout.trim().split('\n').map(Number), postmaster]) {
        process.kill(pid, 'SIGKILL');
      }
      await rm(pidFile);
    },
    async stop() {
      if (existsSync(pidFile)) await control('-m', 'immediate', 'stop');
      await rm(dataDir, { recursive: true });
    },
  };
}

/** Makes a database with only what `template` has, on a running server, and returns its address. */
export async function createEmptyDatabase(serverUrl: string, template = 'template1') {
  const name = `test_${randomUUID().replaceAll('-', '')}`;
  const client = new pg.Client(serverUrl);
  await client.connect();
  await client.query(`CREATE DATABASE ${name} TEMPLATE ${template}`);
  await client.end();
  return new URL(`/${name}`, serverUrl).href;
}
