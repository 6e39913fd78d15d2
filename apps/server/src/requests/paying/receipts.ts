// Ties money that arrives to the requests that it pays. It is credited whatever their state.
import { min, type Money } from '@mca/core/money';
import { sql } from 'kysely';

import type { Observer } from '../../ledger';
import {
  defineRead,
  defineWrite,
  insert,
  query,
  type Queryable,
  type Read,
  rowsOf,
  wanted,
  type Write,
} from '../../platform/db';
import { isRequestReference, referencesIn } from '../../wallets';
import { type MoneyRequest, owedOn, OWN_REQUESTS } from '../asking/request';

const NONE: Read<MoneyRequest[]> = { lookups: [], toValue: () => [] };

const QUOTED = sql`string_to_array(${wanted.key}, ' ')`;

const requestsByReferences = defineRead(
  OWN_REQUESTS.where(sql<boolean>`reference = ANY (${QUOTED})`).orderBy(
    sql`array_position(${QUOTED}, reference)`,
  ),
);

/** The user's requests that a transfer's text quotes, in its order. */
export function requestsQuotedIn(text: string): Read<MoneyRequest[]> {
  const references = referencesIn(text).filter(isRequestReference);
  return references.length > 0 ? requestsByReferences(references.join(' ')) : NONE;
}

export async function requestersOf(
  db: Queryable,
  references: readonly string[],
): Promise<Pick<MoneyRequest, 'reference' | 'userId'>[]> {
  const sought = references.filter(isRequestReference);
  if (sought.length === 0) return [];
  const isWanted = sql<boolean>`reference = ANY (${sought})`;
  return db.rows(query.selectFrom('moneyRequests').select(['reference', 'userId']).where(isWanted));
}

/** Their notes go before the payer's own words, so that search and statements say what it paid. */
export function withNotes(requests: readonly MoneyRequest[], remittance: string): string {
  const notes = requests.map(({ note }) => note).filter((note) => !remittance.includes(note));
  return [...new Set(notes), remittance].join(' · ');
}

/** Pays what is owed on each in turn, and leaves any more on the last. */
export function payTowards(
  requests: readonly MoneyRequest[],
  transactionId: string,
  { currency, amountMinor: arrivedMinor }: Money,
): Write[] {
  const alike = requests.filter((request) => request.currency === currency);
  // Another currency pays nothing off, since we can't know what rate the two agreed on. It is listed.
  const paid = alike.length > 0 ? alike : requests.slice(0, 1);
  let leftMinor = arrivedMinor;
  return paid.flatMap((request) => {
    const amountMinor = request === paid.at(-1) ? leftMinor : min(leftMinor, owedOn(request));
    leftMinor -= amountMinor;
    if (amountMinor === 0n) return [];
    const { userId, id: requestId } = request;
    return insert('requestReceipts', { userId, transactionId, requestId, currency, amountMinor });
  });
}

const recount = defineWrite<{ userId: string; transactionId: string }>(
  (changed) => sql`
    UPDATE money_requests AS request SET paid_minor = (
      SELECT coalesce(sum(receipt.amount_minor), 0) FROM request_receipts AS receipt
      JOIN transactions ON (transactions.user_id, transactions.id) = (receipt.user_id, transaction_id)
      WHERE (receipt.user_id, request_id) = (request.user_id, request.id)
        AND receipt.currency = request.currency AND transactions.status = 'completed'
    )
    FROM ${rowsOf('requestReceipts', changed)} AS changed, LATERAL (
      SELECT request_id FROM request_receipts
      WHERE user_id = changed.user_id AND transaction_id = changed.transaction_id OFFSET 0
    ) AS paid
    WHERE (request.user_id, request.id) = (changed.user_id, paid.request_id)`,
);

/** A receipt counts only while it stands, so one that the bank reverses opens its request again. */
export const recountRequests: Observer = {
  observe({ previous, transaction: { type, status, userId, id } }) {
    const isCounted = status === 'completed' || previous?.status === 'completed';
    return type === 'deposit' && isCounted ? [recount({ userId, transactionId: id })] : [];
  },
};
