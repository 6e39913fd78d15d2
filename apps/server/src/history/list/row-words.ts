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

import type { Condition } from './filters';

/** Fewer letters than this would start too many labels. */
const MIN_LETTERS = 3;

const CODE = `(${CURRENCIES.join('|')})`;
const CONVERSION_TITLE = new RegExp(`^${CODE} to ${CODE}$`, 'i');

/** One word, or a title whose words mean something else in another order. */
export const SEARCH_TERM = new RegExp(`(?:${CODE} to ${CODE}|(?:to|from) card)(?!\\S)|\\S+`, 'gi');

type Label = readonly [label: string, condition: Condition];

const LABELS: readonly Label[] = [
  ...Object.entries(TRANSACTION_KINDS).map(([type, { name }]): Label => [
    name,
    sql`type = ${type}`,
  ]),
  ...Object.entries(STATUS_WORDS).map(([status, word]): Label => [word, sql`status = ${status}`]),
  ...Object.entries(OWN_STATUS_WORDS).flatMap(([type, words]) =>
    Object.entries(words).map(([status, word]): Label => [
      word,
      sql`type = ${type} AND status = ${status}`,
    ]),
  ),
  ...Object.entries(CATEGORY_NAMES).map(([key, name]): Label => [
    name,
    sql`coalesce(corrected_category, category) = ${key}`,
  ]),
  [CASH_WITHDRAWAL, sql`type = 'card_spend' AND category = 'cash'`],
  ['Cancelled', sql`status_reason = ${DEPOSIT_CANCELLED}`],
];

export function rowMatches(term: string): Condition[] {
  const wanted = toSearchText(term);
  return [...labelMatches(wanted), ...currencyMatches(term.toUpperCase()), ...idMatches(wanted)];
}

/** A label is found by its start, by any of its words, and in the plural. */
function labelMatches(wanted: string): Condition[] {
  if (wanted.length < MIN_LETTERS) return [];
  return LABELS.filter(([label]) =>
    [label, ...label.split(' ')].some((words) => `${toSearchText(words)}s`.startsWith(wanted)),
  ).map(([, condition]) => condition);
}

function currencyMatches(term: string): Condition[] {
  const [, from, to] = CONVERSION_TITLE.exec(term) ?? [];
  if (from && to) return [sql`currency = ${from} AND counter_currency = ${to}`];
  if (isCurrency(term)) return [sql`currency = ${term}`, sql`counter_currency = ${term}`];
  // The card pays in others too.
  return isIsoCurrency(term) ? [sql`currency = ${term}`] : [];
}

function idMatches(wanted: string): Condition[] {
  if (wanted.length < SHORT_ID_LENGTH || !/^[\da-f]{1,32}$/.test(wanted)) return [];
  return [sql`id BETWEEN ${wanted.padEnd(32, '0')} AND ${wanted.padEnd(32, 'f')}`];
}
