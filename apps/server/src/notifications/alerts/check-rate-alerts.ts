import { type Rate, rateBetween } from '@mca/core/money';
import { sql } from 'kysely';

import { after, DAY_MS, MINUTE_MS } from '../../platform/clock';
import { query, sendWrites, update, type Write } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import { raise } from '../inbox/raise';
import { hasReached, type RateAlert } from './rate-alerts';
import { saveThresholdRates } from './thresholds';
import { rateReachedAlert } from './wording';

const PAGE_SIZE = 1000;

const PAGE = query
  .selectFrom('rateAlerts')
  .selectAll()
  .orderBy('userId')
  .orderBy('id')
  .limit(PAGE_SIZE)
  .forNoKeyUpdate()
  .skipLocked();

/** Without a fresh rate an alert is left as it is, so its crossing is seen by a later run. */
export const checkRateAlerts: Job = {
  name: 'check_rate_alerts',
  everyMs: 15 * MINUTE_MS,
  async run({ db, clock, rates }) {
    const table = await rates.getTable();
    if (!table) return;
    await db.transaction((tx) => tx.write(saveThresholdRates(table)));
    const now = clock.now();

    const checkPageAfter = (last?: RateAlert): Promise<RateAlert | undefined> =>
      db.transaction(async (tx) => {
        const page = await tx.rows(
          last ? PAGE.where(sql<boolean>`(user_id, id) > (${last.userId}, ${last.id})`) : PAGE,
        );
        const writes = page.flatMap((alert) => {
          const rate = rateBetween(table, alert.fromCurrency, alert.toCurrency);
          return rate ? check(alert, rate, rates.simulated, now) : [];
        });
        sendWrites(tx, writes);
        return page[PAGE_SIZE - 1];
      });

    let last = await checkPageAfter();
    while (last) last = await checkPageAfter(last);
  },
};

function check(alert: RateAlert, rate: Rate, simulated: boolean, now: Date): Write[] {
  const { userId, id, lastFiredAt } = alert;
  const reached = hasReached(alert, rate);
  if (reached === alert.reached) return [];
  const resting = lastFiredAt !== null && now < after(lastFiredAt, DAY_MS);
  // The first rate that an alert sees only shows which side it starts on.
  const crossed = reached && alert.reached !== null;
  if (!crossed || resting) return [update('rateAlerts', { userId, id }, { reached, lastFiredAt })];
  return [
    update('rateAlerts', { userId, id }, { reached, lastFiredAt: now }),
    ...raise(userId, rateReachedAlert(alert, rate, simulated), now),
  ];
}
