import type { Context } from '../../context';
import { coalesceQueries, type Database, query } from '../../platform/db';
import { type FindMatches, indexParties, type Party } from '../names/name-index';
import { type ListState, listStates, refreshLists } from './refresh';
import { isFolder } from './source';

/** Why nothing can be screened, in words. While there is any, payments and receipts wait. */
export async function listProblems(context: Context): Promise<string[]> {
  if (context.config.SANCTIONS_SOURCE === undefined) return [];
  return problemsWith(await currentStates(context), context.clock.now());
}

/** A look at a folder is quick, so nothing need wait for the job that watches it. */
export async function catchUpWithFolder(context: Context): Promise<void> {
  if (isFolder(context.config.SANCTIONS_SOURCE ?? '')) await refreshLists(context);
}

const indexes = new WeakMap<Database, { version: string; find: Promise<FindMatches> }>();

/** Undefined while any list can't be relied on. Each process indexes a version of them once. */
export async function currentLists(context: Context): Promise<FindMatches | undefined> {
  const { db, clock } = context;
  const states = await currentStates(context);
  if (problemsWith(states, clock.now()).length > 0) return undefined;
  const version = states.map(({ digest }) => digest).join();
  let index = indexes.get(db);
  if (index?.version !== version) {
    index = { version, find: indexLists(db) };
    indexes.set(db, index);
    index.find.catch(() => indexes.delete(db));
  }
  return index.find;
}

async function indexLists(db: Database): Promise<FindMatches> {
  const lists = await db.rows(query.selectFrom('sanctionsLists').select('parties'));
  return indexParties(lists.flatMap(({ parties }) => JSON.parse(parties) as Party[]));
}

/** An import asks for every line, so those that ask together share one query. */
const loadStates = coalesceQueries(
  () => 'lists',
  async (db, askers: readonly undefined[]) => {
    const states = await db.rows(listStates);
    return askers.map(() => states);
  },
);

async function currentStates(context: Context): Promise<ListState[]> {
  const states = await loadStates(context.db, undefined);
  if (problemsWith(states, context.clock.now()).length === 0) return states;
  await catchUpWithFolder(context);
  return loadStates(context.db, undefined);
}

function problemsWith(states: readonly ListState[], now: Date): string[] {
  if (states.length === 0) return ['No sanctions list has been loaded. Check SANCTIONS_SOURCE.'];
  return states.flatMap(({ id, problem, goodUntil }) => {
    const list = `The sanctions list ${id}`;
    if (problem !== null) return `${list} can't be used: ${problem}`;
    if (goodUntil === null) return `${list} hasn't been loaded yet. Run refresh-sanctions.`;
    if (goodUntil > now) return [];
    return `${list} has been stale since ${goodUntil.toISOString()}. Run refresh-sanctions.`;
  });
}
