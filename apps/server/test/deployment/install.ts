import { cp, mkdir, mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';

import { execa } from 'execa';
import { onTestFinished } from 'vitest';

import manifest from '../../../../package.json';

const CHECKOUT = fileURLToPath(new URL('../../../..', import.meta.url));

/** Packs the server that the test run has built, and installs it in a folder of its own. */
export async function installPackage() {
  const folder = await mkdtemp(join(tmpdir(), 'mca-install-'));
  onTestFinished(() => rm(folder, { recursive: true }));

  // npm would run `prepare` in the checkout, and rebuild the web app under the browser tests.
  const [source, prefix] = [join(folder, 'source'), join(folder, 'installed')];
  await Promise.all([mkdir(source), mkdir(prefix)]);
  await writeFile(join(source, 'package.json'), JSON.stringify({ ...manifest, scripts: {} }));
  for (const path of manifest.files.filter((path) => path !== 'apps/mobile/dist')) {
    await cp(join(CHECKOUT, path), join(source, path), { recursive: true });
  }
  const { stdout: tarball } = await execa({ cwd: source })`npm pack --silent`;
  // The checkout's lock file keeps a newer release of a dependency from changing the result.
  await cp(join(CHECKOUT, 'package-lock.json'), join(prefix, 'package-lock.json'));
  await execa({
    cwd: prefix,
  })`npm install --prefix ${prefix} --prefer-offline --no-audit ${join(source, tarball)}`;

  return {
    program: join(prefix, 'node_modules/.bin', manifest.name),
    deployFolder: join(prefix, 'node_modules', manifest.name, 'deploy'),
    dataDir: join(folder, 'data'),
  };
}
