import { expect, it } from 'vitest';

import { runFaults } from './fault-run';

it(
  'loses and doubles nothing through crashes, cut commits, a freeze, a full disk and a failover',
  { timeout: 300_000 },
  async () => {
    const result = await runFaults({ users: 12, rounds: 1, movementsBetween: 40 });
    expect(result).toMatchObject({
      lost: 0,
      unasked: 0,
      wrongBalances: 0,
      auditClean: true,
      reconciled: true,
    });
    const { unanswered, toCustomers, requests, schedules, rateOrders, disputes, topUps } = result;
    const kinds = [toCustomers, requests, schedules, rateOrders, disputes, topUps];
    expect(Math.min(unanswered, ...kinds)).toBeGreaterThan(0);
  },
);
