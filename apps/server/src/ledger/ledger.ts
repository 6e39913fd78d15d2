import { hash } from 'node:crypto';

import { found, Refusal } from '@mca/core/messages';
import type { TransactionFacts, TransactionType } from '@mca/core/transactions';

import { loadRead, type Reads, together, type Write } from '../platform/db';
import { createMove, type Move } from './batching';
import type { Books } from './books';
import { earlierUseOf, refuseRetiredId, retiring } from './ids';
import {
  type Decision,
  defineMovement,
  type Effects,
  type Initiator,
  type Movement,
} from './movement';
import type { Pipeline } from './pipeline';
import {
  newTransaction,
  recordOf,
  type Transaction,
  transactionById,
  type TransactionRecord,
} from './transaction';

interface Target<Found> {
  readonly initiator: Initiator;
  readonly userId: string;
  readonly id: string;
  readonly reads?: Reads<Found>;
}

export type Creation = Effects & { readonly facts: TransactionFacts };

interface Create<Found> extends Target<Found> {
  /** What makes this request the same as an earlier one with its id. */
  readonly request: readonly (string | bigint | undefined)[];
  decide(books: Books, found: Found): Creation;
}

interface Revise<Type extends TransactionType, Found> extends Target<Found> {
  /** A transaction of another type is not found. */
  readonly type: Type;
  /** Undefined leaves the transaction as it is. */
  decide(books: Books, found: Found, stored: Transaction & { type: Type }): Decision | undefined;
}

interface Change<Found> {
  readonly userId: string;
  readonly reads?: Reads<Found>;
  decide(books: Books, found: Found): readonly Write[];
}

/** The one door that money goes through. */
export interface Ledger {
  /** Makes a transaction exactly once: the same id and request return the first one. */
  create<Found>(movement: Create<Found>): Promise<TransactionRecord>;
  revise<Type extends TransactionType, Found>(
    movement: Revise<Type, Found>,
  ): Promise<TransactionRecord>;
  /** The general form of those two, for events that may either make a transaction or revise it. */
  readonly move: Move;
  /** Writes rows that move no money, but must not race with the user's movements. */
  underLock<Found>(change: Change<Found>): Promise<void>;
  /** Makes sure that an unused id stays unused. */
  retireId(userId: string, id: string): Promise<void>;
}

export function createLedger(pipeline: Pipeline): Ledger {
  const move = createMove(pipeline);
  const stored = async (userId: string, id: string): Promise<TransactionRecord> =>
    recordOf(found(await loadRead(pipeline.db, userId, transactionById(id)), 'transaction'));
  const underLock = async <Found>(change: Change<Found>): Promise<void> => {
    await move({
      initiator: 'holder',
      ...change,
      decide: (books, values) => ({ writes: change.decide(books, values) }),
    });
  };
  return {
    create: async (movement) =>
      (await move(creating(movement))) ?? stored(movement.userId, movement.id),
    revise: async (movement) => found(await move(revising(movement)), movement.type),
    move,
    underLock,
    retireId: (userId, id) =>
      underLock({
        userId,
        reads: { use: earlierUseOf(id) },
        decide: (_books, { use }) => retiring(userId, id, use),
      }),
  };
}

/** Decides nothing for a repeat. Repeats are rare, so the first one's row isn't loaded up front. */
function creating<Found>(movement: Create<Found>): Movement {
  const { initiator, userId, id } = movement;
  const requestHash = hash('sha256', movement.request.join('\n'), 'base64url').slice(0, 22);
  return defineMovement({
    initiator,
    userId,
    reads: { use: earlierUseOf(id), own: together(movement.reads) },
    decide(books, { use, own }) {
      // Before any other check: a repeat must succeed even after its quote has expired.
      if (use?.requestHash === requestHash) return {};
      refuseRetiredId(use);
      if (use) throw new Refusal('id_reused');
      const { facts, ...effects } = movement.decide(books, own);
      return { transaction: newTransaction(books, id, facts, requestHash), ...effects };
    },
  });
}

function revising<Type extends TransactionType, Found>(
  movement: Revise<Type, Found>,
): Movement<Found> {
  const isWanted = (stored?: Transaction): stored is Transaction & { type: Type } =>
    stored?.type === movement.type;
  return {
    ...movement,
    transactionId: movement.id,
    decide: (books, values, stored) =>
      isWanted(stored) ? (movement.decide(books, values, stored) ?? { transaction: stored }) : {},
  };
}
