// Finding out what became of a write that got no answer.
import { onlineManager, type Query, type QueryClient } from '@tanstack/react-query';

import { NoAnswer, Unconfirmed } from './errors';
import { currentSession } from './session';

const LOOK_AGAIN_MS = 3_000;

interface Change {
  readonly make: () => Promise<unknown>;
  /** Asks the server, and changes nothing. */
  readonly wasMade: () => Promise<boolean>;
  /** What follows the change, whether the app was told of it or found it out. */
  readonly finish: () => unknown;
}

/**
 * For a write inside `useAction` whose result no screen shows, or that would be refused if it were
 * repeated. After no answer the action asks `wasMade`, and ends as if it had been answered.
 */
export async function makeOrFindOut({ make, wasMade, finish }: Change): Promise<void> {
  let finished: Promise<unknown> | undefined;
  async function findOut(): Promise<boolean> {
    if (!finished && !(await wasMade())) return false;
    await (finished ??= Promise.resolve(finish()));
    return true;
  }

  await make().catch((cause: unknown) => {
    throw cause instanceof NoAnswer ? new Unconfirmed('checking', findOut) : cause;
  });
  await finish();
}

/** Keeps asking until the server answers, or the session in which the write was made has ended. */
export async function untilAnswered(findOut: () => Promise<boolean>): Promise<boolean> {
  const session = currentSession();
  const hasEnded = (): boolean => currentSession() !== session;
  for (;;) {
    try {
      return await findOut();
    } catch (error) {
      if (!(error instanceof NoAnswer) || hasEnded()) throw error;
    }
    do await new Promise((resolve) => setTimeout(resolve, LOOK_AGAIN_MS));
    while (!onlineManager.isOnline() && !hasEnded());
  }
}

/** Every screen then shows what the server holds, as soon as it can be reached. */
export function readEverythingAgain(cache: QueryClient): void {
  void cache.invalidateQueries({ predicate: (query) => !isNeverStale(query) });
}

/** Such as a quote, which mustn't change under the user. */
function isNeverStale({ observers }: Query): boolean {
  return observers.some(({ options }) => options.staleTime === Infinity);
}
