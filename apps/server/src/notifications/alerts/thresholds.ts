import { decodeQuotes, encodeQuotes, type RateTable } from '@mca/core/money';
import { checkTypedAmount } from '@mca/core/pricing';
import { sql } from 'kysely';

import {
  commitWrite,
  defineRead,
  loadRead,
  type Queryable,
  remove,
  selectOwn,
  upsert,
  type ValueOf,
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
  readonly base: (Threshold & { rates(): RateTable | undefined }) | undefined;
}

type StoredRates = Pick<RateTable, 'source'> & { asOf: string; quotes: unknown };

/** Read with every movement. For most users it is one probe of the key, which finds nothing. */
export const watchOfUser = defineRead(
  selectOwn('alertThresholds')
    .select(['kind', 'currency', 'thresholdMinor'])
    .select(
      sql<string | null>`(
        SELECT json_build_object('source', source, 'asOf', as_of, 'quotes', quotes)::text
        FROM threshold_rates, users
        WHERE users.id = alert_thresholds.user_id AND base_currency = alert_thresholds.currency
          AND alert_thresholds.kind = 'large_txn'
      )`.as('baseRates'),
    ),
  (thresholds): Watch | undefined => {
    if (thresholds.length === 0) return undefined;
    const base = thresholds.find(({ baseRates }) => baseRates !== null);
    return {
      low: thresholds.filter(({ kind }) => kind === 'low_balance'),
      large: thresholds.filter(({ kind }) => kind === 'large_txn'),
      base: base && { ...base, rates: () => decodeRates(base.baseRates) },
    };
  },
)();

function decodeRates(json: string | null): RateTable | undefined {
  if (json === null) return undefined;
  const { source, asOf, quotes } = JSON.parse(json) as StoredRates;
  return { source, asOf: new Date(asOf), quotes: decodeQuotes(quotes) };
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
