// The way in for npm's scripts. It runs before anything is installed, so it is plain JavaScript.
import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, readFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { pathToFileURL } from 'node:url';

const [command] = process.argv.splice(2, 1);

const packagesIn = (lockfile) =>
  existsSync(lockfile) ? JSON.parse(readFileSync(lockfile, 'utf8')).packages : {};

function requireNode(major, minor) {
  const [hasMajor, hasMinor] = process.versions.node.split('.').map(Number);
  if (hasMajor > major || (hasMajor === major && hasMinor >= minor)) return;
  console.error(`This needs Node ${major}.${minor} or later, and found ${process.version}.`);
  process.exit(1);
}

/**
 * npm runs a script through a shell that may not pass signals on, and can't pass on `kill -9`.
 * Either way a process above this one goes, and a server left behind would keep its port.
 */
function stopWithNpm() {
  const lineage = () => {
    try {
      const shell = /\(sh\) \S (\d+)/.exec(readFileSync(`/proc/${process.ppid}/stat`, 'utf8'));
      return `${process.ppid} ${shell?.[1]}`;
    } catch {
      return `${process.ppid}`;
    }
  };
  const atStart = lineage();
  const stop = () => process.kill(process.pid, 'SIGTERM');
  const watch = setInterval(() => lineage() === atStart || stop(), 500).unref();
  process.once('SIGTERM', () => {
    // A second signal would cut the server's shutdown short.
    clearInterval(watch);
    if (process.listenerCount('SIGTERM') === 0) stop();
  });
}

function installIfStale() {
  // npm writes this record last, so an install that was cut short has none.
  const installed = packagesIn('node_modules/.package-lock.json');
  const isCurrent = Object.entries(packagesIn('package-lock.json')).every(
    ([path, { version, optional }]) =>
      path === '' || (installed[path] ? installed[path].version === version : optional),
  );
  if (isCurrent) return;

  console.error('Installing dependencies…');
  const install = Object.keys(installed).length === 0 ? 'ci' : 'install --no-save';
  const flags = '--include=dev --include=optional --ignore-scripts --no-dry-run --no-global';
  // Progress goes to stderr, because stdout may be a command's JSON.
  const { status } = spawnSync(`npm ${install} ${flags}`, { shell: true, stdio: ['ignore', 2, 2] });
  if (status !== 0) process.exit(status ?? 1);
}

/**
 * Builds in a process of its own, since the TypeScript loader would stay in the server's memory.
 * The server then runs in this very process, so its signals and exit code need no passing on.
 */
async function becomeServer(serverCommand, parts) {
  const builder = spawn(process.execPath, [process.argv[1], 'build', ...parts], {
    stdio: ['ignore', 2, 2],
  });
  const [status] = await once(builder, 'exit');
  if (status !== 0) process.exit(status ?? 1);
  if (serverCommand === 'serve') console.error('Starting the server…');
  const bundle = resolve('apps/server/dist/main.js');
  process.argv.splice(1, 1, bundle, serverCommand);
  await import(pathToFileURL(bundle).href);
}

async function runCommand() {
  if (command === 'start') return becomeServer('serve', ['web']);
  if (command === 'ops') return becomeServer('ops', []);
  const { register } = await import('tsx/esm/api');
  register();
  await import(`./commands/${command}.ts`);
}

// npm runs `prepare` to pack the project or to install it from git, but also after any install here.
const isInstallInCheckout =
  process.env.npm_config_local_prefix === process.cwd() &&
  !['pack', 'publish'].includes(process.env.npm_command);

if (command !== 'prepare' || !isInstallInCheckout) {
  requireNode(20, 19);
  stopWithNpm();
  installIfStale();
  await runCommand();
}
