// Many users' movements share a commit. Nothing outside the ledger can tell.
import { notFound } from '@mca/core/messages';
import pLimit from 'p-limit';

import { createBatcher, isOutage, LockHeld, retryWhileLocked } from '../platform/db';
import type { Movement } from './movement';
import { type Outcome, type Pipeline, runMovements } from './pipeline';
import type { TransactionRecord } from './transaction';

export type Move = <Found>(movement: Movement<Found>) => Promise<TransactionRecord | undefined>;

interface Queued {
  readonly movement: Movement;
  /** Patience counts from here, so a locked user's queue empties instead of waiting in turn. */
  readonly arrivedAtMs: number;
}

/** Few, so that users waiting for their locks can't take every connection. */
const MAX_ALONE = 4;

export function createMove(pipeline: Pipeline): Move {
  const inTurn = pLimit(MAX_ALONE);

  async function tryAlone(movement: Movement): Promise<TransactionRecord | undefined> {
    // Waiting for a lock is fairer than trying again, but not while others wait for this turn.
    const whenBusy = inTurn.pendingCount === 0 ? 'wait' : 'skip';
    const [outcome] = await runMovements(pipeline, [movement], whenBusy);
    if (outcome && outcome.kind !== 'not_locked') return resultOf(outcome);
    throw whenBusy === 'wait' ? notFound('account') : new LockHeld('The account is busy');
  }

  const submit = createBatcher({
    maxSize: 128,
    maxInFlight: 2,
    maxQueued: 2000,
    keyOf: ({ movement }: Queued) => movement.userId,
    async run(batch) {
      const movements = batch.map(({ movement }) => movement);
      const outcomes = await runMovements(pipeline, movements, 'skip').catch((error: unknown) => {
        if (isOutage(error)) throw error;
        // Someone's rows were held or rejected, and all rolled back. Alone, only they are affected.
        return [];
      });
      return batch.map(({ movement, arrivedAtMs }, index) => {
        const outcome = outcomes[index];
        return outcome && outcome.kind !== 'not_locked'
          ? resultOf(outcome)
          : retryWhileLocked(() => inTurn(tryAlone, movement), arrivedAtMs);
      });
    },
  });
  return (movement) => submit({ movement, arrivedAtMs: performance.now() });
}

function resultOf(
  outcome: Exclude<Outcome, { kind: 'not_locked' }>,
): TransactionRecord | undefined | Promise<never> {
  return outcome.kind === 'done' ? outcome.record : Promise.reject(outcome.error as Error);
}
