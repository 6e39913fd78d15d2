import { execFile } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { mkdtemp, rm, truncate, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';

import { zipSync } from 'fflate';
import { afterAll, describe, expect, it, vi } from 'vitest';

import { statementXml, statusXml } from '../../../test/bank-files';
import { readBankFile } from './read-bank-file';

const folder = await mkdtemp(join(tmpdir(), 'mca-bank-'));
afterAll(() => rm(folder, { recursive: true }));

async function saved(content: string | Uint8Array) {
  const path = join(folder, randomUUID());
  await writeFile(path, content);
  return path;
}
const read = async (content: string | Uint8Array, note = vi.fn()) =>
  readBankFile(await saved(content), note);

/** Uncompressed, so that a test can damage it. */
function zip(files: Record<string, string>) {
  const contents = Object.entries(files).map(([name, text]) => [name, Buffer.from(text)]);
  return Buffer.from(zipSync(Object.fromEntries(contents), { level: 0 }));
}
function edited(bytes: Buffer, edit: (bytes: Buffer, listingAt: number) => unknown) {
  edit(bytes, bytes.indexOf('PK\x01\x02'));
  return bytes;
}

const STATEMENT = statementXml({ entries: [{ amount: '5.00', text: 'Rent' }] });
const ZIPPED = { 'a.xml': STATEMENT };

describe('a zip', () => {
  it('gives its XML files in the order of their names, and says what it leaves out', async () => {
    const note = vi.fn();
    const files = {
      'june/page10.XML': statementXml({ opening: '5.00' }),
      'june/page9.xml': STATEMENT,
      'june/page9.pdf': '%PDF',
      '__MACOSX/june/._page9.xml': '\0',
    };
    expect(await read(zip(files), note)).toMatchObject({
      statements: [{ entryCount: 1 }, { openingHundredths: 500n, firstEntry: 1 }],
    });
    expect(note).toHaveBeenCalledWith("Left out june/page9.pdf, which isn't an XML file");
  });

  const saysItHolds = (bytes: Buffer, at: number, size: number) => {
    bytes.writeUInt32LE(size, at + 24);
    return bytes;
  };
  const deflated = () => Buffer.from(zipSync({ 'a.xml': Buffer.from(STATEMENT) }));
  it.each([
    [zip({ ...ZIPPED, 'b.xml': STATEMENT.replace('>5.00', '>5,00') }), 'In b.xml: Line 3: "5,00"'],
    [zip({ ...ZIPPED, 'b.xml': '<a/>' }), 'In b.xml: The file holds no camt.053'],
    [zip({ ...ZIPPED, 'b.xml': statusXml({ id: 'F1' }) }), 'Import each alone'],
    [zip({ 'a.pdf': '%PDF' }), 'holds no camt.053'],
    [zip(ZIPPED).subarray(0, -30), "The zip can't be read"],
    [edited(zip(ZIPPED), (bytes) => bytes.write('Tent', bytes.indexOf('Rent'))), 'checksum'],
    [edited(deflated(), (bytes, at) => bytes.writeUInt8(1, at + 8)), 'has a password'],
    [edited(deflated(), (bytes, at) => saysItHolds(bytes, at, 2 ** 28 + 1)), 'over 256 MB'],
    [edited(deflated(), (bytes, at) => saysItHolds(bytes, at, 10)), 'too many bytes'],
    [edited(zip(ZIPPED), (bytes) => bytes.writeUInt16LE(10_001, bytes.length - 12)), '10000 files'],
  ])('is refused, case %#, with the cause', async (bytes, cause) => {
    await expect(read(bytes)).rejects.toThrow(cause);
  });
});

it('refuses a file of over 256 MB unread', async () => {
  const path = await saved('');
  await truncate(path, 256 * 2 ** 20 + 1);
  await expect(readBankFile(path, vi.fn())).rejects.toThrow('over 256 MB');
});

it('reads a statement that is larger than its heap, with progress', async () => {
  const entries = Array.from({ length: 8000 }, () => ({
    amount: '1',
    text: '京'.padEnd(4000, 'x'),
  }));
  const script = `
    const { readBankFile } = await import('${new URL('read-bank-file.ts', import.meta.url).href}');
    const { statements } = await readBankFile(process.argv[1], console.error);
    console.log(String(statements[0].closingHundredths));`;
  const flags = ['--max-old-space-size=28', '--import', 'tsx', '--input-type=module'];
  const path = await saved(statementXml({ entries }));

  expect(await promisify(execFile)(process.execPath, [...flags, '-e', script, path])).toMatchObject(
    {
      stdout: '800000\n',
      stderr: expect.stringContaining('Read 30 MB'),
    },
  );
});
