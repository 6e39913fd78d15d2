// A key is one thing that a transaction can be found by. A block stores its transactions' keys as a
// Bloom filter, which says "perhaps" or "certainly not". A change here must empty `search_blocks`.
import { crc32 } from 'node:zlib';

import { type IsoCurrency, minorPerMajor } from '@mca/core/money';
import { FEE_INSIDE_TYPES } from '@mca/core/transactions';
import { sql } from 'kysely';

import type { Row } from '../../platform/db';
import type { Condition } from './filters';

/** Two filters fill one of Postgres's pages. */
const FILTER_BYTES = 4000;
const FILTER_BITS = FILTER_BYTES * 8;
/** Text is keyed by each run of up to this many characters. */
const LONGEST_RUN = 4;

/** One way to match a word. `block` must hold wherever `row` does for one of its transactions. */
export interface Match {
  readonly row: Condition;
  readonly block: Condition;
}

/** The amount as the app shows it: what arrived after the fee, or what left with it. */
export const WITH_FEE = sql<bigint>`amount_minor + CASE WHEN type = ANY(${FEE_INSIDE_TYPES}) THEN -fee_minor ELSE fee_minor END`;

const SHOWN_CATEGORY = sql<string | null>`coalesce(corrected_category, category)`;

const FIELDS = [
  'type',
  'status',
  'statusReason',
  'currency',
  'counterCurrency',
  'category',
  'shownCategory',
] as const;

export type Fields = Partial<Record<(typeof FIELDS)[number], string>>;

const STORED = [
  ...(['type', 'status', 'statusReason', 'currency', 'counterCurrency', 'category'] as const),
  ...(['searchText', 'noteSearchText', 'amountMinor', 'counterAmountMinor'] as const),
];

export const KEYED_COLUMNS = [
  ...STORED,
  SHOWN_CATEGORY.as('shownCategory'),
  WITH_FEE.as('withFeeMinor'),
];

type Keyed = Pick<Row<'transactions'>, (typeof STORED)[number]> & {
  readonly shownCategory: string | null;
  readonly withFeeMinor: bigint;
};

export function filterOf(transactions: readonly Keyed[]): Buffer {
  const filter = Buffer.alloc(FILTER_BYTES);
  for (const key of new Set(transactions.flatMap(keysOf))) {
    // Numbered as get_bit() numbers them.
    for (const bit of bitsOf(key)) filter[bit >> 3] = (filter[bit >> 3] ?? 0) | (1 << (bit & 7));
  }
  return filter;
}

function keysOf(row: Keyed): string[] {
  const text = `${row.searchText}\n${row.noteSearchText ?? ''}`;
  const { currency, counterCurrency, counterAmountMinor } = row;
  return [
    ...Array.from({ length: LONGEST_RUN }, (_, less) => runsOf(text, LONGEST_RUN - less)).flat(),
    ...FIELDS.map((field) => fieldKey(field, row[field])),
    ...amountKeys(row.amountMinor, currency),
    ...amountKeys(row.withFeeMinor, currency),
    ...(counterCurrency ? amountKeys(counterAmountMinor ?? 0n, counterCurrency) : []),
  ];
}

export function hasText(wanted: string): Match {
  return {
    row: sql`(strpos(search_text, ${wanted}) > 0 OR strpos(note_search_text, ${wanted}) > 0)`,
    block: mayHold(runsOf(wanted, Math.min(wanted.length, LONGEST_RUN))),
  };
}

export function hasFields(fields: Fields): Match {
  const given = Object.entries(fields);
  const equal = given.map(
    ([field, value]) =>
      sql`${field === 'shownCategory' ? SHOWN_CATEGORY : sql.ref(field)} = ${value}`,
  );
  return {
    row: sql`${sql.join(equal, sql` AND `)}`,
    block: mayHold(given.map(([field, value]) => fieldKey(field, value))),
  };
}

/** `most` is less than one whole unit above `least`. */
export function mayHoldAmount(least: bigint, most: bigint, currency: IsoCurrency): Condition {
  const [exact, lowWhole] = amountKeys(least, currency);
  const [, highWhole] = amountKeys(most, currency);
  return least === most
    ? mayHold([exact])
    : sql`(${mayHold([lowWhole])} OR ${mayHold([highWhole])})`;
}

function mayHold(keys: readonly string[]): Condition {
  const set = keys.flatMap(bitsOf).map((bit) => sql`get_bit(keys, ${bit}) = 1`);
  return sql`(${sql.join([sql`true`, ...set], sql` AND `)})`;
}

function runsOf(text: string, length: number): string[] {
  if (length === 0) return [];
  return Array.from({ length: text.length - length + 1 }, (_, at) => text.slice(at, at + length));
}

function fieldKey(field: string, value: string | null): string {
  return `${field}=${value ?? ''}`;
}

function amountKeys(minor: bigint, currency: IsoCurrency): [exact: string, whole: string] {
  return [`minor=${minor}`, `whole=${minor / minorPerMajor(currency)}`];
}

/** Three bits from one hash, by double hashing. */
function bitsOf(key: string): number[] {
  const hash = crc32(key);
  const step = Math.floor(hash / FILTER_BITS);
  return [0, 1, 2].map((turn) => (hash + turn * step) % FILTER_BITS);
}
