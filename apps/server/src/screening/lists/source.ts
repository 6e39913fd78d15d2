// Where the lists come from: a folder, or downloads from the publishers or a mirror of them.
import { createReadStream } from 'node:fs';
import { stat } from 'node:fs/promises';
import { isAbsolute, join } from 'node:path';

import { after, DAY_MS, MINUTE_MS } from '../../platform/clock';
import type { OpenFile } from './formats';
import { type List, LISTS } from './publishers';

const DOWNLOAD_GOOD_FOR_MS = 2 * DAY_MS;
/** A copy may keep its publisher's date, and a publisher may go some days without a change. */
const FOLDER_GOOD_FOR_MS = 14 * DAY_MS;
/** The EU's server takes over a minute to write its file. */
const DOWNLOAD_TIMEOUT_MS = 10 * MINUTE_MS;

/** Says nothing against the copy that is already kept. */
export class DownloadFailed extends Error {
  override readonly name = 'DownloadFailed';
}

/** One list as a source has it. */
export interface Offer {
  readonly list: List;
  /** False when a folder has none of its files. */
  readonly isPresent: boolean;
  /** Differs once the files are known to. */
  readonly stamp: string;
  readonly goodUntil: Date;
  readonly open: OpenFile;
}

export function isFolder(source: string): boolean {
  return isAbsolute(source);
}

export async function offersOf(source: string, now: Date): Promise<Offer[]> {
  if (isFolder(source)) return offersInFolder(source);
  return LISTS.map((list) => {
    const urls = list.files.map(({ name, url }) =>
      source === 'publishers' ? url : `${source.replace(/\/$/, '')}/${name}`,
    );
    const goodUntil = after(now, DOWNLOAD_GOOD_FOR_MS);
    const open: OpenFile = (place) => download(urls[place] ?? '');
    return { list, isPresent: true, stamp: urls.join(), goodUntil, open };
  });
}

async function offersInFolder(folder: string): Promise<Offer[]> {
  const found = await Promise.all(
    LISTS.map(async (list) => {
      const paths = list.files.map(({ name }) => join(folder, name));
      // Reading the file gives the reason, if it is one that has to be there.
      const stats = await Promise.all(paths.map((path) => stat(path).catch(() => undefined)));
      return { list, paths, stats };
    }),
  );
  const times = found.flatMap(({ stats }) => stats.map((file) => file?.mtimeMs ?? 0));
  const goodUntil = new Date(Math.max(...times) + FOLDER_GOOD_FOR_MS);
  return found.map(({ list, paths, stats }) => ({
    list,
    isPresent: stats.some(Boolean),
    stamp: [goodUntil.getTime(), ...stats.flatMap((file) => [file?.size, file?.ctimeMs])].join(),
    goodUntil,
    open: (place) => createReadStream(paths[place] ?? ''),
  }));
}

async function* download(url: string): AsyncGenerator<Uint8Array> {
  try {
    const response = await fetch(url, { signal: AbortSignal.timeout(DOWNLOAD_TIMEOUT_MS) });
    if (!response.ok || !response.body) throw new Error(`HTTP ${response.status}`);
    yield* response.body;
  } catch (error) {
    // `fetch` says only that it failed, and keeps the reason in its cause.
    const { message } = ((error as Error).cause ?? error) as Error;
    throw new DownloadFailed(`${new URL(url).host}: ${message}`, { cause: error });
  }
}
