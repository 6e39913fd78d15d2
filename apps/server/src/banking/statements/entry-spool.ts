import { randomUUID } from 'node:crypto';
import { closeSync, openSync, readSync, unlinkSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { deserialize, serialize } from 'node:v8';

import type { BankStatement } from '../iso20022/statement';
import type { StatementEntry } from '../iso20022/statement-entry';

const PARTS_A_PAGE = 1000;

interface Page {
  readonly firstEntry: number;
  readonly entryCount: number;
  readonly position: number;
  readonly length: number;
}

/**
 * Keeps a file's entries on disk until all of it has been checked, since they may not fit in
 * memory. It writes synchronously, because the XML parser can't wait.
 */
export class EntrySpool {
  #file: number | undefined;
  readonly #pages: Page[] = [];
  #latest: StatementEntry[] = [];
  #latestParts = 0;
  #entriesWritten = 0;
  #bytesWritten = 0;

  add(entry: StatementEntry): void {
    this.#latest.push(entry);
    this.#latestParts += entry.parts.length;
    if (this.#latestParts >= PARTS_A_PAGE) this.#writePage();
  }

  /** The statement's entries, in order, a page at a time. */
  *pagesOf({ firstEntry, entryCount }: BankStatement): Generator<StatementEntry[]> {
    const end = firstEntry + entryCount;
    const within = (entries: StatementEntry[], start: number): StatementEntry[] =>
      entries.slice(Math.max(firstEntry - start, 0), end - start);
    for (const page of this.#pages) {
      if (page.firstEntry < end && page.firstEntry + page.entryCount > firstEntry) {
        yield within(this.#read(page), page.firstEntry);
      }
    }
    if (this.#entriesWritten < end) yield within(this.#latest, this.#entriesWritten);
  }

  close(): void {
    if (this.#file !== undefined) closeSync(this.#file);
  }

  #writePage(): void {
    const bytes = serialize(this.#latest);
    writeFileSync(this.#opened(), bytes);
    this.#pages.push({
      firstEntry: this.#entriesWritten,
      entryCount: this.#latest.length,
      position: this.#bytesWritten,
      length: bytes.length,
    });
    this.#entriesWritten += this.#latest.length;
    this.#bytesWritten += bytes.length;
    this.#latest = [];
    this.#latestParts = 0;
  }

  #read({ position, length }: Page): StatementEntry[] {
    const bytes = Buffer.alloc(length);
    readSync(this.#opened(), bytes, { position });
    return deserialize(bytes) as StatementEntry[];
  }

  /** The file loses its name at once, so payers' details don't stay behind even after a crash. */
  #opened(): number {
    if (this.#file === undefined) {
      const path = join(tmpdir(), `mca-entries-${randomUUID()}`);
      this.#file = openSync(path, 'wx+', 0o600);
      unlinkSync(path);
    }
    return this.#file;
  }
}
