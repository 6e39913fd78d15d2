import { randomUUID } from 'node:crypto';

import type { Schemas } from '@mca/core/api';
import { notFound, Refusal } from '@mca/core/messages';
import { parseRate, type Rate, rateToDecimal } from '@mca/core/money';
import { checkPair } from '@mca/core/pricing';
import sql from 'sql-template-tag';

import { defineInsert, defineRead, loadRead } from '../../platform/db';
import type { Decoded, Handler } from '../../platform/http/handler';

const MAX_RATE_ALERTS = 50;

export type RateAlert = Decoded<Schemas['RateAlert']> & { readonly userId: string };
type Target = Pick<RateAlert, 'direction' | 'targetRate'>;

export const RATE_ALERT_COLUMNS = sql`
  user_id, id, from_currency AS "from", to_currency AS "to", direction, target_rate, reached,
  last_fired_at, created_at`;

const rateAlertsOfUser = defineRead<RateAlert>(sql`
  SELECT ${RATE_ALERT_COLUMNS} FROM rate_alerts WHERE user_id = wanted.user_id
  ORDER BY from_currency, to_currency, target_rate DESC`)();

const insertRateAlert = defineInsert('rate_alerts');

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
    direction,
    targetRate,
    // A target that the rate is already past waits for a real crossing.
    reached: current !== undefined && hasReached(body, current.rate),
    lastFiredAt: null,
    createdAt: context.clock.now(),
  };
  const isSame = (other: RateAlert): boolean =>
    other.from === from &&
    other.to === to &&
    other.direction === direction &&
    other.targetRate === targetRate;

  // Under the user's lock, so that racing requests neither repeat an alert nor pass the limit.
  await context.ledger.underLock({
    userId,
    reads: { existing: rateAlertsOfUser },
    decide(_books, { existing }) {
      if (existing.some(isSame)) return [];
      if (existing.length >= MAX_RATE_ALERTS) {
        const message = `You can keep ${MAX_RATE_ALERTS} rate alerts. Delete one first`;
        throw new Refusal('rate_alert_limit', message);
      }
      return [insertRateAlert({ ...row, fromCurrency: from, toCurrency: to })];
    },
  });
  const saved = (await loadRead(context.db, userId, rateAlertsOfUser)).find(isSame);
  if (!saved) throw notFound('rate alert');
  return saved;
};

export const deleteRateAlert: Handler<'deleteRateAlert'> = async ({ db }, { userId, params }) => {
  const deleted = await db.run(
    sql`DELETE FROM rate_alerts WHERE user_id = ${userId} AND id = ${params.id}`,
  );
  if (deleted === 0) throw notFound('rate alert');
};
