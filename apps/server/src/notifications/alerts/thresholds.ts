import { encodeQuotes, type RateTable } from '@mca/core/money';
import { checkTypedAmount } from '@mca/core/pricing';
import { sql } from 'kysely';

import { rateTableOf } from '../../ledger';
import {
  commitWrite,
  defineRead,
  first,
  loadRead,
  query,
  type Queryable,
  remove,
  selectOwn,
  shared,
  upsert,
  type ValueOf,
  wanted,
  type Write,
} from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

const thresholdsOfUser = defineRead(
  selectOwn('alertThresholds').select(['kind', 'currency', 'thresholdMinor']),
)();

export type Threshold = ValueOf<typeof thresholdsOfUser>[number];

/** A user's thresholds, as a movement is judged by them. */
export interface Watch {
  readonly low: readonly Threshold[];
  readonly large: readonly Threshold[];
  /** The base currency's large-transaction threshold, which covers currencies with none. */
  readonly base: Threshold | undefined;
  rates(): RateTable | undefined;
}

/** Read with every movement. For most users it is one probe of the key, which finds nothing. */
export const watchedThresholds = defineRead(
  selectOwn('alertThresholds')
    .select(['kind', 'currency', 'thresholdMinor'])
    .select(
      sql<boolean>`kind = 'large_txn' AND currency = (
        SELECT base_currency FROM users WHERE id = ${wanted.userId}
      )`.as('isBase'),
    ),
)();

/** Read with every batch, and left as text until a threshold needs a rate. */
export const thresholdRates = shared(
  defineRead(
    query
      .selectFrom('thresholdRates')
      .select(['source', 'asOf', sql<string>`quotes::text`.as('json')]),
    first,
  )(),
);

export function watchOf(
  thresholds: ValueOf<typeof watchedThresholds>,
  stored: ValueOf<typeof thresholdRates>,
): Watch | undefined {
  if (thresholds.length === 0) return undefined;
  return {
    low: thresholds.filter(({ kind }) => kind === 'low_balance'),
    large: thresholds.filter(({ kind }) => kind === 'large_txn'),
    base: thresholds.find(({ isBase }) => isBase),
    rates: () => stored && rateTableOf(stored),
  };
}

/** They stay in use through an outage, since an old rate still tells whether an amount is large. */
export function saveThresholdRates({ source, asOf, quotes }: RateTable): Write {
  const row = { isOnly: true, source, asOf, quotes: encodeQuotes(quotes) };
  return upsert('thresholdRates', ['isOnly'], row);
}

export const getAlertThresholds: Handler<'getAlertThresholds'> = ({ db }, { userId }) =>
  describeThresholds(db, userId);

export const setLowBalanceThreshold = thresholdSetter('low_balance');
export const setLargeTransactionThreshold = thresholdSetter('large_txn');

function thresholdSetter(kind: Threshold['kind']): Handler<'setLowBalanceThreshold'> {
  return async ({ db, rates }, { userId, body: { currency, thresholdMinor } }) => {
    const key = { userId, kind, currency };
    if (thresholdMinor === null) {
      await commitWrite(db, remove('alertThresholds', key));
    } else {
      checkTypedAmount(thresholdMinor, currency);
      const table = kind === 'large_txn' ? await rates.getTable() : undefined;
      if (table) await db.transaction((tx) => tx.write(saveThresholdRates(table)));
      const row = { ...key, thresholdMinor };
      await commitWrite(db, upsert('alertThresholds', ['userId', 'kind', 'currency'], row));
    }
    return describeThresholds(db, userId);
  };
}

async function describeThresholds(
  db: Queryable,
  userId: string,
): Promise<ReplyOf<'getAlertThresholds'>> {
  const thresholds = await loadRead(db, userId, thresholdsOfUser);
  thresholds.sort((a, b) => a.currency.localeCompare(b.currency));
  return {
    lowBalance: thresholds.filter(({ kind }) => kind === 'low_balance'),
    largeTransaction: thresholds.filter(({ kind }) => kind === 'large_txn'),
  };
}
