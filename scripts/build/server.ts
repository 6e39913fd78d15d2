import { mkdir, rename, writeFile } from 'node:fs/promises';
import { resolve } from 'node:path';
import { pathToFileURL } from 'node:url';

import { build } from 'esbuild';

import server from '../../apps/server/package.json';
import published from '../../package.json';
import { buildWhenStale } from './when-stale';

export const OUT_DIR = 'apps/server/dist';
const BUNDLE = resolve(OUT_DIR, 'main.js');

/** Bundled CommonJS packages still call `require` for Node's own modules. */
const PROVIDE_REQUIRE = `#!/usr/bin/env node
import { createRequire as createBundleRequire } from 'node:module';
const require = createBundleRequire(import.meta.url);`;

/** ssh2 does without these, which spares whoever installs the package a compiler. */
const OPTIONAL_SPEED_UPS = ['cpu-features', '*/sshcrypto.node'];

/**
 * The root's `dependencies` are the packages that load files of their own (native code,
 * WebAssembly) and so are installed beside the bundle. Everything else goes into it.
 */
function unbundledPackages(): string[] {
  const serverVersions: Record<string, string> = server.dependencies;
  return Object.entries(published.dependencies).map(([name, version]) => {
    if (serverVersions[name] === version) return name;
    throw new Error(`package.json and apps/server/package.json must agree on ${name}'s version.`);
  });
}

/** In one step, since another command may be building it too, or about to run it. */
async function replaceProgram(path: string, contents: Uint8Array): Promise<void> {
  const draft = `${path}.${process.pid}`;
  await writeFile(draft, contents, { mode: 0o755 });
  await rename(draft, path);
}

export function buildServer(): Promise<void> {
  return buildWhenStale({
    name: 'the server',
    outDir: OUT_DIR,
    sources: ['apps/server/src/**', 'apps/server/package.json'],
    async run() {
      const { outputFiles } = await build({
        entryPoints: ['apps/server/src/main.ts'],
        outdir: OUT_DIR,
        // What the source imports on demand stays on disk until it is needed.
        splitting: true,
        write: false,
        bundle: true,
        platform: 'node',
        format: 'esm',
        target: 'node20.19',
        external: [...unbundledPackages(), ...OPTIONAL_SPEED_UPS],
        define: { __dirname: 'import.meta.dirname' },
        banner: { js: PROVIDE_REQUIRE },
      });
      await mkdir(OUT_DIR, { recursive: true });
      // The entry goes last, so that it never names a part which isn't there yet.
      const isEntry = ({ path }: { path: string }): number => Number(path === BUNDLE);
      for (const { path, contents } of outputFiles.toSorted((a, b) => isEntry(a) - isEntry(b))) {
        await replaceProgram(path, contents);
      }
    },
  });
}

/** Runs the command in this very process, so its signals and exit code need no passing on. */
export async function becomeServer(args: string[]): Promise<void> {
  process.argv = [process.execPath, BUNDLE, ...args];
  await import(pathToFileURL(BUNDLE).href);
}
