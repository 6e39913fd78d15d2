import { checkTypedAmount } from '@mca/core/pricing';

import {
  commitWrite,
  defineRead,
  loadRead,
  type Queryable,
  remove,
  selectOwn,
  upsert,
  type ValueOf,
} from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

export const thresholdsOfUser = defineRead(
  selectOwn('alertThresholds').select(['kind', 'currency', 'thresholdMinor']),
)();

export type Threshold = ValueOf<typeof thresholdsOfUser>[number];

export const getAlertThresholds: Handler<'getAlertThresholds'> = ({ db }, { userId }) =>
  describeThresholds(db, userId);

export const setLowBalanceThreshold = thresholdSetter('low_balance');
export const setLargeTransactionThreshold = thresholdSetter('large_txn');

function thresholdSetter(kind: Threshold['kind']): Handler<'setLowBalanceThreshold'> {
  return async ({ db }, { userId, body: { currency, thresholdMinor } }) => {
    const key = { userId, kind, currency };
    if (thresholdMinor === null) {
      await commitWrite(db, remove('alertThresholds', key));
    } else {
      checkTypedAmount(thresholdMinor, currency);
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
