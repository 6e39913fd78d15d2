import { hash } from 'node:crypto';

import { isCurrency } from '@mca/core/currency';
import sql from 'sql-template-tag';

import { after, DAY_MS } from '../../clock';
import type { Queryable } from '../../db/database';
import { defineRead, loadRead } from '../../db/read';
import { defineInsert, defineWrite, rowsOf, type Write } from '../../db/write';
import type { BodyOf } from '../../http/handler';
import {
  idReused,
  type Ledger,
  type Movement,
  refuseRetiredId,
  type Transaction,
  useOfId,
} from '../../ledger';
import type { Job } from '../../work/task';

/** Longer than any hold lasts. */
const ANSWER_LIFETIME_MS = 90 * DAY_MS;

export type CardEvent = BodyOf<'receiveCardEvent'>;
export type IdentifiedEvent = CardEvent & { readonly id: string };

export interface Outcome {
  /** As it stands after the event. Undefined while the event waits for an operator. */
  readonly transaction: Transaction | undefined;
  readonly declineReason: string | null;
}

interface Answer {
  readonly eventHash: string;
  readonly declineReason: string | null;
}

export const answerTo = defineRead<Answer>(sql`
  SELECT event_hash, decline_reason FROM card_events
  WHERE user_id = wanted.user_id AND id = wanted.key`);

const insertAnswer = defineInsert<
  Answer & { userId: string; id: string; receivedAt: Date; expiresAt: Date | null }
>('card_events');

const saveDecline = defineWrite<{ userId: string; id: string; declineReason: string }>(
  (rows) => sql`
    UPDATE card_events SET decline_reason = changed.decline_reason, expires_at = NULL
    FROM ${rowsOf('card_events', rows)} AS changed
    WHERE card_events.user_id = changed.user_id AND card_events.id = changed.id`,
);

export function overturnAnswer(userId: string, id: string, declineReason: string): Write {
  return saveDecline({ userId, id, declineReason });
}

export async function storedAnswer(
  db: Queryable,
  userId: string,
  event: IdentifiedEvent,
): Promise<Answer | undefined> {
  const [answer] = await loadRead(db, userId, answerTo(event.id));
  return answer?.eventHash === hashOf(event) ? answer : undefined;
}

function hashOf({ type, data }: CardEvent): string {
  const { transactionId, currency, amountMinor, merchant } = data;
  const { name, category, country } = merchant;
  const facts = [type, transactionId, currency, amountMinor, name, category, country];
  return hash('sha256', facts.join('\n'), 'base64url');
}

/** Commits the movement together with the event's answer. A repeat gets that, and does nothing. */
export async function once(
  ledger: Ledger,
  event: IdentifiedEvent,
  movement: Movement,
  declineReason: string | null = null,
): Promise<Outcome> {
  const { userId, reads = [] } = movement;
  const { id, type } = event;
  const { transactionId, currency } = event.data;
  const eventHash = hashOf(event);
  // Other repeats find their transaction finished, and change nothing even without the answer.
  const isKept = type === 'capture' || declineReason !== null || !isCurrency(currency);
  let earlier: Answer | undefined;

  const transaction = await ledger.move({
    ...movement,
    reads: [answerTo(id), useOfId(transactionId), ...reads],
    decide(books, stored) {
      [earlier] = books.rows(answerTo(id));
      if (earlier?.eventHash === eventHash) return { transaction: stored };
      if (earlier) throw idReused();
      refuseRetiredId(books, transactionId);

      const { writes = [], ...decision } = movement.decide(books, stored);
      const dates = {
        receivedAt: books.now,
        expiresAt: isKept ? null : after(books.now, ANSWER_LIFETIME_MS),
      };
      const answered = insertAnswer({ userId, id, eventHash, declineReason, ...dates });
      return { ...decision, writes: [...writes, answered] };
    },
  });
  return { transaction, declineReason: earlier ? earlier.declineReason : declineReason };
}

export const forgetOldAnswers: Job = {
  name: 'forget_old_card_answers',
  everyMs: DAY_MS,
  async run({ db, clock }) {
    await db.run(sql`DELETE FROM card_events WHERE expires_at <= ${clock.now()}`);
  },
};
