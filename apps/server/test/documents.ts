import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { PDFDocument, rgb } from '@cantoo/pdf-lib';
import { parse } from 'csv-parse/sync';
import { execa } from 'execa';
import { unzipSync } from 'fflate';
import sharp from 'sharp';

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

/** Without its import dialog, LibreOffice 7.4 skips a byte-order mark and doesn't go by it. */
const AS_UTF_8 = '--infilter=CSV:44,34,76';

/** Has LibreOffice open a CSV, and gives each row's cells as `type:text`. */
export async function openInCalc(csv: Buffer) {
  const folder = await mkdtemp(join(tmpdir(), 'calc-'));
  try {
    await writeFile(join(folder, 'sheet.csv'), csv);
    const profile = `-env:UserInstallation=file://${folder}/profile`;
    await execa({
      cwd: folder,
    })`soffice ${profile} --headless ${AS_UTF_8} --convert-to fods sheet.csv`;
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

export async function pdfReceipt(pages: number) {
  const pdf = await PDFDocument.create();
  for (let number = 1; number <= pages; number++) {
    const page = pdf.addPage([595, 842]);
    page.drawRectangle({ x: 0, y: 782, width: 595, height: 60, color: rgb(0.9, 0.1, 0.1) });
    page.drawText(`Invoice 7, sheet ${number}`, { x: 50, y: 700 });
  }
  return Buffer.from(await pdf.save());
}

export function photoReceipt() {
  const create = { width: 900, height: 1800, channels: 3, background: '#d8d2c0' } as const;
  return sharp({ create }).jpeg().toBuffer();
}
