import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { parse } from 'csv-parse/sync';
import { execa } from 'execa';
import { unzipSync } from 'fflate';

import type { User } from './client';

/** What a printed page says, on one line. Entities stay as they are. */
export function wordsOf(page: string) {
  return page.replace(/<(style|title)>.*?<\/\1>|<[^>]*>/gs, ' ').replace(/\s+/g, ' ');
}

/** `user.get` decodes its reply, which drops a byte-order mark. */
export async function bytesOf({ url }: { url: string }, user: User, path: string) {
  await user.read('/v1/profile');
  const headers = { authorization: `Bearer ${user.tokens.accessToken}` };
  const response = await fetch(url + path, { headers });
  if (!response.ok) throw new Error(`Refused with ${response.status}: ${await response.text()}`);
  return Buffer.from(await response.arrayBuffer());
}

export function filesIn(zip: Uint8Array): Record<string, Buffer> {
  return Object.fromEntries(
    Object.entries(unzipSync(zip)).map(([name, bytes]) => [name, Buffer.from(bytes)]),
  );
}

export function rowsOf(csv: Buffer): Record<string, string>[] {
  return parse(csv, { bom: true, columns: true });
}

/** Has LibreOffice open a CSV with no hint of its encoding, and gives each row's cells as `type:text`. */
export async function openInCalc(csv: Buffer) {
  const folder = await mkdtemp(join(tmpdir(), 'calc-'));
  try {
    await writeFile(join(folder, 'sheet.csv'), csv);
    const profile = `-env:UserInstallation=file://${folder}/profile`;
    await execa({ cwd: folder })`soffice ${profile} --headless --convert-to fods sheet.csv`;
    const sheet = await readFile(join(folder, 'sheet.fods'), 'utf8');
    return sheet
      .split('<table:table-row')
      .slice(1)
      .map((row) =>
        [...row.matchAll(/<table:table-cell([^>]*[^/])>\s*<text:p>(.*?)<\/text:p>/gs)].map(
          ([, attributes, text]) =>
            `${attributes.includes('table:formula') ? 'formula' : /office:value-type="(\w+)"/.exec(attributes)?.[1]}:${text}`,
        ),
      );
  } finally {
    await rm(folder, { recursive: true });
  }
}
