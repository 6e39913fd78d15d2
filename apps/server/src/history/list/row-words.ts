// What a row or a receipt says without anyone having typed it: its kind, status, currencies and id.
// A word is looked up here once, so only those that mean something add to the cost of each row.
import { CURRENCIES, isCurrency, isIsoCurrency } from '@mca/core/money';
import { toSearchText } from '@mca/core/text';
import {
  CASH_WITHDRAWAL,
  CATEGORY_NAMES,
  DEPOSIT_CANCELLED,
  OWN_STATUS_WORDS,
  SHORT_ID_LENGTH,
  STATUS_WORDS,
  TRANSACTION_KINDS,
} from '@mca/core/transactions';
import { sql } from 'kysely';

import { type Fields, hasFields, type Match } from './search-keys';

/** Fewer letters than this would start too many labels. */
const MIN_LETTERS = 3;

const CODE = `(${CURRENCIES.join('|')})`;
const CONVERSION_TITLE = new RegExp(`^${CODE} to ${CODE}$`, 'i');

/** One word, or a title whose words mean something else in another order. */
export const SEARCH_TERM = new RegExp(`(?:${CODE} to ${CODE}|(?:to|from) card)(?!\\S)|\\S+`, 'gi');

type Label = readonly [label: string, fields: Fields];

const LABELS: readonly Label[] = [
  ...Object.entries(TRANSACTION_KINDS).map(([type, { name }]): Label => [name, { type }]),
  ...Object.entries(STATUS_WORDS).map(([status, word]): Label => [word, { status }]),
  ...Object.entries(OWN_STATUS_WORDS).flatMap(([type, words]) =>
    Object.entries(words).map(([status, word]): Label => [word, { type, status }]),
  ),
  ...Object.entries(CATEGORY_NAMES).map(([key, name]): Label => [name, { shownCategory: key }]),
  [CASH_WITHDRAWAL, { type: 'card_spend', category: 'cash' }],
  ['Cancelled', { statusReason: DEPOSIT_CANCELLED }],
];

export function rowMatches(userId: string, term: string): Match[] {
  const wanted = toSearchText(term);
  const fields = [...labelMatches(wanted), ...currencyMatches(term.toUpperCase())];
  return [...fields.map(hasFields), ...idMatches(userId, wanted)];
}

/** A label is found by its start, by any of its words, and in the plural. */
function labelMatches(wanted: string): Fields[] {
  if (wanted.length < MIN_LETTERS) return [];
  return LABELS.filter(([label]) =>
    [label, ...label.split(' ')].some((words) => `${toSearchText(words)}s`.startsWith(wanted)),
  ).map(([, fields]) => fields);
}

function currencyMatches(term: string): Fields[] {
  const [, from, to] = CONVERSION_TITLE.exec(term) ?? [];
  if (from && to) return [{ currency: from, counterCurrency: to }];
  if (isCurrency(term)) return [{ currency: term }, { counterCurrency: term }];
  // The card pays in others too.
  return isIsoCurrency(term) ? [{ currency: term }] : [];
}

function idMatches(userId: string, wanted: string): Match[] {
  if (wanted.length < SHORT_ID_LENGTH || !/^[\da-f]{1,32}$/.test(wanted)) return [];
  const row = sql<boolean>`id BETWEEN ${wanted.padEnd(32, '0')} AND ${wanted.padEnd(32, 'f')}`;
  const times = sql`ARRAY(SELECT created_at FROM transactions WHERE user_id = ${userId} AND ${row})`;
  return [
    {
      row,
      block: sql`EXISTS (SELECT FROM unnest(${times}) AS at WHERE at >= starts_at AND at < ends_at)`,
    },
  ];
}
