import { countNames, readList } from './publishers';
import { offersOf } from './source';

/** What a source has of one list: a count of its names, why it can't be read, or neither. */
interface Tried {
  readonly id: string;
  readonly nameCount?: number;
  readonly problem?: string;
}

/** Reads every list as the server would, and keeps none. */
export async function trySource(source: string, now: Date): Promise<Tried[]> {
  const offers = await offersOf(source, now);
  return Promise.all(
    offers.map(async ({ list, isPresent, goodUntil, open }) => {
      const { id } = list;
      if (!isPresent) return { id };
      if (goodUntil <= now) return { id, problem: `stale since ${goodUntil.toISOString()}` };
      return readList(list, open).then(
        (parties) => ({ id, nameCount: countNames(parties) }),
        (error: unknown) => ({ id, problem: (error as Error).message }),
      );
    }),
  );
}
