import { hash } from 'node:crypto';

import { sql } from 'kysely';

import type { Context } from '../../context';
import { after, DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';
import { type Database, insertIfNew, query, remove, type Row, update } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import type { Party } from '../names/name-index';
import { countNames, readList } from './publishers';
import { DownloadFailed, isFolder, type Offer, offersOf } from './source';

export type ListState = Omit<Row<'sanctionsLists'>, 'parties'>;

export const listStates = query
  .selectFrom('sanctionsLists')
  .select(['id', 'digest', 'nameCount', 'goodUntil', 'problem', 'stamp', 'dueAt'])
  .orderBy('id');

interface Options {
  /** Reads every list, whether or not it is due. */
  readonly force?: boolean;
  /** An operator's word that a list has really shrunk, or has left the folder for good. */
  readonly acceptRemovals?: boolean;
}

export const refreshSanctionsLists: Job = {
  name: 'refresh_sanctions_lists',
  everyMs({ config: { SANCTIONS_SOURCE: source } }) {
    if (source === undefined) return DAY_MS;
    return isFolder(source) ? 15_000 : 5 * MINUTE_MS;
  },
  async run(context) {
    await refreshLists(context);
  },
};

const refreshing = new WeakMap<Database, Promise<string[]>>();

/** Reads the lists that have changed or are due, and gives the downloads that failed. */
export function refreshLists(context: Context, options?: Options): Promise<string[]> {
  const { db } = context;
  if (options) return refresh(context, options);
  const run = refreshing.get(db) ?? refresh(context, {}).finally(() => refreshing.delete(db));
  refreshing.set(db, run);
  return run;
}

async function refresh(context: Context, options: Options): Promise<string[]> {
  const { config, db, clock } = context;
  if (config.SANCTIONS_SOURCE === undefined) return [];
  const now = clock.now();
  const offers = await offersOf(config.SANCTIONS_SOURCE, now);
  const kept = new Map((await db.rows(listStates)).map((state) => [state.id, state]));

  // All the rows come first, so that no name is passed on the strength of only some lists.
  const writes = offers.flatMap(({ list: { id }, isPresent }) => {
    if (isPresent) return kept.has(id) ? [] : [insertIfNew('sanctionsLists', { id })];
    return options.acceptRemovals && kept.delete(id) ? [remove('sanctionsLists', { id })] : [];
  });
  if (writes.length > 0) await db.transaction((tx) => tx.write(...writes));

  const failures: string[] = [];
  for (const offer of offers) {
    const state = kept.get(offer.list.id);
    const isDue = state ? state.stamp !== offer.stamp || (state.dueAt ?? now) <= now : false;
    if (!(state ? isDue || options.force : offer.isPresent)) continue;
    const failure = await refreshList(context, offer, state, options);
    if (failure !== undefined) failures.push(failure);
  }
  return failures;
}

async function refreshList(
  { db, clock, monitor }: Context,
  { list, open, stamp, goodUntil }: Offer,
  before: ListState | undefined,
  { acceptRemovals }: Options,
): Promise<string | undefined> {
  const { id } = list;
  let parties: Party[];
  try {
    parties = await readList(list, open);
    if (before && !acceptRemovals) checkNotShrunk(before.nameCount, countNames(parties));
  } catch (error) {
    monitor.report(error, `sanctions_list_${id}`);
    const { message } = error as Error;
    const isDownload = error instanceof DownloadFailed;
    const changes = { stamp, dueAt: after(clock.now(), HOUR_MS) };
    const problem = isDownload ? undefined : message;
    await db.transaction((tx) =>
      tx.write(update('sanctionsLists', { id }, { ...changes, problem })),
    );
    return isDownload
      ? `The sanctions list ${id} couldn't be downloaded from ${message}`
      : undefined;
  }

  const text = JSON.stringify(parties);
  const digest = hash('sha256', text);
  const dueAt = after(clock.now(), DAY_MS);
  const row = query.updateTable('sanctionsLists').where('id', '=', id);
  await db.transaction(async (tx) => {
    tx.send(row.set({ stamp, dueAt, goodUntil, problem: null }));
    const copy = { parties: text, digest, nameCount: countNames(parties) };
    if ((await tx.run(row.set(copy).where('digest', '<>', digest))) === 0) return;
    // Those still queued go too, since a server may be screening them against the older copy.
    tx.send(sql`DELETE FROM screening_queue`);
    tx.send(
      sql`INSERT INTO screening_queue (user_id) SELECT id FROM users WHERE deleted_at IS NULL`,
    );
  });
  return undefined;
}

/** A file that is cut between two rows still reads well, and only its size gives it away. */
function checkNotShrunk(before: number, now: number): void {
  if (before - now <= Math.max(20, before / 10)) return;
  throw new Error(
    `it has ${now} names where it had ${before}. If that is right, run refresh-sanctions --accept-removals`,
  );
}
