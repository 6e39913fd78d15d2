import { mkdtemp, rm, utimes, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

/** An invented person, who is on the list unless a test writes another. */
export const LISTED_NAME = 'Viktor Zorvath';

/** OFAC's file of parties, each of them a person. */
export function sdnCsv(names: readonly string[]) {
  const rest = `"individual","TEST",${'-0- ,'.repeat(7)}"DOB 01 Feb 1960."`;
  return `${names.map((name, at) => `${at + 1},"${name}",${rest}\r\n`).join('')}\u001a`;
}

/** A folder for `SANCTIONS_SOURCE`, so that no test ever asks a publisher. */
export async function createSanctionsFolder(names: readonly string[] = [LISTED_NAME]) {
  const path = await mkdtemp(join(tmpdir(), 'mca-sanctions-'));
  // Dated well ahead, so that it is fresh on any test's clock.
  async function write(file: string, content: string, dated = new Date('2100-01-01')) {
    await writeFile(join(path, file), content);
    await utimes(join(path, file), dated, dated);
  }
  await write('alt.csv', '\u001a');
  await write('sdn.csv', sdnCsv(names));
  return { path, write, remove: () => rm(path, { recursive: true, force: true }) };
}
