import type { Currency } from '@mca/core/money';
import { checkTypedAmount } from '@mca/core/pricing';
import sql from 'sql-template-tag';

import { defineRead, insertInto, loadRead, type Queryable } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

export interface Threshold {
  readonly kind: 'low_balance' | 'large_txn';
  readonly currency: Currency;
  readonly thresholdMinor: bigint;
}

export const thresholdsOfUser = defineRead<Threshold>(
  sql`SELECT kind, currency, threshold_minor FROM alert_thresholds WHERE user_id = wanted.user_id`,
)();

export const getAlertThresholds: Handler<'getAlertThresholds'> = ({ db }, { userId }) =>
  describeThresholds(db, userId);

export const setLowBalanceThreshold = thresholdSetter('low_balance');
export const setLargeTransactionThreshold = thresholdSetter('large_txn');

function thresholdSetter(kind: Threshold['kind']): Handler<'setLowBalanceThreshold'> {
  return async ({ db }, { userId, body: { currency, thresholdMinor } }) => {
    if (thresholdMinor === null) {
      await db.run(sql`
        DELETE FROM alert_thresholds
        WHERE user_id = ${userId} AND kind = ${kind} AND currency = ${currency}`);
    } else {
      checkTypedAmount(thresholdMinor, currency);
      await db.run(sql`
        ${insertInto('alert_thresholds', [{ userId, kind, currency, thresholdMinor }])}
        ON CONFLICT (user_id, kind, currency) DO UPDATE
        SET threshold_minor = excluded.threshold_minor`);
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
