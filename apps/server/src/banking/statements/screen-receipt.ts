// A receipt that may be from or for a listed party waits in suspense, where nobody can spend it.
import { message, Refusal, word } from '@mca/core/messages';

import type { Context } from '../../context';
import type { Obstacle } from '../../identity';
import { raise } from '../../notifications';
import { type Queryable, selectOwn } from '../../platform/db';
import { screenMoney } from '../../screening';
import type { BankLine } from './bank-line';

/** The `problem` of a line that is credited by itself once its reviews are cleared. */
export const HELD_FOR_REVIEW = 'It is held for a sanctions review. See reviews';

/** Refuses unless the receipt may be credited to that customer. */
export async function screenReceipt(
  context: Context,
  line: BankLine,
  userId: string,
): Promise<void> {
  const { id, counterparty: name, currency, amountMinor } = line;
  const other = name === null ? undefined : ({ role: 'payer', name } as const);
  const verdict = await screenMoney(context, { userId, id, other });
  if (verdict === 'clear') return;
  if (verdict === 'no_lists') {
    throw Refusal.plain('no_lists', "Its payer can't be screened. Run refresh-sanctions");
  }
  // Only the line's own reference says that the customer is expecting it.
  if (line.state === 'new') {
    const title = message('being_checked.receipt.title', { currency, amountMinor });
    const words = { title, body: message('being_checked.receipt'), onceKey: `checking/${id}` };
    const news = raise(userId, { kind: 'being_checked', link: '/', ...words }, context.clock.now());
    await context.db.transaction((tx) => tx.write(...news));
  }
  throw Refusal.plain('held_for_review', HELD_FOR_REVIEW);
}

/** Deleting the account would erase the review, and leave the receipt looking like any other. */
export async function receiptsBeingChecked(db: Queryable, userId: string): Promise<Obstacle[]> {
  const held = await db.rows(
    selectOwn('screeningHolds', userId)
      .innerJoin('bankLines as line', 'line.id', 'screeningHolds.id')
      .select(['line.id', 'currency', 'amountMinor'])
      .where('problem', '=', HELD_FOR_REVIEW)
      .orderBy('position'),
  );
  return held.map(({ id, ...money }) => {
    const titleMessage = message('being_checked.receipt.title', money);
    const title = word(titleMessage);
    return { kind: 'being_checked', id, title, titleMessage, advice: 'Wait for the check to end' };
  });
}
