import { type Rate, rateBetween } from '@mca/core/money';
import sql, { empty } from 'sql-template-tag';

import { after, DAY_MS, MINUTE_MS } from '../../platform/clock';
import { defineWrite, oldRowsOf, sendWrites, type Write } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import { raise } from '../inbox/raise';
import { hasReached, RATE_ALERT_COLUMNS, type RateAlert } from './rate-alerts';
import { rateReachedAlert } from './wording';

const PAGE_SIZE = 1000;

const saveState = defineWrite<Pick<RateAlert, 'userId' | 'id' | 'reached' | 'lastFiredAt'>>(
  (alerts) => sql`
    UPDATE rate_alerts SET reached = changed.reached, last_fired_at = changed.last_fired_at
    FROM ${oldRowsOf('rate_alerts', alerts)} AS changed
    WHERE rate_alerts.user_id = changed.user_id AND rate_alerts.id = changed.id`,
);

/** Without a fresh rate an alert is left as it is, so its crossing is seen by a later run. */
export const checkRateAlerts: Job = {
  name: 'check_rate_alerts',
  everyMs: 15 * MINUTE_MS,
  async run({ db, clock, rates }) {
    const table = await rates.getTable();
    if (!table) return;
    const now = clock.now();

    const checkPageAfter = (last?: RateAlert): Promise<RateAlert | undefined> =>
      db.transaction(async (tx) => {
        const page = await tx.rows<RateAlert>(sql`
          SELECT ${RATE_ALERT_COLUMNS} FROM rate_alerts
          ${last ? sql`WHERE (user_id, id) > (${last.userId}, ${last.id})` : empty}
          ORDER BY user_id, id LIMIT ${PAGE_SIZE} FOR NO KEY UPDATE SKIP LOCKED`);
        const writes = page.flatMap((alert) => {
          const rate = rateBetween(table, alert.from, alert.to);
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
  if (!reached || resting) return [saveState({ userId, id, reached, lastFiredAt })];
  return [
    saveState({ userId, id, reached, lastFiredAt: now }),
    ...raise(userId, rateReachedAlert(alert, rate, simulated), now),
  ];
}
