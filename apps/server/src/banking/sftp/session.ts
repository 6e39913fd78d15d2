// The few SFTP operations that the routine needs, each with a time limit.
import { readFile } from 'node:fs/promises';

import type { ConnectConfig, ServerHostKeyAlgorithm, SFTPWrapper, Stats } from 'ssh2';

import type { Config } from '../../platform/config';

export interface RemoteFile {
  readonly name: string;
  readonly size: number;
  readonly changedSeconds: number;
}

export interface Sftp {
  /** Leaves out folders. */
  list(folder: string): Promise<RemoteFile[]>;
  download(path: string, localPath: string): Promise<void>;
  /** Undefined when there is no such file. */
  sizeOf(path: string): Promise<number | undefined>;
  createEmpty(path: string): Promise<void>;
  /** Writes from the start of a file that must exist, and never shortens it. */
  fill(path: string, content: string): Promise<void>;
  rename(from: string, to: string): Promise<void>;
  remove(path: string): Promise<void>;
}

/** The bank answered, and said no. Any other error means that the connection is lost. */
export class SftpRefusal extends Error {
  override readonly name = 'SftpRefusal';
  readonly isMissing: boolean;

  constructor(message: string, status: number) {
    super(message);
    this.isMissing = status === NO_SUCH_FILE;
  }
}

const NO_SUCH_FILE = 2;

type Done<Result> = (error?: Error | null, result?: Result) => void;
type Step = <Result = void>(doing: string, start: (done: Done<Result>) => void) => Promise<Result>;

export async function withSftp<Result>(
  config: Config,
  work: (sftp: Sftp) => Promise<Result>,
): Promise<Result> {
  // Loaded on demand, so that a server without SFTP doesn't pay for it in memory.
  const { default: ssh2 } = await import('ssh2');
  const options = await connectOptions(config);
  const client = new ssh2.Client();
  const lost = new Promise<never>((_, reject) => {
    client.on('error', reject).on('close', () => reject(new Error('The connection was cut')));
  });
  lost.catch(() => undefined);

  const step: Step = async <Value>(doing: string, start: (done: Done<Value>) => void) => {
    const seconds = config.SFTP_TIMEOUT_SECONDS;
    let timer: NodeJS.Timeout | undefined;
    const answered = new Promise<Value>((resolve, reject) => {
      timer = setTimeout(() => reject(new Error(`No answer in ${seconds} s`)), seconds * 1000);
      start((error, result) => (error ? reject(error) : resolve(result as Value)));
    });
    try {
      return await Promise.race([answered, lost]);
    } catch (cause) {
      const { message, code } = cause as Error & { code?: unknown };
      const text = `Couldn't ${doing} at the bank: ${message}`;
      if (typeof code === 'number') throw new SftpRefusal(text, code);
      client.destroy();
      throw new Error(text, { cause });
    } finally {
      clearTimeout(timer);
    }
  };

  try {
    await step('sign in', (done) => client.once('ready', () => done()).connect(options));
    const sftp = await step<SFTPWrapper>('start SFTP', (done) => client.sftp(done));
    return await work(operationsOn(sftp, step, ssh2.utils.sftp.OPEN_MODE.WRITE));
  } finally {
    // Not `end`, which waits for the bank to hang up too.
    client.destroy();
  }
}

async function connectOptions(config: Config): Promise<ConnectConfig> {
  const { SFTP_URL = '', SFTP_HOST_KEY = '', SFTP_KEY_FILE = '' } = config;
  const { hostname, port, username } = new URL(SFTP_URL);
  const pinned = SFTP_HOST_KEY.split(',').map((line) => line.trim().split(' '));
  return {
    host: hostname.replace(/^\[|\]$/g, ''),
    port: Number(port || 22),
    username: decodeURIComponent(username),
    privateKey: await readFile(SFTP_KEY_FILE),
    // Signing in is timed like any other step.
    readyTimeout: 0,
    // A bank has keys of several types, and must show one that is pinned.
    algorithms: { serverHostKey: [...new Set(pinned.flatMap(([type]) => signaturesBy(type)))] },
    hostVerifier: (shown: Buffer) => pinned.some(([, key]) => key === shown.toString('base64')),
  };
}

function signaturesBy(keyType: string | undefined): ServerHostKeyAlgorithm[] {
  return keyType === 'ssh-rsa'
    ? ['rsa-sha2-512', 'rsa-sha2-256']
    : [keyType as ServerHostKeyAlgorithm];
}

function operationsOn(sftp: SFTPWrapper, step: Step, writeOnly: number): Sftp {
  return {
    async list(folder) {
      const entries = await step<{ filename: string; attrs: Stats }[]>(`list ${folder}`, (done) =>
        sftp.readdir(folder, done),
      );
      return entries
        .filter(({ attrs }) => !attrs.isDirectory())
        .map(({ filename, attrs }) => ({
          name: filename,
          size: attrs.size,
          changedSeconds: attrs.mtime,
        }));
    },
    download: (path, localPath) =>
      step(`download ${path}`, (done) => sftp.fastGet(path, localPath, done)),
    sizeOf: (path) =>
      step<Stats>(`look for ${path}`, (done) => sftp.stat(path, done)).then(
        ({ size }) => size,
        (error: unknown) => {
          if (error instanceof SftpRefusal && error.isMissing) return undefined;
          throw error;
        },
      ),
    createEmpty: (path) => step(`create ${path}`, (done) => sftp.writeFile(path, '', done)),
    async fill(path, content) {
      const [doing, bytes] = [`write ${path}`, Buffer.from(content)];
      const file = await step<Buffer>(doing, (done) => sftp.open(path, writeOnly, done));
      await step(doing, (done) => sftp.write(file, bytes, 0, bytes.length, 0, done));
      await step(doing, (done) => sftp.close(file, done));
    },
    rename: (from, to) => step(`rename ${from}`, (done) => sftp.rename(from, to, done)),
    remove: (path) => step(`remove ${path}`, (done) => sftp.unlink(path, done)),
  };
}
