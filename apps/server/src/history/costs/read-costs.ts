import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { after } from '../../platform/clock';
import { lastCheckpoint } from './checkpoints';
import { costAhead } from './cost-ahead';
import { type CostedBook, retryMissingRates, updateCosts } from './update-costs';

/** Under the ten seconds for which the app waits for an answer. */
export const PATIENCE_MS = 7000;

/** For someone who is waiting. If the history is too far behind, costing goes on without them. */
export async function requireCosts(
  context: Context,
  userId: string,
  mostMs = PATIENCE_MS,
): Promise<CostedBook> {
  const book = await updateCosts(context, userId, after(context.clock.now(), mostMs));
  if (book) return book;
  await costAhead(context, userId);
  throw new Refusal('costs_not_ready');
}

/** Runs `read` on costs that are up to date, and again if they were worked out afresh meanwhile. */
export async function readCosts<Found>(
  context: Context,
  userId: string,
  read: (book: CostedBook) => Promise<Found>,
  lacksRate: (found: Found) => boolean,
): Promise<Found> {
  for (;;) {
    const book = await requireCosts(context, userId);
    const found = await read(book);
    if (lacksRate(found) && (await retryMissingRates(context, book))) continue;
    if ((await lastCheckpoint(context.db, book)).entryCount >= book.entryCount) return found;
  }
}
