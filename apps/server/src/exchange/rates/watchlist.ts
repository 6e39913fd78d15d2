import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { checkPair, isSamePair, type Pair } from '@mca/core/pricing';

import type { Context } from '../../context';
import { defineRead, loadRead, query, upsert, wanted } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { ratesOfPair } from './pair-rates';

const MAX_PAIRS = 20;
const MOST_TRADED: readonly Currency[] = ['EUR', 'USD', 'GBP', 'JPY', 'AUD', 'CHF'];

/** Until its first edit, a list is the base currency against the most traded ones. */
const watchedPairs = defineRead(
  query
    .selectFrom('users')
    .leftJoin('watchlists', 'userId', 'id')
    .select(['baseCurrency', 'pairs'])
    .where('id', '=', wanted.userId),
  (users) =>
    users.flatMap(
      ({ baseCurrency: from, pairs }) =>
        (pairs as Pair[] | null) ??
        MOST_TRADED.filter((to) => to !== from).map((to) => ({ from, to })),
    ),
);

export const getWatchlist: Handler<'getWatchlist'> = async (context, { userId }) =>
  withRates(context, await loadRead(context.db, userId, watchedPairs()));

export const watchPair: Handler<'watchPair'> = (context, { userId, params: { from, to } }) => {
  const added = { from, to };
  checkPair(added);
  return edit(context, userId, (pairs) => {
    if (pairs.some((pair) => isSamePair(pair, added))) return pairs;
    if (pairs.length >= MAX_PAIRS) {
      throw new Refusal('watchlist_full', { most: MAX_PAIRS });
    }
    return [...pairs, added];
  });
};

export const unwatchPair: Handler<'unwatchPair'> = (context, { userId, params }) =>
  edit(context, userId, (pairs) => pairs.filter((pair) => !isSamePair(pair, params)));

async function edit(
  context: Context,
  userId: string,
  change: (pairs: Pair[]) => Pair[],
): Promise<ReplyOf<'getWatchlist'>> {
  let edited: Pair[] = [];
  // Edits from two devices take turns, so that neither is lost.
  await context.ledger.underLock({
    userId,
    reads: { pairs: watchedPairs() },
    decide(_books, { pairs }) {
      edited = change(pairs);
      return [upsert('watchlists', ['userId'], { userId, pairs: edited })];
    },
  });
  return withRates(context, edited);
}

async function withRates(context: Context, pairs: Pair[]): Promise<ReplyOf<'getWatchlist'>> {
  const items = await Promise.all(pairs.map((pair) => ratesOfPair(context, pair)));
  return { items, nextCursor: null };
}
