import { Refusal } from '@mca/core/messages';
import {
  decimalsOf,
  ISO_CURRENCIES,
  type IsoCurrency,
  type IsoMoney,
  minorPerMajor,
} from '@mca/core/money';
import { parseAmount } from '@mca/core/pricing';
import { toSearchText } from '@mca/core/text';
import { sql } from 'kysely';

import type { Queryable } from '../../platform/db';
import { groupBy } from '../group-by';
import { rowMatches, SEARCH_TERM } from './row-words';
import { hasText, type Match, mayHoldAmount, WITH_FEE } from './search-keys';

const MAX_WORDS = 8;

/** Every word matches something, or all of the text is a matching amount. */
export async function matching(db: Queryable, userId: string, text: string): Promise<Match> {
  const words = [...new Set(text.match(SEARCH_TERM) ?? [text])];
  if (words.length > MAX_WORDS) {
    throw new Refusal('invalid_request.search', { most: MAX_WORDS });
  }

  const tags = await tagsOf(db, userId);
  const eachWord = words.map((word) => {
    const wanted = toSearchText(word);
    const found = tags.filter((tag) => toSearchText(tag).includes(wanted));
    return joined('OR', [
      hasText(wanted),
      ...rowMatches(userId, word),
      ...amountMatches(word),
      ...(found.length > 0 ? [hasAnyTag(userId, found)] : []),
    ]);
  });
  return joined('OR', [joined('AND', eachWord), ...(words.length > 1 ? amountMatches(text) : [])]);
}

function joined(operator: 'AND' | 'OR', matches: readonly Match[]): Match {
  const join = (side: keyof Match): Match[typeof side] =>
    sql`(${sql.join(
      matches.map((match) => match[side]),
      sql.raw(` ${operator} `),
    )})`;
  return { row: join('row'), block: join('block') };
}

/** Hops along the index from one tag to the next, instead of reading every tagged transaction. */
async function tagsOf(db: Queryable, userId: string): Promise<string[]> {
  const rows = await db.rows(sql<{ tag: string }>`
    WITH RECURSIVE seen (tag) AS (
      SELECT min(tag) FROM transaction_tags WHERE user_id = ${userId}
      UNION ALL
      SELECT (SELECT min(tag) FROM transaction_tags WHERE user_id = ${userId} AND tag > seen.tag)
      FROM seen WHERE tag IS NOT NULL
    )
    SELECT tag FROM seen WHERE tag IS NOT NULL`);
  return rows.map(({ tag }) => tag);
}

/** Tags have an index of their own, so no block holds them. */
function hasAnyTag(userId: string, tags: readonly string[]): Match {
  const tagged = sql`SELECT FROM transaction_tags WHERE user_id = ${userId} AND tag = ANY(${tags})`;
  return {
    row: sql`EXISTS (${tagged} AND transaction_id = transactions.id)`,
    block: sql`EXISTS (${tagged} AND created_at >= starts_at AND created_at < ends_at)`,
  };
}

/** People remember the whole units of a price, so `12` also finds 12.40, while `12.00` doesn't. */
function amountMatches(text: string): Match[] {
  if (!/\p{Nd}/u.test(text)) return [];
  // Nothing moves on a search, so `3,208` can be read as thousands without asking.
  const signless = text.replace(/^[-+−]/, '');
  const ungrouped = signless.replace(/(?<=\d)[.,](?=\d{3}(?!\d))/g, '');
  // Dinars have three decimals, so `3.250` is a price as it stands.
  const typedIn = (currency: IsoCurrency): string =>
    decimalsOf(currency) > 2 && /^\d+\.\d{3}$/.test(signless) ? signless : ungrouped;

  const readings = ISO_CURRENCIES.flatMap((code) => amountIn(code, typedIn(code)) ?? []);
  return groupBy(readings, ({ currency }) => minorPerMajor(currency)).map(
    ([unit, alike]): Match => {
      const [{ amountMinor, currency: first }] = alike;
      const exact = /[.,٫]\p{Nd}/u.test(typedIn(first));
      const currencies = alike.map(({ currency }) => currency);
      const mostMinor = exact ? amountMinor : amountMinor + unit - 1n;
      const meant = sql`BETWEEN ${amountMinor} AND ${mostMinor}`;
      return {
        row: sql`(amount_minor ${meant} OR fee_minor > 0 AND ${WITH_FEE} ${meant})
        AND currency = ANY(${currencies})
        OR counter_amount_minor ${meant} AND counter_currency = ANY(${currencies})`,
        block: mayHoldAmount(amountMinor, mostMinor, first),
      };
    },
  );
}

function amountIn(currency: IsoCurrency, text: string): IsoMoney | undefined {
  try {
    return { currency, amountMinor: parseAmount(text, currency) };
  } catch (error) {
    if (error instanceof Refusal) return undefined;
    throw error;
  }
}
