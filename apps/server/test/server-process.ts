import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { text } from 'node:stream/consumers';
import { fileURLToPath } from 'node:url';

/** What is shipped. Whatever runs a test or a benchmark builds it first. */
const BUNDLE = fileURLToPath(new URL('../dist/main.js', import.meta.url));

/** One test user does the work of many. Requests are still counted, so benchmarks pay for that. */
export const LIMITS_OUT_OF_REACH = { REQUESTS_PER_MINUTE: '1e9', EXPORTS_PER_MINUTE: '1e9' };

function run(args: string[], settings: Record<string, string>, program: string) {
  return spawn(process.execPath, [program, ...args], {
    env: {
      PATH: process.env.PATH,
      PORT: '0',
      RATE_DRIFT: 'off',
      LOG_LEVEL: 'error',
      ...LIMITS_OUT_OF_REACH,
      ...settings,
    },
  });
}

/** The server as a process of its own, on the system's clock. Rejects if it exits instead. */
export async function spawnServer(settings: Record<string, string>, program = BUNDLE) {
  const child = run(['serve'], settings, program);
  const exited = once(child, 'close');
  let output = '';
  const url = await new Promise<string>((resolve, reject) => {
    for (const stream of [child.stdout, child.stderr]) {
      stream.on('data', (chunk) => {
        output += chunk;
        const address = /is at (http:\S+)\n/.exec(output)?.[1];
        if (address) resolve(address);
      });
    }
    void exited.then(() => reject(new Error(output)));
  });
  return {
    url,
    pid: Number(child.pid),
    output: () => output,
    async stop(signal: NodeJS.Signals = 'SIGTERM') {
      child.kill(signal);
      await exited;
      return child.exitCode;
    },
  };
}

export async function runOps(args: string[], settings: Record<string, string>, program = BUNDLE) {
  const child = run(['ops', ...args], settings, program);
  const [stdout, stderr] = await Promise.all([
    text(child.stdout),
    text(child.stderr),
    once(child, 'close'),
  ]);
  return { exitCode: child.exitCode, stdout, stderr };
}
