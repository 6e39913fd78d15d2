import { expect, it } from 'vitest';

import { runFaults } from './fault-run';

it(
  'loses and doubles nothing through crashes, cut commits and a failover',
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
    const { unanswered, toCustomers, requests, schedules, rateOrders } = result;
    expect(Math.min(unanswered, toCustomers, requests, schedules, rateOrders)).toBeGreaterThan(0);
  },
);
