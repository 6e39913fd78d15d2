import {
  defineRead,
  first,
  insert,
  loadRead,
  query,
  type Queryable,
  selectOwn,
  together,
  update,
  wanted,
  type Write,
} from '../../platform/db';
import { hash } from 'node:crypto';

import { isCurrency } from '@mca/core/money';

import {
  idReused,
  type Ledger,
  type Movement,
  refuseRetiredId,
  type TransactionRecord,
  earlierUseOf,
} from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import type { BodyOf } from '../../platform/http/handler';
import type { Job } from '../../platform/work/task';

/** Longer than any hold lasts. */
const ANSWER_LIFETIME_MS = 90 * DAY_MS;

export type CardEvent = BodyOf<'receiveCardEvent'>;
export type IdentifiedEvent = CardEvent & { readonly id: string };

export interface Outcome {
  /** As it stands after the event. Undefined while the event waits for an operator. */
  readonly transaction: TransactionRecord | undefined;
  readonly declineReason: string | null;
}

interface Answer {
  readonly eventHash: string;
  readonly declineReason: string | null;
}

export const answerTo = defineRead(
  selectOwn('cardEvents').select(['eventHash', 'declineReason']).where('id', '=', wanted.key),
  first,
);

export function overturnAnswer(userId: string, id: string, declineReason: string): Write {
  return update('cardEvents', { userId, id }, { declineReason, expiresAt: null });
}

export async function storedAnswer(
  db: Queryable,
  userId: string,
  event: IdentifiedEvent,
): Promise<Answer | undefined> {
  const answer = await loadRead(db, userId, answerTo(event.id));
  return answer?.eventHash === hashOf(event) ? answer : undefined;
}

function hashOf({ type, data }: CardEvent): string {
  const { transactionId, currency, amountMinor, merchant } = data;
  const { name, category, country } = merchant;
  const facts = [type, transactionId, currency, amountMinor, name, category, country];
  return hash('sha256', facts.join('\n'), 'base64url');
}

/** Commits the movement together with the event's answer. A repeat gets that, and does nothing. */
export async function answerOnce(
  ledger: Ledger,
  event: IdentifiedEvent,
  movement: Movement,
  declineReason: string | null = null,
): Promise<Outcome> {
  const { userId } = movement;
  const { id, type } = event;
  const { transactionId, currency } = event.data;
  const eventHash = hashOf(event);
  // Other repeats find their transaction finished, and change nothing even without the answer.
  const isKept = type === 'capture' || declineReason !== null || !isCurrency(currency);
  let earlier: Answer | undefined;

  const transaction = await ledger.move({
    ...movement,
    reads: {
      answer: answerTo(id),
      use: earlierUseOf(transactionId),
      own: together(movement.reads),
    },
    decide(books, { answer, use, own }, stored) {
      earlier = answer;
      if (earlier?.eventHash === eventHash) return { transaction: stored };
      if (earlier) throw idReused();
      refuseRetiredId(use);

      const { writes = [], ...decision } = movement.decide(books, own, stored);
      const dates = {
        receivedAt: books.now,
        expiresAt: isKept ? null : after(books.now, ANSWER_LIFETIME_MS),
      };
      const answered = insert('cardEvents', { userId, id, eventHash, declineReason, ...dates });
      return { ...decision, writes: [...writes, answered] };
    },
  });
  return { transaction, declineReason: earlier ? earlier.declineReason : declineReason };
}

export const forgetOldAnswers: Job = {
  name: 'forget_old_card_answers',
  everyMs: DAY_MS,
  async run({ db, clock }) {
    await db.run(query.deleteFrom('cardEvents').where('expiresAt', '<=', clock.now()));
  },
};
