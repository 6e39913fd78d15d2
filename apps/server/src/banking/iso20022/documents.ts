// Turns a path into XML documents: the file itself, or those in a zip.
import { type FileHandle, open } from 'node:fs/promises';
import { crc32 } from 'node:zlib';

import { type Entry, openPromise, type ZipFile } from 'yauzl';

import { type Chunks, unreadable } from './xml';

export interface Document {
  /** Its name in the zip, if it is in one. */
  readonly name?: string;
  readonly chunks: Chunks;
}

const MB = 2 ** 20;
const MAX_MB = 256;
const MAX_FILES_IN_ZIP = 10_000;
const MB_BETWEEN_NOTES = 10;
/** The list of files is held in memory, and a zip allows 192 kB about each. */
const MAX_LISTING_BYTES = 1024;
/** macOS adds a `._name.xml` of its own for each file. */
const XML_NAME = /(^|\/)[^./][^/]*\.xml$/i;

/** Read each document to its end before asking for the next. `note` hears of progress. */
export async function* documentsAt(
  path: string,
  note: (text: string) => void,
): AsyncGenerator<Document> {
  let bytes = 0;
  let notedMb = 0;
  async function* counted(chunks: Chunks): AsyncGenerator<Uint8Array> {
    for await (const chunk of chunks) {
      checkSize((bytes += chunk.length));
      yield chunk;
      if (bytes / MB >= notedMb + MB_BETWEEN_NOTES)
        note(`Read ${(notedMb += MB_BETWEEN_NOTES)} MB`);
    }
  }

  const file = await open(path);
  try {
    const { size } = await file.stat();
    checkSize(size);
    // A pipe has no size, and can't be read twice.
    const documents: AsyncIterable<Document> | Document[] =
      size > 0 && (await isZip(file))
        ? unzipped(path, note)
        : [{ chunks: file.createReadStream({ autoClose: false }) }];
    for await (const { name, chunks } of documents) yield { name, chunks: counted(chunks) };
  } finally {
    await file.close();
  }
}

export function checkSize(bytes: number): void {
  if (bytes > MAX_MB * MB) {
    throw unreadable(`The file holds over ${MAX_MB} MB. Ask the bank for a shorter period`);
  }
}

async function isZip(file: FileHandle): Promise<boolean> {
  const { buffer } = await file.read(Buffer.alloc(2), 0, 2, 0);
  return buffer.toString() === 'PK';
}

/** In the order of their names, by which banks number the pages of one day's statement. */
async function* unzipped(path: string, note: (text: string) => void): AsyncGenerator<Document> {
  const zip = await openPromise(path, { autoClose: false }).catch(damaged);
  try {
    if (zip.entryCount > MAX_FILES_IN_ZIP) {
      throw unreadable(`The zip holds over ${MAX_FILES_IN_ZIP} files. Ask for a shorter period`);
    }
    const files = await xmlFilesIn(zip, note).catch(damaged);
    checkSize(files.reduce((total, { entry }) => total + entry.uncompressedSize, 0));
    const order = new Intl.Collator('en', { numeric: true });
    for (const { name, entry } of files.sort((a, b) => order.compare(a.name, b.name))) {
      yield { name, chunks: unpacked(zip, entry) };
    }
  } finally {
    zip.close();
  }
}

async function xmlFilesIn(
  zip: ZipFile,
  note: (text: string) => void,
): Promise<{ name: string; entry: Entry }[]> {
  const files = [];
  for await (const entry of zip.eachEntry()) {
    if (
      entry.fileNameLength + entry.extraFieldLength + entry.fileCommentLength >
      MAX_LISTING_BYTES
    ) {
      throw new Error("a file's name or comment is too long");
    }
    const name = entry.fileName.replace(/\p{Cc}/gu, ' ');
    if (XML_NAME.test(name)) files.push({ name, entry });
    else if (!name.endsWith('/')) note(`Left out ${name}, which isn't an XML file`);
  }
  return files;
}

async function* unpacked(zip: ZipFile, entry: Entry): AsyncGenerator<Uint8Array> {
  try {
    if (entry.isEncrypted()) throw new Error('it has a password');
    let checksum = 0;
    for await (const chunk of (await zip.openReadStreamPromise(entry)) as AsyncIterable<Buffer>) {
      checksum = crc32(chunk, checksum);
      yield chunk;
    }
    // yauzl checks sizes, and leaves this to its caller.
    if (checksum !== entry.crc32) throw new Error('a checksum is wrong');
  } catch (error) {
    damaged(error);
  }
}

function damaged(error: unknown): never {
  const cause = error instanceof Error ? error.message : String(error);
  throw unreadable(`The zip can't be read (${cause}). Download it again, or unpack it yourself`);
}
