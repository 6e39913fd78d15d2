import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { chmod, mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createInterface } from 'node:readline';

import { onTestFinished } from 'vitest';

import { findProgram } from '../../../scripts/programs';
import { freePort, unprivileged } from './postgres';

/** Three connections for all clients, so that sessions really do change hands. */
export async function startPgBouncer(databaseUrl: string) {
  const { port: postgresPort, pathname } = new URL(databaseUrl);
  const [folder, port] = [await mkdtemp(join(tmpdir(), 'mca-pgbouncer-')), await freePort()];
  await chmod(folder, 0o755);
  await writeFile(
    join(folder, 'pgbouncer.ini'),
    `[databases]
* = host=127.0.0.1 port=${postgresPort} user=postgres
[pgbouncer]
listen_addr = 127.0.0.1
listen_port = ${port}
unix_socket_dir =
auth_type = any
pool_mode = transaction
default_pool_size = 3
server_round_robin = 1
`,
  );
  const child = spawn(findProgram('pgbouncer') ?? 'pgbouncer', ['pgbouncer.ini'], {
    ...unprivileged,
    cwd: folder,
  });
  onTestFinished(async () => {
    child.kill('SIGKILL');
    await once(child, 'close');
    await rm(folder, { recursive: true });
  });
  await new Promise((resolve) => {
    createInterface(child.stderr).on(
      'line',
      (line) => line.includes('process up') && resolve(line),
    );
  });
  return `postgres://postgres@127.0.0.1:${port}${pathname}`;
}
