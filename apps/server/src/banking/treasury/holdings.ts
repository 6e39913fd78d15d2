import type { Currency } from '@mca/core/money';
import { sql } from 'kysely';

import { after, DAY_MS } from '../../platform/clock';
import type { Queryable } from '../../platform/db';

/** One currency by our own books. In sound books, trust = owed + firm + fx. */
export interface Holdings {
  readonly currency: Currency;
  readonly trustMinor: bigint;
  /** Wallets, cards in credit, holds, payments in flight and receipts in suspense. */
  readonly owedMinor: bigint;
  /** Fees and rounding, less what customers owe on negative cards and as debts. */
  readonly firmMinor: bigint;
  /** Negative when customers hold money that the firm has still to buy. */
  readonly fxMinor: bigint;
  /** The same, leaving out exchanges that are too recent to have been covered. */
  readonly dueFxMinor: bigint;
}

/** Two business days and a weekend. */
const SETTLEMENT_DAYS = 4;

/** The bank should by now have done whatever happened before this. */
export function settlementCutOff(now: Date): Date {
  return after(now, -SETTLEMENT_DAYS * DAY_MS);
}

export function holdingsOf(db: Queryable, now: Date): Promise<Holdings[]> {
  // A negative card or a debt offsets nobody: what it owes counts against the firm.
  return db.rows(sql<Holdings>`
    SELECT currency, (-total.trust)::bigint AS trust_minor, total.owed::bigint AS owed_minor,
      total.firm::bigint AS firm_minor, total.fx::bigint AS fx_minor,
      total.due_fx::bigint AS due_fx_minor
    FROM (
      SELECT currency,
        sum(CASE WHEN account = 'trust' THEN minor ELSE 0 END) AS trust,
        sum(CASE WHEN account IN ('customer', 'outbound', 'clearing', 'suspense') THEN minor ELSE 0 END)
          AS owed,
        sum(CASE WHEN account IN ('overdrawn', 'fees', 'rounding') THEN minor ELSE 0 END) AS firm,
        sum(CASE WHEN account = 'fx' THEN minor ELSE 0 END) AS fx,
        sum(CASE WHEN account = 'fx' AND due THEN minor ELSE 0 END) AS due_fx
      FROM (
        SELECT currency, account::text, sum(amount_minor) AS minor, due
        FROM entries,
          LATERAL (SELECT user_id IS NULL OR posted_at < ${settlementCutOff(now)} AS due) AS age
        WHERE sequence IS NULL GROUP BY currency, entries.account, due
        UNION ALL
        SELECT currency, CASE WHEN balance_minor < 0 THEN 'overdrawn' ELSE 'customer' END,
          balance_minor, false
        FROM accounts
      ) AS amounts GROUP BY currency
    ) AS total ORDER BY currency`);
}
