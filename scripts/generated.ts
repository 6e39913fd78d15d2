import { readFile, writeFile } from 'node:fs/promises';

/** Writes generated files. With `--check` it fails if any differs, and names the `command` to run. */
export async function writeOrCheck(command: string, files: Record<string, string>): Promise<void> {
  for (const [path, text] of Object.entries(files)) {
    if (!process.argv.includes('--check')) {
      await writeFile(path, text);
    } else if ((await readFile(path, 'utf8')) !== text) {
      throw new Error(`${path} is stale. Run: ${command}`);
    }
  }
}
