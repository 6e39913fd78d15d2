// What the last check says about one user's money, and no more than that.
import { abs, type Currency } from '@mca/core/money';
import { sql } from 'kysely';

import { after, DAY_MS, HOUR_MS } from '../../platform/clock';
import { query, type Queryable, type Row } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { toMinor } from '../iso20022/amount';

/** A check is due each day. Going by its age also catches one that hangs or never starts. */
const OVERDUE_MS = DAY_MS + HOUR_MS;

type Run = Row<'reconciliations'>;

const lastRun = query.selectFrom('reconciliations').selectAll().orderBy('id', 'desc').limit(1);

/** A currency that the user holds, beside what the check found in it. */
interface Held {
  readonly currency: Currency;
  readonly openedAt: Date;
  readonly covered: boolean;
  readonly changed: boolean;
  readonly broken: boolean;
  /** Negative when the bank has less than our books say. */
  readonly gapHundredths: bigint;
  readonly shortfallHundredths: bigint;
}

interface CurrencyCheck {
  readonly currency: Currency;
  readonly result: 'matched' | 'unchecked' | 'bank_short' | 'bank_over' | 'unconfirmed';
  readonly differenceMinor?: bigint;
}

type Status = 'no_money' | 'break' | 'overdue' | 'waiting' | 'matched';

export const getReconciliation: Handler<'getReconciliation'> = async (
  { db, clock },
  { userId },
) => {
  const run = await db.row(lastRun);
  const held = await heldBy(db, userId, run);
  const status = statusOf(held, run, clock.now());
  const hasVerdict = run && (status === 'matched' || status === 'break');
  return {
    status,
    lastRanAt: run?.ranAt,
    changedSince: held.some(({ changed }) => changed),
    currencies: held.map(checkOf),
    last: hasVerdict ? { checkedAt: run.ranAt, matched: status === 'matched' } : undefined,
  };
};

/** A check covers a currency if the user had some when it ran, in a wallet or on the card. */
function heldBy(db: Queryable, userId: string, run: Run | undefined): Promise<Held[]> {
  return db.rows(sql<Held>`
    SELECT currency, opened_at, changed, held_then AND found.owed IS NOT NULL AS covered,
      coalesce(breaks <> '{}', false) AS broken,
      coalesce(100 * (bank - books - in_transit), 0)::bigint AS gap_hundredths,
      coalesce(100 * shortfall, 0)::bigint AS shortfall_hundredths
    FROM (
      SELECT currency, min(created_at) AS opened_at,
        coalesce(sum(at_check.balance_after_minor), 0) > 0 AS held_then,
        bool_or(balance_minor <> coalesce(at_check.balance_after_minor, 0)) AS changed
      FROM accounts LEFT JOIN LATERAL (
        SELECT balance_after_minor FROM entries
        WHERE (user_id, account, currency) = (accounts.user_id, accounts.kind, accounts.currency)
          AND sequence IS NOT NULL AND posted_at <= ${run?.ranAt}
        ORDER BY sequence DESC LIMIT 1
      ) AS at_check ON true
      WHERE user_id = ${userId} GROUP BY currency HAVING bool_or(balance_minor > 0)
    ) AS held
    LEFT JOIN (
      SELECT * FROM reconciliation_currencies WHERE reconciliation_id = ${run?.id}
    ) AS found USING (currency)
    ORDER BY currency`);
}

function statusOf(held: readonly Held[], run: Run | undefined, now: Date): Status {
  if (held.length === 0) return 'no_money';
  if (held.some(({ broken }) => broken)) return 'break';
  const due = after(now, -OVERDUE_MS);
  if (run ? run.ranAt < due : held.some(({ openedAt }) => openedAt < due)) return 'overdue';
  return held.every(({ covered }) => covered) ? 'matched' : 'waiting';
}

function checkOf(held: Held): CurrencyCheck {
  const { currency, covered, broken, gapHundredths, shortfallHundredths } = held;
  if (!broken) return { currency, result: covered ? 'matched' : 'unchecked' };

  // A shortfall is measured on our books, so whatever the bank differs from them by adds to it.
  const missing = shortfallHundredths - gapHundredths;
  const hundredths = missing > 0n ? -missing : gapHundredths;
  if (hundredths === 0n) return { currency, result: 'unconfirmed' };
  const { amountMinor, fractionHundredths } = toMinor({ currency, hundredths: abs(hundredths) });
  return {
    currency,
    result: hundredths < 0n ? 'bank_short' : 'bank_over',
    // Rounded up, so that a fraction of a forint doesn't show as no difference.
    differenceMinor: amountMinor + (fractionHundredths > 0n ? 1n : 0n),
  };
}
