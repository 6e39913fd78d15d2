// A bank's SFTP server: OpenSSH's own, on loopback, with keys made for the test.
import { once } from 'node:events';
import { mkdir, mkdtemp, readdir, readFile, rename, rm, writeFile } from 'node:fs/promises';
import { createServer, type Socket } from 'node:net';
import { tmpdir, userInfo } from 'node:os';
import { join } from 'node:path';

import { execa } from 'execa';
import { onTestFinished } from 'vitest';

import { findProgram } from '../../../scripts/programs';
import { idsIn } from './bank-files';

export async function startSftpBank() {
  const { username, uid } = userInfo();
  // sshd wants this empty folder when it runs as root, and only its service would make it.
  if (uid === 0 && process.platform === 'linux') await mkdir('/run/sshd', { recursive: true });
  const folder = await mkdtemp(join(tmpdir(), 'mca-sftp-'));
  const at = (...names: string[]) => join(folder, ...names);
  const keygen = (name: string, type: string) =>
    execa`ssh-keygen -q -t ${type} -N ${''} -f ${at(name)}`;
  await Promise.all([
    keygen('host', 'ed25519'),
    keygen('second_host', 'ecdsa'),
    keygen('client', 'ed25519'),
    mkdir(at('payments')),
    mkdir(at('statements')),
  ]);
  const options = Object.entries({
    AuthorizedKeysFile: at('client.pub'),
    // The temporary folder is open to all, which sshd would hold against the keys.
    StrictModes: 'no',
    PasswordAuthentication: 'no',
    Subsystem: 'sftp internal-sftp',
    ForceCommand: `internal-sftp -d ${folder}`,
  }).map(([name, value]) => `-o${name}=${value}`);
  const args = ['-i', '-q', '-f/dev/null', '-h', at('host'), '-h', at('second_host'), ...options];

  const sockets = new Set<Socket>();
  // One sshd for each connection, as inetd would start it, so the test holds every line.
  const line = createServer({ noDelay: true }, (socket) => {
    const sshd = execa({ reject: false, buffer: false })(findProgram('sshd') ?? 'sshd', args);
    sockets.add(socket.on('error', () => undefined).on('close', () => sshd.stdin.end()));
    socket.pipe(sshd.stdin).on('error', () => undefined);
    sshd.stdout.pipe(socket);
  });
  await once(line.listen(0, '127.0.0.1'), 'listening');
  const cut = () => sockets.forEach((socket) => socket.destroy());
  onTestFinished(async () => {
    cut();
    await once(line.close(), 'close');
    await rm(folder, { recursive: true });
  });

  const publicKey = async (name: string) =>
    (await readFile(at(`${name}.pub`), 'utf8')).split(' ').slice(0, 2).join(' ');
  const { port } = line.address() as { port: number };
  const uploaded = () => readdir(at('payments'));
  return {
    settings: {
      SFTP_URL: `sftp://${username}@127.0.0.1:${port}`,
      SFTP_HOST_KEY: await publicKey('host'),
      SFTP_KEY_FILE: at('client'),
    },
    at,
    publicKey,
    uploaded,
    cut,
    /** Stops passing anything on, and keeps the lines open. */
    hang: () => sockets.forEach((socket) => socket.unpipe()),
    /** Takes the finished payment files away, as a bank does. */
    async collect() {
      const names = (await uploaded()).filter((name) => name.endsWith('.xml'));
      const files = await Promise.all(names.map((name) => readFile(at('payments', name), 'utf8')));
      await Promise.all(names.map((name) => rm(at('payments', name))));
      return files.map(idsIn);
    },
    async publish(name: string, xml: string) {
      await writeFile(at('statements', '.draft'), xml);
      await rename(at('statements', '.draft'), at('statements', name));
    },
  };
}
