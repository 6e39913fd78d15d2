import { randomUUID } from 'node:crypto';

import { found, notFound, Refusal } from '@mca/core/messages';
import { parseRate, type Rate, rateToDecimal } from '@mca/core/money';
import { checkPair } from '@mca/core/pricing';

import { defineRead, insert, loadRead, query, type Row, selectOwn } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

const MAX_RATE_ALERTS = 50;

export type RateAlert = Row<'rateAlerts'>;
type Target = Pick<RateAlert, 'direction' | 'targetRate'>;

const rateAlertsOfUser = defineRead(
  selectOwn('rateAlerts')
    .selectAll()
    .select(['fromCurrency as from', 'toCurrency as to'])
    .orderBy('fromCurrency')
    .orderBy('toCurrency')
    .orderBy('targetRate', 'desc'),
)();

export function hasReached({ direction, targetRate }: Target, rate: Rate): boolean {
  const target = parseRate(targetRate);
  return direction === 'above' ? rate >= target : rate <= target;
}

export const listRateAlerts: Handler<'listRateAlerts'> = async ({ db }, { userId }) => ({
  items: await loadRead(db, userId, rateAlertsOfUser),
  nextCursor: null,
});

export const createRateAlert: Handler<'createRateAlert'> = async (context, { userId, body }) => {
  const { from, to, direction } = body;
  checkPair(body);
  const targetRate = rateToDecimal(parseRate(body.targetRate));
  const current = await context.rates.getRate(from, to);
  const row = {
    userId,
    id: randomUUID(),
    fromCurrency: from,
    toCurrency: to,
    direction,
    targetRate,
    // A target that the rate is already past waits for a real crossing.
    reached: current ? hasReached(body, current.rate) : null,
    createdAt: context.clock.now(),
  };
  const isSame = (other: RateAlert): boolean =>
    other.fromCurrency === from &&
    other.toCurrency === to &&
    other.direction === direction &&
    other.targetRate === targetRate;

  // Under the user's lock, so that racing requests neither repeat an alert nor pass the limit.
  await context.ledger.underLock({
    userId,
    reads: { existing: rateAlertsOfUser },
    decide(_books, { existing }) {
      if (existing.some(isSame)) return [];
      if (existing.length >= MAX_RATE_ALERTS) {
        throw new Refusal('rate_alert_limit', { most: MAX_RATE_ALERTS });
      }
      return [insert('rateAlerts', row)];
    },
  });
  return found((await loadRead(context.db, userId, rateAlertsOfUser)).find(isSame), 'rate alert');
};

export const deleteRateAlert: Handler<'deleteRateAlert'> = async ({ db }, { userId, params }) => {
  const deleted = await db.run(
    query.deleteFrom('rateAlerts').where('userId', '=', userId).where('id', '=', params.id),
  );
  if (deleted === 0) throw notFound('rate alert');
};
