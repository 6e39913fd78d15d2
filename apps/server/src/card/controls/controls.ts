import { found, Refusal } from '@mca/core/messages';
import { checkTypedAmount } from '@mca/core/pricing';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { type Books, checkPolicy } from '../../ledger';
import { loadRead, together, update } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { type Card, cardOfUser } from '../cards/card';
import { topUpsOfUser } from '../top-up/top-up';
import { limitOf, spendingFor, spentInMonth } from './monthly-limit';

export const getCardControls: Handler<'getCardControls'> = (context, { userId }) =>
  describeControls(context, userId);

export const setCardControls: Handler<'setCardControls'> = async (context, { userId, body }) => {
  // Under the user's lock, as safe mode is: once this has answered, every purchase obeys it.
  await context.ledger.underLock({
    userId,
    reads: { stored: cardOfUser() },
    decide(books, { stored }) {
      const card = found(stored, 'card');
      const { spendFromWallets = card.spendFromWallets, online, cash } = body;
      if (spendFromWallets && !card.spendFromWallets) checkMayUseWallets(context, books);
      const limit = changedLimit(card, body.monthlyLimitMinor);
      return [update('cards', { userId }, { spendFromWallets, online, cash, ...limit })];
    },
  });
  return describeControls(context, userId);
};

/** The card may draw on wallets only for someone who may move money to it by hand. */
export function checkMayUseWallets({ config }: Context, books: Books): void {
  const transaction = { type: 'card_in', status: 'completed' } as const;
  checkPolicy('holder', { books, transaction, mode: config.MODE });
}

/** Some networks show a cash machine only by its category. */
export function checkChannel(
  card: Card,
  channel: string | undefined,
  category: string | null,
): void {
  if (!card.cash && (channel === 'cash' || category === 'cash')) throw new Refusal('card_cash_off');
  if (!card.online && channel === 'online') throw new Refusal('card_online_off');
}

export async function describeControls(
  context: Context,
  userId: string,
): Promise<ReplyOf<'getCardControls'>> {
  const read = together({ stored: cardOfUser(), topUps: topUpsOfUser() });
  const { stored, topUps } = await loadRead(context.db, userId, read);
  const card = found(stored, 'card');
  return { ...card, topUps, spentThisMonthMinor: (await spentBy(context, card)) ?? null };
}

async function spentBy({ db, clock, rates }: Context, card: Card): Promise<bigint | undefined> {
  const limit = limitOf(card);
  if (!limit) return undefined;
  const now = clock.now();
  const [spending = [], { timeZone }, table] = await Promise.all([
    loadRead(db, card.userId, spendingFor(card, now)),
    profileOf(db, card.userId),
    rates.getTable(),
  ]);
  return spentInMonth(limit, spending, { at: now, timeZone, table });
}

function changedLimit(
  { currency }: Card,
  monthlyLimitMinor: bigint | null | undefined,
): Partial<Pick<Card, 'monthlyLimitMinor' | 'monthlyLimitCurrency'>> {
  if (monthlyLimitMinor === undefined) return {};
  if (monthlyLimitMinor === null) return { monthlyLimitMinor, monthlyLimitCurrency: null };
  checkTypedAmount(monthlyLimitMinor, currency);
  return { monthlyLimitMinor, monthlyLimitCurrency: currency };
}
