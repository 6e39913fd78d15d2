import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { checkPair, isSamePair, type Pair } from '@mca/core/pricing';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { lockUser } from '../../ledger';
import { defineRead, first, loadRead, type Queryable, selectOwn, upsert } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { ratesOfPair } from './pair-rates';

const MAX_PAIRS = 20;
const MOST_TRADED: readonly Currency[] = ['EUR', 'USD', 'GBP', 'JPY', 'AUD', 'CHF'];

const savedPairs = defineRead(selectOwn('watchlists').select('pairs'), first);

export const getWatchlist: Handler<'getWatchlist'> = async (context, { userId }) =>
  withRates(context, await pairsOf(context.db, userId));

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

/** Until its first edit, a list is the base currency against the most traded ones. */
async function pairsOf(db: Queryable, userId: string): Promise<Pair[]> {
  const saved = await loadRead(db, userId, savedPairs());
  if (saved) return saved.pairs as Pair[];
  const { baseCurrency: from } = await profileOf(db, userId);
  return MOST_TRADED.filter((to) => to !== from).map((to) => ({ from, to }));
}

async function edit(
  context: Context,
  userId: string,
  change: (pairs: Pair[]) => Pair[],
): Promise<ReplyOf<'getWatchlist'>> {
  const edited = await context.db.transaction(async (tx) => {
    // Edits from two devices take turns, so that neither is lost.
    await lockUser(tx, userId);
    const pairs = change(await pairsOf(tx, userId));
    tx.write(upsert('watchlists', ['userId'], { userId, pairs }));
    return pairs;
  });
  return withRates(context, edited);
}

async function withRates(context: Context, pairs: Pair[]): Promise<ReplyOf<'getWatchlist'>> {
  const items = await Promise.all(pairs.map((pair) => ratesOfPair(context, pair)));
  return { items, nextCursor: null };
}
