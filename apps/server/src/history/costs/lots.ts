// Costed steps as the table `cost_lots` keeps them.
import type { Currency } from '@mca/core/money';
import { sql } from 'kysely';

import { insert, type Queryable, type Row, type Write } from '../../platform/db';
import { groupBy } from '../group-by';
import type { Book } from './checkpoints';
import type { CostedStep, Lot } from './replay';
import { stepOf, type StepRow, withTransaction } from './steps';

interface LotRow
  extends
    StepRow,
    Pick<Row<'costLots'>, 'kind' | 'unitCost' | 'unpriced' | 'refundOf' | 'refundMinor'> {
  readonly lotCurrency: Currency;
  readonly lotMinor: bigint;
}

/** The steps of these transactions, and of any refunds of them, in posting order. */
export async function costedSteps(
  db: Queryable,
  { userId, base }: Book,
  ids: readonly string[],
): Promise<CostedStep[]> {
  if (ids.length === 0) return [];
  const rows = await db.rows(sql<LotRow>`
    SELECT transactions.*, revision, posted_at, kind, lots.currency AS lot_currency,
      lots.amount_minor AS lot_minor, unit_cost, unpriced, refund_of, refund_minor
    FROM (
      SELECT DISTINCT ON (place) found.* FROM unnest(${ids}::uuid[]) AS wanted (id), LATERAL (
        SELECT * FROM cost_lots WHERE transaction_id = wanted.id
        UNION ALL SELECT * FROM cost_lots WHERE refund_of = wanted.id OFFSET 0
      ) AS found
      WHERE user_id = ${userId} AND base = ${base}
    ) AS lots ${withTransaction(userId)}
    ORDER BY place`);

  return groupBy(rows, (row) => `${row.id} ${row.revision} ${row.refundOf}`).map(([, own]) => {
    const [{ refundOf, refundMinor }] = own;
    const whole = stepOf(own[0]);
    const charged = { ...whole.charged, amountMinor: refundMinor ?? whole.charged.amountMinor };
    const lots = (kind: string): Lot[] => own.filter((row) => row.kind === kind).map(lotOf);
    const step = { ...whole, charged, refundOf };
    return { step, out: lots('out'), came: lots('in'), held: lots('held'), fees: lots('fee') };
  });
}

function lotOf({ lotCurrency, lotMinor, unitCost, unpriced }: LotRow): Lot {
  return {
    currency: lotCurrency,
    amountMinor: lotMinor,
    cost: BigInt(unitCost),
    unpriced: BigInt(unpriced),
  };
}

/** One write for each lot, numbered on from the `lotCount` that the book has. */
export function saveLots(book: Book, lotCount: bigint, costed: readonly CostedStep[]): Write[] {
  let place = lotCount;
  return costed.flatMap(({ step, out, came, held, fees }) =>
    (
      [
        ['out', out],
        ['in', came],
        ['held', held],
        ['fee', fees],
      ] as const
    ).flatMap(([kind, lots]) =>
      lots.map(({ currency, amountMinor, cost, unpriced }) =>
        insert('costLots', {
          userId: book.userId,
          base: book.base,
          place: ++place,
          transactionId: step.id,
          revision: step.revision,
          postedAt: step.postedAt,
          kind,
          currency,
          amountMinor,
          unitCost: String(cost),
          unpriced: String(unpriced),
          refundOf: step.refundOf,
          refundMinor: step.type === 'card_refund' ? step.charged.amountMinor : null,
        }),
      ),
    ),
  );
}
