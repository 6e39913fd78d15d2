import { type Currency, type Money, sum } from '@mca/core/money';
import sql, { join, type Sql } from 'sql-template-tag';

import { accountsOfUser, type TransactionRecord } from '../../ledger';
import { after } from '../../platform/clock';
import { loadRead, type Queryable } from '../../platform/db';
import { entriesOfAccount, spanOf } from '../statements/span';
import { idsNettedOff, type Refunds, type Share } from './refunds';

/** What one movement did to the user's money in one currency: wallet, card and holds together. */
export interface Leg {
  readonly currency: Currency;
  /** All that the user held just before. Not meaningful for the base currency. */
  readonly beforeMinor: bigint;
  /** Positive when money came in. Without the fee. */
  readonly changeMinor: bigint;
  /** Positive when one was charged. */
  readonly feeMinor: bigint;
  /** Positive when more was set aside for a card purchase. */
  readonly heldMinor: bigint;
}

export interface Movement extends Pick<
  TransactionRecord,
  | 'id'
  | 'type'
  | 'status'
  | 'currency'
  | 'amountMinor'
  | 'counterCurrency'
  | 'counterAmountMinor'
  | 'category'
  | 'createdAt'
> {
  readonly tagged: boolean;
  readonly postedAt: Date;
  readonly legs: readonly Leg[];
  /** The spending that any money coming back is from. A payment comes back as a change to itself. */
  readonly origin: Pick<TransactionRecord, 'id' | 'createdAt'> | undefined;
}

interface Row extends Omit<Movement, 'legs' | 'origin'> {
  readonly legs: [currency: Currency, before: string, change: string, fee: string, held: string][];
}

/** Whose movements to value, for which tag, and in which currency. */
export interface Trip {
  readonly userId: string;
  readonly tag: string;
  readonly base: Currency;
  readonly refunds: Refunds;
}

/** `end` is the first instant after it. */
export interface Period {
  readonly start: Date;
  readonly end: Date;
}

/** Held in each currency: wallet, card and holds together. */
export type Held = ReadonlyMap<Currency, bigint>;

/** From the first tagged transaction to the last posting of any, or of its refund, if there is one. */
export async function periodOf(db: Queryable, trip: Trip): Promise<Period | undefined> {
  const row = await db.row<{ first: Date | null; last: Date | null }>(sql`
    SELECT max(posted_at) AS last, (SELECT min(created_at) ${fromTagged(trip)}) AS first
    FROM entries WHERE user_id = ${trip.userId} AND sequence IS NOT NULL
      AND transaction_id IN (
        SELECT transaction_id ${fromTagged(trip)}
        UNION ALL SELECT unnest(${idsNettedOff(trip.refunds)}::uuid[])
      )`);
  return row?.first && row.last ? { start: row.first, end: after(row.last, 1) } : undefined;
}

function fromTagged({ userId, tag }: Trip): Sql {
  return sql`FROM transaction_tags WHERE user_id = ${userId} AND tag = ${tag}`;
}

/**
 * A period's entries with their transactions. A failed one or a reversed deposit gave everything
 * back, so is left out.
 */
export async function fromPosted(db: Queryable, userId: string, period: Period): Promise<Sql> {
  const accounts = await loadRead(db, userId, accountsOfUser());
  const spans = await Promise.all(accounts.map((account) => spanOf(db, account, period)));
  const inSpan = spans.map(
    ({ account, opening, closing }) => sql`${entriesOfAccount(account)}
      AND sequence > ${opening.sequence} AND sequence <= ${closing.sequence}`,
  );
  return sql`
    FROM entries JOIN transactions ON transactions.user_id = ${userId} AND id = transaction_id
    WHERE status <> 'failed' AND NOT (type = 'deposit' AND status = 'reversed')
      AND (${join([sql`false`, ...inSpan], ' OR ')})`;
}

export async function heldAfter(db: Queryable, posted: Sql, before: Held): Promise<Held> {
  const changes = await db.rows<Money>(sql`
    SELECT entries.currency, sum(entries.amount_minor)::bigint AS amount_minor ${posted}
    GROUP BY entries.currency`);
  const held = new Map(before);
  for (const { currency, amountMinor } of changes) {
    held.set(currency, (before.get(currency) ?? 0n) + amountMinor);
  }
  return held;
}

/**
 * In posting order, the movements of the tagged transactions and their refunds, and those that set
 * what a foreign currency cost. Other spending only lowers balances, so it stays in the database.
 */
export async function movementsIn(
  db: Queryable,
  trip: Trip,
  posted: Sql,
  opening: Held,
): Promise<Movement[]> {
  const { userId, base, refunds } = trip;
  const refunded = [...refunds.values()].flat().map(({ purchase }) => purchase.id);
  const tagged = sql`id IN (SELECT transaction_id ${fromTagged(trip)})`;
  const rows = await db.rows<Row>(sql`
    WITH relevant AS (
      SELECT id, position, type, status, ${tagged} AS tagged, entries.revision,
        posted_at, entries.currency, account, is_fee, entries.amount_minor
      ${posted} AND (transactions.currency <> ${base} OR counter_currency <> ${base} OR ${tagged}
        OR type = 'card_refund')
    ), running AS (
      SELECT id, revision, posted_at, tagged, currency, account, is_fee, amount_minor,
        type IN ('deposit', 'conversion', 'card_refund') OR status = 'reversed'
          OR id IN (SELECT unnest(${refunded}::uuid[])) AS sets_cost,
        sum(amount_minor) OVER (PARTITION BY currency ORDER BY posted_at, position, revision)
          AS after_minor
      FROM relevant
    ), legs AS (
      SELECT id, revision, posted_at, tagged, ARRAY[
        currency::text,
        (after_minor - sum(amount_minor))::text,
        coalesce(sum(amount_minor) FILTER (WHERE NOT is_fee), 0)::text,
        coalesce(-sum(amount_minor) FILTER (WHERE is_fee), 0)::text,
        coalesce(sum(amount_minor) FILTER (WHERE account = 'card_hold'), 0)::text
      ] AS leg
      FROM running WHERE tagged OR sets_cost
      GROUP BY id, revision, posted_at, tagged, currency, after_minor
    ), movements AS (
      SELECT id, revision, posted_at, tagged, json_agg(leg) AS legs FROM legs
      GROUP BY id, revision, posted_at, tagged
    )
    SELECT id, type, status, currency, amount_minor, counter_currency, counter_amount_minor,
      category, created_at, tagged, posted_at, legs
    FROM movements JOIN transactions USING (id) WHERE user_id = ${userId}
    ORDER BY posted_at, position, movements.revision`);

  return rows.flatMap((row) => {
    const legs = row.legs.map(([currency, before, change, fee, held]) => ({
      currency,
      beforeMinor: (opening.get(currency) ?? 0n) + BigInt(before),
      changeMinor: BigInt(change),
      feeMinor: BigInt(fee),
      heldMinor: BigInt(held),
    }));
    const movement = { ...row, legs, origin: row.type === 'payment' ? row : undefined };
    const shares = refunds.get(row.id);
    return shares ? splitRefund(movement, shares) : movement;
  });
}

/** A movement for each purchase that a refund is for, and one for any part that is for none. */
function splitRefund(refund: Movement, shares: readonly Share[]): Movement[] {
  const parts = shares.map(({ purchase, amountMinor }): Movement => {
    const { tagged, createdAt, category } = purchase;
    const part = { ...refund, id: `${refund.id} ${purchase.id}`, amountMinor, origin: purchase };
    // It comes off the day and the category that its purchase is counted in.
    return tagged ? { ...part, tagged, createdAt, category } : part;
  });
  const restMinor = refund.amountMinor - sum(shares.map(({ amountMinor }) => amountMinor));
  if (restMinor > 0n) parts.push({ ...refund, amountMinor: restMinor });

  let doneMinor = 0n;
  return parts.map((part) => {
    const [fromMinor, toMinor] = [doneMinor, doneMinor + part.amountMinor];
    doneMinor = toMinor;
    const legs = refund.legs.map((leg) => {
      const creditedBy = (minor: bigint): bigint => (leg.changeMinor * minor) / refund.amountMinor;
      const beforeMinor = leg.beforeMinor + creditedBy(fromMinor);
      return { ...leg, beforeMinor, changeMinor: creditedBy(toMinor) - creditedBy(fromMinor) };
    });
    return { ...part, legs };
  });
}
