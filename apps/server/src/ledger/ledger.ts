import { hash } from 'node:crypto';

import { notFound } from '@mca/core/refusal';

import { loadRead, type Read } from '../db/read';
import { createMove, type Move } from './batching';
import type { Books } from './books';
import { idReused, refuseRetiredId, retiring, useOfId } from './ids';
import type { Effects, Movement } from './movement';
import type { Pipeline } from './pipeline';
import {
  newTransaction,
  revised,
  type Transaction,
  transactionById,
  type TransactionDraft,
  type TransactionFacts,
} from './transaction';

interface Target {
  readonly userId: string;
  readonly id: string;
  readonly reads?: readonly Read[];
}

export type Creation = Effects & { readonly draft: TransactionDraft };
export type Revision = Effects & { readonly changes: Partial<TransactionFacts> };

interface Create extends Target {
  /** What makes this request the same as an earlier one with its id. */
  readonly request: readonly (string | bigint | undefined)[];
  decide(books: Books): Creation;
}

interface Revise extends Target {
  /** Undefined leaves the transaction as it is. */
  decide(books: Books, current: Transaction): Revision | undefined;
}

/** The one door that money goes through. */
export interface Ledger {
  /** Makes a transaction exactly once: the same id and request return the first one. */
  create(movement: Create): Promise<Transaction>;
  revise(movement: Revise): Promise<Transaction>;
  /** Makes sure that an unused id stays unused. */
  retireId(userId: string, id: string): Promise<void>;
  /** The general form, for whatever else must not race with the user's movements. */
  readonly move: Move;
}

export function createLedger(pipeline: Pipeline): Ledger {
  const move = createMove(pipeline);
  const stored = async ({ userId, id }: Target): Promise<Transaction> =>
    found((await loadRead(pipeline.db, userId, transactionById(id)))[0]);
  return {
    create: async (movement) => (await move(creating(movement))) ?? stored(movement),
    revise: async (movement) => found(await move(revising(movement))),
    async retireId(userId, id) {
      await move(retiring(userId, id));
    },
    move,
  };
}

function found(transaction: Transaction | undefined): Transaction {
  if (!transaction) throw notFound('transaction');
  return transaction;
}

/** Decides nothing for a repeat. Repeats are rare, so the first one's row isn't loaded up front. */
function creating(movement: Create): Movement {
  const { userId, id, reads = [] } = movement;
  const requestHash = hash('sha256', movement.request.join('\n'), 'base64url').slice(0, 22);
  return {
    userId,
    reads: [useOfId(id), ...reads],
    decide(books) {
      const [use] = books.rows(useOfId(id));
      // Before any other check: a repeat must succeed even after its quote has expired.
      if (use?.requestHash === requestHash) return {};
      refuseRetiredId(books, id);
      if (use) throw idReused();
      const { draft, ...effects } = movement.decide(books);
      return { transaction: newTransaction(books, id, draft, requestHash), ...effects };
    },
  };
}

function revising(movement: Revise): Movement {
  return {
    userId: movement.userId,
    transactionId: movement.id,
    reads: movement.reads,
    decide(books, stored) {
      const revision = stored && movement.decide(books, stored);
      if (!stored || !revision) return { transaction: stored };
      const { changes, ...effects } = revision;
      return { transaction: revised(books, stored, changes), ...effects };
    },
  };
}
